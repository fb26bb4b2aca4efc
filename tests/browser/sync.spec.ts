import { aContent } from '../support/products';
import { expect, test as plain } from './support/app';
import { expectAccessible } from './support/audit';
import {
  backupRows,
  expectOutcome,
  exportRow,
  openBackups,
  pickBackup,
  restoreArchive,
  writeArchive,
} from './support/collection';
import { syncNow, test } from './support/demoCloud';
import { choosePhoto, storedPhoto } from './support/photos';
import { buyPremium } from './support/premium';

const SYNC_OFF = 'Sync off – saved on this device only';
const OFFLINE = 'Offline – saved on this device';

const setOffline = (app, isOffline) => app.page.context().setOffline(isOffline);

async function editNote(app, name, note) {
  await app.card(name).click();
  await app.button('Edit').click();
  await app.field('Note').fill(note);
  await app.save();
  await app.button('Back').click();
}

async function expectNote(app, name, note) {
  await app.card(name).click();
  await expect(app.text(note)).toBeVisible();
  await app.button('Back').click();
}

async function addAndEditOffline(app) {
  await expect(app.text('Nothing saved yet')).toBeVisible();
  await setOffline(app, true);
  await app.add({ name: 'Night cream' });
  await editNote(app, 'Night cream', 'On the plane');
  await expect(app.text(OFFLINE)).toBeVisible();
  await expectNote(app, 'Night cream', 'On the plane');
}

async function anArchive(info, length, note) {
  const path = info.outputPath(`${note}.zip`);
  const products = Array.from({ length }, (_, index) => ({
    ...aContent({ name: `Cream ${index}`, note }),
    id: `00000000-0000-4000-8000-${String(index).padStart(12, '0')}`,
    updatedAt: 1,
  }));
  await writeArchive(path, products);
  return path;
}

/** Reloads, and returns the console's errors from then on, failed requests among them. */
async function watchConsole(app) {
  const errors = [];
  app.page.on('console', message => {
    // A poll can land just as the other device removes a file, which Drive answers with a 404.
    const isRace = /v3\/files\//.test(message.location().url) && message.text().includes('404');
    if (message.type() === 'error' && !isRace) errors.push(message.text());
  });
  await app.open();
  return errors;
}

plain('with no cloud, both shelves and More say that sync is off', async ({ app }) => {
  const errors = await watchConsole(app);
  for (const tab of ['To try', 'Collection']) {
    await app.tab(tab).click();
    await expect(app.text(SYNC_OFF).last()).toBeVisible();
  }
  await expectAccessible(app.page);
  await app.tab('More').click();
  await expect(app.text('This browser has no cloud to sync with.')).toBeVisible();
  await expect(app.button('Sync now')).toBeHidden();
  expect(errors).toEqual([]);
});

plain('acceptance 10: with no cloud, offline changes are saved', async ({ app }) => {
  await addAndEditOffline(app);
  await setOffline(app, false);
  await app.open();
  await expect(app.text(SYNC_OFF)).toBeVisible();
  await expectNote(app, 'Night cream', 'On the plane');
});

test('acceptance 10: offline changes wait, and sync on reconnecting', async ({ newDevice }) => {
  const app = await newDevice();
  await addAndEditOffline(app);
  await expectAccessible(app.page);
  await app.tab('More').click();
  await expect(app.text(/1 change waiting/)).toBeVisible();
  await expectAccessible(app.page);
  await setOffline(app, false);
  await expect(app.text('Synced')).toBeVisible();
  await expectNote(await newDevice(), 'Night cream', 'On the plane');
});

test('two profiles exchange an add with a photo, an edit and a delete', async ({ newDevice }) => {
  const [a, b] = [await newDevice(), await newDevice()];
  const errors = [await watchConsole(a), await watchConsole(b)];
  await a.button('Add product').click();
  await a.fill({ name: 'Night cream' });
  await choosePhoto(a);
  await a.save();
  await syncNow(a);
  await syncNow(b);
  await expect(b.card('Night cream').locator('img')).toHaveJSProperty('complete', true);
  expect(await storedPhoto(b.page)).toEqual(await storedPhoto(a.page));

  await editNote(b, 'Night cream', 'Too warm');
  await syncNow(b);
  await syncNow(a);
  await a.card('Night cream').click();
  await expect(a.text('Too warm')).toBeVisible();

  await a.button('Delete').click();
  await a.dialog().getByRole('button', { name: 'Delete' }).click();
  await syncNow(a);
  await syncNow(b);
  await expect(b.text('Nothing saved yet')).toBeVisible();
  expect(errors.flat()).toEqual([]);
});

