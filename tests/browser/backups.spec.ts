import { readFileSync } from 'node:fs';
import { CLEAN, FLAWED, withFirst } from '../support/archives';
import { contentsOf, zipOf } from '../support/zip';
import { appOn, expect, test } from './support/app';
import { expectAccessible } from './support/audit';
import {
  backupRows,
  expectOutcome,
  exportRow,
  openBackups,
  pickBackup,
  restoreRow,
} from './support/collection';
import { buyPremium, lapsePremium } from './support/premium';

async function enterBackups(app) {
  await buyPremium(app);
  await openBackups(app);
}

async function createBackup(app) {
  await app.button('Create backup').click();
  await expectOutcome(app, /^Backup created/);
}

test('a free user is taken to the Paywall', async ({ app }) => {
  await app.tab('More').click();
  await app.button('Backups').click();
  await expect(app.button('Purchase')).toBeVisible();
  await expect(app.button('Create backup')).toBeHidden();
});

test('acceptance 9: restoring 2 products over 5 lists a safety backup of 5', async ({
  app,
  page,
}) => {
  await buyPremium(app);
  for (const name of ['One', 'Two']) await app.add({ name });
  await openBackups(app);
  await expect(app.heading('No backups yet')).toBeVisible();
  await expectAccessible(page, 'no backups');
  await createBackup(app);
  await app.button('Back').click();
  for (const name of ['Three', 'Four', 'Five']) await app.add({ name });
  await openBackups(app);

  await app.button('Restore').click();
  await expect(app.dialog()).toContainText(/5 products.*2 products.*safety backup/);
  await expectAccessible(page, 'the confirmation');
  await app.button('Replace collection').click();

  await expectOutcome(app, 'Restored 2 products.');
  await expect(backupRows(app)).toHaveText([
    /\d{4}, .*Safety backup · 5 products · \d+\skB/,
    /\d{4}, .*Manual backup · 2 products · /,
  ]);
  await expectAccessible(page, 'the list');
  await app.open();
  await expect(app.card('One')).toBeVisible();
  await expect(app.button(/^(One|Two|Three|Four|Five), /)).toHaveCount(2);
});

test('a restore that stops to ask goes on when she agrees', async ({ app, page }) => {
  await enterBackups(app);
  await pickBackup(app, await FLAWED['a photo cut in half'][0]());
  await restoreRow(app, backupRows(app));
  await expect(app.heading('Nothing replaced yet')).toBeVisible();
  await expectAccessible(page, 'the second question');
  await app.button('Replace anyway').click();
  await expectOutcome(app, 'Restored 2 products.');
});

test('a restore that stops while she is away tells her, and counts again when she is back', async ({
  app,
  page,
}) => {
  await enterBackups(app);
  await createBackup(app);
  await app.open();
  await openBackups(app);
  const requested = new Promise(resolve => page.route(/\/zipWorker/, resolve, { times: 1 }));
  await restoreRow(app, backupRows(app));
  const worker = await requested;
  await app.button('Back').click();
  await app.add({ name: 'Late' });
  await worker.continue();

  await expect(app.text('The restore has a question')).toBeVisible();
  await app.add({ name: 'Later' });
  await app.button('Answer').click();
  await expect(app.dialog()).toContainText(/has changed.*2 products will be replaced/);
  await app.button('Replace collection').click();
  await expectOutcome(app, 'Restored 0 products.');
  await expect(backupRows(app).first()).toContainText('Safety backup · 2 products');
  await app.open();
  await expect(app.text('2 products have more than one version.')).toBeVisible();
});

test('an error in the zip worker keeps its cause', async ({ app, page }) => {
  await enterBackups(app);
  await page.route(/\/zipWorker/, async route => {
    const response = await route.fetch();
    const fullDisk = `FileSystemSyncAccessHandle.prototype.write = () => {
      throw new DOMException('', 'QuotaExceededError');
    };`;
    await route.fulfill({ response, body: fullDisk + (await response.text()) });
  });
  await app.button('Create backup').click();
  await expectOutcome(app, /^The backup could not be created\. This device is out of space/);
});

