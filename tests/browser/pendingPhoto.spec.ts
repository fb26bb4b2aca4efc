import { aJpeg, aTextFile } from '../support/pictures';
import { expect, test } from './support/app';
import { stallDatabase, watchDatabase } from './support/database';
import { acceptCrop, choosePhoto, pickFile, stallDecoding, storedFiles } from './support/photos';

const spinner = page => page.getByRole('progressbar', { name: 'Preparing the photo' });

/** Leaves a filled Editor showing "Preparing the photo". The result lets the photo finish. */
async function startPreparing(app) {
  await app.button('Add product').click();
  await app.fill({ name: 'Serum' });
  const resume = await stallDecoding(app.page);
  await pickFile(app, await aJpeg());
  await expect(spinner(app.page)).toBeVisible();
  return resume;
}

test('Save waits for the photo, and then saves with it', async ({ app }) => {
  const resume = await startPreparing(app);
  await app.button('Save').click();
  await expect(app.button('Save')).toHaveAttribute('aria-busy', 'true');
  await resume();
  await acceptCrop(app);
  await expect(app.card('Serum').locator('img')).toBeAttached();
  await expect(app.button('Save')).toBeHidden();
});

for (const [what, end] of [
  [
    'fails',
    async app => {
      await expect(app.text(/^That file cannot be opened/)).toBeInViewport({ ratio: 1 });
      await expect(app.button('Save')).toHaveAttribute('aria-busy', 'false');
      await app.button('Save').click();
      await expect(app.button('Save without it')).toBeVisible();
      await app.button('Keep editing').click();
    },
  ],
  [
    'is given up',
    async app => {
      await expect(app.button('Done')).toBeVisible();
      await app.button('Cancel').click();
      await app.button('Discard').click();
    },
  ],
]) {
  test(`a waiting Save is called off when the photo ${what}, and the Editor still works`, async ({
    app,
  }) => {
    await app.page.setViewportSize({ width: 320, height: 568 });
    const resume = await startPreparing(app);
    await app.field('Barcode').click();
    await app.button('Save').click();
    await resume({ fails: what === 'fails' });
    await end(app);
    await expect(app.button('Save')).toHaveAttribute('aria-busy', 'false');

    await app.field('Name').fill('Later text');
    await app.button('Cancel').click();
    await app.button('Keep editing').click();
    await app.save();
    await expect(app.card('Later text')).toBeVisible();
    await expect(app.card('Serum')).toBeHidden();
  });
}

for (const [cover, open, close] of [
  ['a question', 'Cancel', 'Keep editing'],
  ['the categories', 'Category', 'Close'],
  ['the barcode camera', 'Read with camera', 'Close'],
]) {
  test(`Crop waits behind ${cover}`, async ({ app, page }) => {
    const resume = await startPreparing(app);
    await app.button(open).click();
    await expect(app.button(close)).toBeVisible();
    await resume();
    await expect(page.locator('[aria-label="Preparing the photo"]')).toHaveCount(0);
    await expect(page.getByText('Crop photo')).toHaveCount(0);
    await app.button(close).click();
    await acceptCrop(app);
    await expect(app.button('Reframe')).toBeVisible();
  });
}

test('discarding the draft drops a photo that is ready, and Crop never opens', async ({
  app,
  page,
}) => {
  const resume = await startPreparing(app);
  await app.button('Cancel').click();
  await resume();
  await expect(page.locator('[aria-label="Preparing the photo"]')).toHaveCount(0);
  await app.button('Discard').click();
  await expect(app.heading('Nothing saved yet')).toBeVisible();
  await expect.poll(() => storedFiles(page)).toEqual({});
  await expect(app.button('Done')).toBeHidden();
});

test('a fourth product goes to Crop first, and to the Paywall after it', async ({ app }) => {
  for (const name of ['One', 'Two', 'Three']) await app.add({ name });
  const resume = await startPreparing(app);
  await app.button('Save').click();
  await resume();
  await acceptCrop(app);
  await app.button('Purchase').click();
  await expect(app.card('Serum').locator('img')).toBeAttached();
});

test('a slow save closes the Editor, and not a screen that has opened over it', async ({ app }) => {
  await watchDatabase(app);
  await app.button('Add product').click();
  await app.fill({ name: 'Serum' });
  const resume = await stallDatabase(app);
  await app.button('Save').click();
  await expect(app.button('Save')).toHaveAttribute('aria-busy', 'true');
  await app.button('Cancel').click();
  await expect(app.dialog()).toBeHidden();
  await app.button('Read with camera').press('Enter');
  await expect(app.button('Close')).toBeVisible();
  await resume();
  await expect(app.page.locator('[aria-label="Save"]')).toHaveCount(0);
  await app.button('Close').click();
  await expect(app.card('Serum')).toBeVisible();
});

test('leaving Crop asks about a new photo, and not about one that the draft has', async ({
  app,
  page,
}) => {
  await app.button('Add product').click();
  await pickFile(app, await aJpeg(), 'Take photo');
  await expect(app.button('Done')).toBeVisible();
  for (const leave of [() => app.button('Cancel').click(), () => page.goBack()]) {
    await leave();
    await expect(app.heading('Discard this photo?')).toBeVisible();
    await app.button('Keep cropping').click();
  }
  await acceptCrop(app);

  await app.button('Reframe').click();
  await expect(app.button('Done')).toBeVisible();
  await app.button('Cancel').click();
  await expect(app.button('Reframe')).toBeVisible();
});

test('the notice of a damaged file goes with Remove photo', async ({ app }) => {
  await app.button('Add product').click();
  await choosePhoto(app);
  await pickFile(app, aTextFile());
  const notice = app.text(/^That file cannot be opened/);
  await expect(notice).toBeVisible();
  await app.button('Remove photo').click();
  await expect(notice).toBeHidden();
  await pickFile(app, aTextFile());
  await expect(notice).toBeVisible();
});