test('the many edits that a restore leaves are paged, and settled at once', async ({
  newDevice,
}, info) => {
  const [a, b] = [await newDevice(), await newDevice({ viewport: { width: 320, height: 640 } })];
  await b.page.route('**/demo-cloud/**', route => route.abort());
  // Once the app knows that it is out of reach, the first question says so, and there is no second.
  await b.open();
  await expect(b.text(/^Can’t reach Demo cloud/)).toBeVisible();
  for (const [app, note] of [
    [a, 'Newer'],
    [b, 'Older'],
  ]) {
    await buyPremium(app);
    await restoreArchive(app, await anArchive(info, 25, note));
  }
  await syncNow(a);
  await b.page.unrouteAll();
  await syncNow(b);

  await b.button('Review').click();
  await expectAccessible(b.page);
  await b.button('Next').click();
  await b.button('Next').click();
  await expect(b.text('21–25 of 25')).toBeVisible();
  await b.button('Keep this version').first().click();
  await expect(b.text('21–24 of 24')).toBeVisible();
  await b.button('Keep all current').click();
  await expect(b.text(/^Leave 24 products as they are now/)).toBeVisible();
  await expectAccessible(b.page);
  await b.button('Keep all current').click();
  await expect(b.button('Review')).toBeHidden();
});

test('an old backup restored on a new phone does not turn back what she wrote since', async ({
  newDevice,
}) => {
  const old = await newDevice();
  for (const name of ['Balm', 'Gloss']) await old.add({ name });
  await buyPremium(old);
  await openBackups(old);
  await old.button('Create backup').click();
  await expectOutcome(old, /^Backup created/);
  const backup = await exportRow(old, backupRows(old));
  await old.open();
  await editNote(old, 'Balm', 'Written since');
  await old.card('Gloss').click();
  await old.button('Delete').click();
  await old.dialog().getByRole('button', { name: 'Delete' }).click();
  await syncNow(old);

  const fresh = await newDevice({}, page => page.route('**/demo-cloud/**', route => route.abort()));
  await expect(fresh.text(/^Can’t reach Demo cloud/)).toBeVisible();
  await buyPremium(fresh);
  await openBackups(fresh);
  await pickBackup(fresh, backup);
  await fresh.button('Restore').click();
  await expect(fresh.dialog()).toContainText('later edits and deletes in your cloud are kept');
  await fresh.button('Replace collection').click();
  await expectOutcome(fresh, 'Restored 2 products.');
  await fresh.button('Back').click();
  await fresh.page.unrouteAll();

  for (const app of [fresh, old]) {
    await syncNow(app);
    await expect(app.card('Gloss').or(app.button('Review'))).toBeHidden();
    await expectNote(app, 'Balm', 'Written since');
  }
});

test('Sync now gets past a download that has stalled', async ({ newDevice }) => {
  const [a, b] = [await newDevice(), await newDevice()];
  await expect(b.text('Nothing saved yet')).toBeVisible();
  await b.page.route(/alt=media/, () => {}, { times: 1 });
  const stalled = b.page.waitForRequest(/alt=media/);
  await a.add({ name: 'Balm' });
  await syncNow(a);
  await b.open();
  await stalled;
  await syncNow(b);
  await expect(b.card('Balm')).toBeVisible();
});

test('a wiped cloud is asked about, and a new device shows its first sync', async ({
  newDevice,
  cloud,
}) => {
  const a = await newDevice();
  await a.add({ name: 'Night cream' });
  await syncNow(a);
  await cloud.wipe();
  await syncNow(a, 'Sync off');
  await expectAccessible(a.page);
  await a.button('Resume sync').click();
  await expectAccessible(a.page);
  await a.button('Upload').click();
  await syncNow(a);

  let letThrough;
  const held = new Promise(resolve => (letThrough = resolve));
  const b = await newDevice({}, page =>
    page.route(/alt=media/, route => held.then(() => route.continue())),
  );
  await expect(b.heading('Looking for your collection')).toBeVisible();
  await expect(b.text('Nothing saved yet')).toBeHidden();
  await expectAccessible(b.page);
  letThrough();
  await expect(b.card('Night cream')).toBeVisible();
});

test('a photo that never arrives names its product, and she can stop waiting', async ({
  newDevice,
}) => {
  const a = await newDevice();
  await a.page.route(/\/upload\//, route =>
    route.request().postDataBuffer().includes('image/jpeg') ? route.abort() : route.continue(),
  );
  await a.button('Add product').click();
  await a.fill({ name: 'Night cream' });
  await choosePhoto(a);
  await a.save();
  await syncNow(a, 'Offline');

  const b = await newDevice();
  await b.tab('More').click();
  await expect(b.text(/Last sync.*Photos yet to arrive/s)).toBeVisible();
  await expect(b.button(/^Photo missing/)).toBeHidden();
  await b.page.clock.setSystemTime(Date.now() + 25 * 3_600_000);
  await b.page.reload();
  await b.tab('More').click();
  await expect(b.text('Sync incomplete')).toBeVisible();
  await expectAccessible(b.page);
  await b.button(/^Photo missing/).click();
  await expect(b.dialog()).toContainText(/Night cream.*removed from every device/);
  await expect(b.button('Stop waiting')).toHaveCSS('background-color', 'rgba(0, 0, 0, 0)');
  await expect(b.button('Keep waiting')).not.toHaveCSS('background-color', 'rgba(0, 0, 0, 0)');
  await b.button('Stop waiting').click();
  await expect(b.text('Synced')).toBeVisible();
  await expect(b.button(/^Photo missing/)).toBeHidden();
});

