import { readFileSync } from 'node:fs';
import { expect, test } from './support/app';
import { expectAccessible } from './support/audit';

/** Runs in a page that is not the app. SQLite's storage puts 4,096 bytes of its own before a file. */
async function overwriteDatabaseHeader() {
  async function visit(folder) {
    for await (const handle of folder.values()) {
      if (handle.kind === 'directory') await visit(handle);
      else if ((await (await handle.getFile()).slice(4096, 4102).text()) === 'SQLite') {
        const stream = await handle.createWritable({ keepExistingData: true });
        await stream.write({ type: 'write', position: 4096, data: new Uint8Array(100).fill(7) });
        await stream.close();
      }
    }
  }
  await visit(await navigator.storage.getDirectory());
}

test('a damaged database explains itself, and she can start afresh', async ({ app }) => {
  const { page } = app;
  await app.add({ name: 'Night cream' });
  await page.route('**/blank', route => route.fulfill({ contentType: 'text/html', body: '' }));
  await page.goto('/blank');
  // The app's worker lets go of the file a moment after the page has gone.
  await expect(() => page.evaluate(overwriteDatabaseHeader)).toPass();
  await page.goto('/');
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