test('after a lapse her backups can be exported and deleted, but not made or restored', async ({
  app,
}) => {
  await enterBackups(app);
  await createBackup(app);
  await app.button('Back').click();
  await lapsePremium(app);
  await app.button('Backups').click();
  await expect(backupRows(app)).toHaveCount(1);
  for (const name of ['Create backup', 'Import backup', 'Restore'])
    await expect(app.button(name)).toBeHidden();
  await expectAccessible(app.page);
  expect(await contentsOf(await exportRow(app, backupRows(app)))).toHaveProperty(['products.json']);
  await app.button('Delete').click();
  await app.dialog().getByRole('button', { name: 'Delete' }).click();
  await expect(app.text('Backup deleted.')).toBeVisible();
  await app.button('Back').click();
  await app.button('Backups').click();
  await expect(app.button('Purchase')).toBeVisible();
});

test('a backup exported from one profile restores in another', async ({ app, browser }) => {
  await enterBackups(app);
  await pickBackup(app, readFileSync('tests/fixtures/v1/backup.zip'));
  await restoreRow(app, backupRows(app));
  await expectOutcome(app, /^Restored 3 products\.$/);
  await createBackup(app);
  const exported = await exportRow(app, backupRows(app).first());

  const other = appOn(await browser.newPage());
  await other.open();
  await enterBackups(other);
  await pickBackup(other, exported);
  await expectOutcome(other, /^Imported a backup of 3 products/);
  await pickBackup(other, exported);
  await expectOutcome(other, /^That backup is already listed/);
  await restoreRow(other, backupRows(other));
  await expectOutcome(other, 'Restored 3 products.');
  await createBackup(other);

  const essence = async bytes => {
    const { 'manifest.json': manifest, 'products.json': json, ...photos } = await contentsOf(bytes);
    const products = JSON.parse(Buffer.from(json).toString());
    return { photos, products: products.map(({ photoFiles, ancestry, ...fields }) => fields) };
  };
  expect(await essence(await exportRow(other, backupRows(other).first()))).toEqual(
    await essence(readFileSync('tests/fixtures/v1/backup.zip')),
  );
  await other.page.close();
});

test('a backup is deleted by a swipe or a button, after a question', async ({ app, page }) => {
  await enterBackups(app);
  await createBackup(app);
  await pickBackup(app, await zipOf(CLEAN));
  await expectOutcome(app, /^Imported/);
  const confirm = () => app.dialog().getByRole('button', { name: 'Delete' }).click();

  const { x, y, width } = await backupRows(app).first().boundingBox();
  const cdp = await page.context().newCDPSession(page);
  const touch = (type, ...touchPoints) =>
    cdp.send('Input.dispatchTouchEvent', { type, touchPoints });
  await touch('touchStart', { x: x + width - 30, y: y + 30 });
  for (let moved = 20; moved <= 220; moved += 20) {
    await touch('touchMove', { x: x + width - 30 - moved, y: y + 30 });
  }
  await touch('touchEnd');
  await confirm();
  await expect(backupRows(app)).toHaveText([/0 products/]);

  await app.button('Delete').click();
  await app.button('Cancel').click();
  await app.button('Delete').click();
  await confirm();
  await expect(app.heading('No backups yet')).toBeVisible();
});

test('work carries on after the screen is left, and is reported on return', async ({
  app,
  page,
}) => {
  await enterBackups(app);
  // The backup has to wait for its worker.
  const requested = new Promise(resolve => page.route(/\/zipWorker/, resolve, { times: 1 }));
  await app.button('Create backup').click();
  const worker = await requested;
  await expect(page.getByRole('progressbar', { name: 'Checking your photos…' })).toBeVisible();
  await expect(app.button('Import backup')).toBeDisabled();
  await expectAccessible(page, 'work in progress');

  await app.button('Back').click();
  await worker.continue();
  await openBackups(app);
  await expectOutcome(app, 'Backup created with 0 products.');
  await expect(backupRows(app)).toHaveCount(1);
});

test('an invalid product is named, and a file put in the folder is listed', async ({
  app,
  page,
}) => {
  await page.evaluate(async () => {
    const root = await navigator.storage.getDirectory();
    const folder = await root.getDirectoryHandle('backups', { create: true });
    await folder.getFileHandle('receipt.pdf', { create: true });
  });
  await enterBackups(app);
  await pickBackup(app, await withFirst({ rating: 9 }));

  await expectOutcome(
    app,
    'Product 1, “Crème de nuit”, has a missing or invalid rating. Your collection has not been changed.',
  );
  await expect(backupRows(app)).toHaveText([/receipt\.pdf.*not a zip archive/]);
  await expect(app.button('Restore')).toBeHidden();
  await expectAccessible(page, 'errors');
});