test('the cloud can be disconnected and connected again, in Italian', async ({ newDevice }) => {
  const app = await newDevice({ locale: 'it-IT', viewport: { width: 320, height: 640 } });
  await app.tab('Altro').click();
  await expect(app.text('Sincronizzato')).toBeVisible();
  await app.button('Scollega Cloud demo').click();
  await expectAccessible(app.page);
  await app.button('Scollega').click();
  await expect(app.text('Sincronizzazione disattivata')).toBeVisible();
  await expectAccessible(app.page);
  await app.button('Collega Cloud demo').click();
  await expect(app.text('Sincronizzato')).toBeVisible();
});

test('a disconnected device offers Connect on its shelves', async ({ newDevice }) => {
  const app = await newDevice();
  await app.add({ name: 'Night cream' });
  await syncNow(app);
  const uploading = new Promise(resolve => app.page.route(/\/upload\//, resolve));
  await editNote(app, 'Night cream', 'Too warm');
  await uploading;
  await app.tab('More').click();
  await app.button('Disconnect Demo cloud').click();
  await app.button('Disconnect').click();
  await expect(app.text('Sync off')).toBeVisible();
  await setOffline(app, true);
  await expect(app.text('Demo cloud is not connected.')).toBeVisible();
  await setOffline(app, false);
  await app.page.unrouteAll({ behavior: 'ignoreErrors' });

  await app.tab('Collection').click();
  await expect(app.text(SYNC_OFF)).toBeVisible();
  await expectAccessible(app.page);
  await app.button('Connect Demo cloud').click();
  await expect(app.text(SYNC_OFF)).toBeHidden();
  await expectNote(await newDevice(), 'Night cream', 'Too warm');
});

test('a new device whose downloads are refused says so, and can still add', async ({
  newDevice,
}) => {
  const a = await newDevice();
  await a.add({ name: 'Night cream' });
  await syncNow(a);
  const b = await newDevice({}, page =>
    page.route(/alt=media/, route => route.fulfill({ status: 403 })),
  );
  await expect(b.text(/^Demo cloud refused the sync/)).toBeVisible();
  await expect(b.heading('Waiting for your collection')).toBeVisible();
  await expect(b.text('Nothing saved yet')).toBeHidden();
  await expect(b.button('Add')).toBeVisible();
  await expectAccessible(b.page);
  await b.page.unrouteAll();
  await syncNow(b);
  await expect(b.card('Night cream')).toBeVisible();
});

test('every notice holds on a narrow phone at 200% text, in Italian', async ({
  newDevice,
  cloud,
}) => {
  const [a, b] = [
    await newDevice(),
    await newDevice({ locale: 'it-IT', viewport: { width: 320, height: 700 } }),
  ];
  await a.add({ name: 'Night cream' });
  await syncNow(a);
  await b.open();
  await b.card('Night cream').click();
  await setOffline(b, true);
  await b.button('Modifica').click();
  await b.field('Nota').fill('Ottima in inverno');
  await b.button('Salva').click();
  await expect(b.button('Salva')).toBeHidden();
  await editNote(a, 'Night cream', 'Too warm');
  await syncNow(a);
  await setOffline(b, false);
  await expect(b.text('Too warm')).toBeVisible();
  await cloud.wipe();

  const cdp = await b.page.context().newCDPSession(b.page);
  await cdp.send('Page.setFontSizes', { fontSizes: { standard: 32 } });
  await b.open();
  await expect(b.button('Torna a sincronizzare')).toBeVisible();
  await expectAccessible(b.page);
  for (const [open, close] of [
    ['Controlla', 'Chiudi'],
    ['Torna a sincronizzare', 'Non ora'],
  ]) {
    await b.button(open).click();
    await b.button(close).scrollIntoViewIfNeeded();
    await expectAccessible(b.page, open);
    await b.button(close).click();
  }
  await b.tab('Altro').click();
  await b.button('Sincronizza ora').scrollIntoViewIfNeeded();
  await expectAccessible(b.page);
});

test('a long first sync shows how far it has got', async ({ newDevice }, info) => {
  const a = await newDevice();
  await buyPremium(a);
  await restoreArchive(a, await anArchive(info, 1001, 'Many'));
  await syncNow(a);

  let letThrough;
  let filesAskedFor = 0;
  const held = new Promise(resolve => (letThrough = resolve));
  const b = await newDevice({}, page =>
    page.route(/alt=media/, async route => {
      if (filesAskedFor++ > 0) await held;
      await route.continue();
    }),
  );
  const progress = b.page.getByRole('progressbar', { name: 'Getting your ratings and notes' });
  await expect(progress).toHaveAttribute('aria-valuenow', '50');
  await expectAccessible(b.page);
  letThrough();
  await expect(progress).toBeHidden();
});
