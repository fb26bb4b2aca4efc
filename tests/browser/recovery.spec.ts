import { readFileSync } from 'node:fs';
import { appOn, expect, test } from './support/app';
import { expectAccessible } from './support/audit';
import { quotaSetter } from './support/quota';

/** Runs in a page that is not the app. Spoils the first byte of a text, wherever it is stored. */
async function garbleFiles(text) {
  async function visit(folder) {
    for await (const handle of folder.values()) {
      if (handle.kind === 'directory') await visit(handle);
      else {
        const stored = new TextDecoder('latin1').decode(
          await (await handle.getFile()).arrayBuffer(),
        );
        const stream = await handle.createWritable({ keepExistingData: true });
        for (const { index } of stored.matchAll(text)) {
          await stream.write({ type: 'write', position: index, data: 'x' });
        }
        await stream.close();
      }
    }
  }
  await visit(await navigator.storage.getDirectory());
}

async function reopenGarbled(page, text) {
  await page.route('**/blank', route => route.fulfill({ contentType: 'text/html', body: '' }));
  await page.goto('/blank');
  // The app's worker lets go of the file a moment after the page has gone.
  await expect(() => page.evaluate(garbleFiles, text)).toPass();
  await page.goto('/');
}

test('a bad byte that stops a screen does not lock her out, or cost the product', async ({
  app,
}) => {
  await app.add({ name: 'Night cream' });
  await reopenGarbled(app.page, 'skincare');
  await expect(app.heading('Something went wrong')).toBeVisible();
  await expect(app.button('Start afresh')).toBeHidden();
  await app.button('Try again').click();
  await app.button('Start afresh').click();
  await expect(app.heading('Start afresh with 1 product?')).toBeVisible();
  await app.dialog().getByRole('button', { name: 'Start afresh' }).click();
  await expect(app.card('Night cream')).toContainText('Other');
});

test('a damaged database explains itself, and she can start afresh', async ({ app }) => {
  const { page } = app;
  await app.add({ name: 'Night cream' });
  await reopenGarbled(page, 'SQLite format 3');
  await expect(app.heading('Your collection’s file is damaged')).toBeVisible();
  await expectAccessible(page);

  await app.button('Error report').click();
  await expect(app.text(/launch/)).toBeVisible();
  await expectAccessible(page);
  const [download] = await Promise.all([
    page.waitForEvent('download'),
    app.button('Share').click(),
  ]);
  expect(readFileSync(await download.path(), 'utf8')).toMatch(/^Beauty Log .*launch.*NOTADB/s);
  await app.button('Close').click();

  await app.button('Start afresh').click();
  await expectAccessible(page);
  await app.dialog().getByRole('button', { name: 'Start afresh' }).click();
  await expect(app.heading('Nothing saved yet')).toBeVisible();
  await app.add({ name: 'Serum' });
  await page.reload();
  await expect(app.card('Serum')).toBeVisible();

  await app.tab('More').click();
  await app.button('Error report').click();
  await expect(app.text(/NOTADB/)).toBeVisible();
});

for (const [when, free] of [
  ['before', 1],
  ['while', 10_000],
  ['after', 60_000],
]) {
  test(`storage that fills ${when} its files are made is named, and Try again works`, async ({
    page,
    baseURL,
  }) => {
    const app = appOn(page);
    const setQuota = await quotaSetter(page, baseURL);
    await setQuota(free);
    await page.goto('/');
    await expect(app.heading('This device is out of space')).toBeVisible();
    await setQuota(1e9);
    await app.button('Try again').click();
    await app.add({ name: 'Night cream' });
    await page.reload();
    await expect(app.card('Night cream')).toBeVisible();
  });
}
