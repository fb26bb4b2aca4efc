import { aJpeg, describePicture, UPRIGHT } from '../support/pictures';
import { expect, test } from './support/app';
import { restart, watchDatabase } from './support/database';
import { answer, finishLater } from './support/drafts';
import { acceptCrop, choosePhoto, pickFile, shownFile, storedFiles } from './support/photos';

test.beforeEach(({ app }) => watchDatabase(app));

async function startDraft(app) {
  await app.button('Add product').click();
  await app.fill({ name: 'Serum', note: 'Too warm' });
}

async function restartWithDraft(app) {
  await startDraft(app);
  await choosePhoto(app);
  await restart(app);
}

test('a draft and its photo are offered back after a restart, until they are saved', async ({
  app,
  page,
}) => {
  await restartWithDraft(app);
  await app.button('Continue draft').click();
  await restart(app);

  await expect(app.text('Unsaved draft of “Serum”')).toBeVisible();
  await app.button('Continue draft').click();
  await expect(app.heading('New product')).toBeVisible();
  await expect(app.field('Note')).toHaveValue('Too warm');
  await expect(app.radio('4 of 5 stars')).toBeChecked();
  const photo = await shownFile(page.getByRole('img', { name: 'Product photo' }));
  expect((await describePicture(photo)).corners).toEqual(UPRIGHT);
  await app.save();

  await restart(app);
  await expect(app.card('Serum').locator('img')).toBeAttached();
  await expect(app.button('Continue draft')).toBeHidden();
});

for (const [place, discard] of [
  ['the shelf', app => app.button('Discard draft').click()],
  [
    'the Editor',
    app =>
      app
        .button('Continue draft')
        .click()
        .then(() => app.button('Cancel').click()),
  ],
]) {
  test(`a kept draft is discarded from ${place}, after a question, with its photo`, async ({
    app,
    page,
  }) => {
    await restartWithDraft(app);
    await discard(app);
    await app.button('Discard').click();
    await expect.poll(() => storedFiles(page)).toEqual({});
    await restart(app);
    await expect(app.heading('Nothing saved yet')).toBeVisible();
    await expect(app.button('Continue draft')).toBeHidden();
  });
}

test('closed with Crop open, a draft goes on from Crop', async ({ app }) => {
  await startDraft(app);
  await pickFile(app, await aJpeg());
  await expect(app.button('Done')).toBeVisible();
  await restart(app);
  await app.button('Continue draft').click();
  await acceptCrop(app);
  await app.save();
  await expect(app.card('Serum').locator('img')).toBeAttached();
});

test('closed with the camera open, a draft keeps its scanned code, also past Cancel', async ({
  app,
  page,
}) => {
  await app.button('Scan').click();
  await app.lookUp('4006381333931');
  await app.button('Save as tried').click();
  await Promise.all([page.waitForEvent('filechooser'), app.button('Take photo').click()]);
  await restart(app);
  await app.button('Continue draft').click();
  await finishLater(app);
  await app.button('Continue draft').click();
  await expect(app.field('Barcode')).toHaveValue('4006381333931');
});

test('a fourth product says that it needs Premium, and outlasts the payment screen', async ({
  app,
}) => {
  const notice = app.text('The free plan keeps 3 products, so saving this one needs Premium.');
  for (const name of ['One', 'Two']) await app.add({ name });
  await app.button('Add product').click();
  await app.fill({ name: 'Three' });
  await expect(notice).toBeHidden();
  await app.save();
  await app.card('One').click();
  await app.button('Edit').click();
  await expect(app.field('Name')).toHaveValue('One');
  await expect(notice).toBeHidden();
  await restart(app);

  await app.button('Add product').click();
  await expect(notice).toBeInViewport();
  await app.fill({ name: 'Four' });
  await app.button('Save').click();
  await expect(app.button('Purchase')).toBeVisible();
  await restart(app);
  await app.button('Continue draft').click();
  await app.button('Save').click();
  await app.button('Purchase').click();
  await expect(app.card('Four')).toBeVisible();

  await app.button('Add product').click();
  await expect(app.field('Name')).toBeVisible();
  await expect(notice).toBeHidden();
});

test('a kept draft outlasts other products, and Edit offers its own', async ({ app }) => {
  await app.add({ name: 'Balm' });
  await app.card('Balm').click();
  await app.button('Edit').click();
  await app.field('Note').fill('Sticky');
  await restart(app);
  await app.add({ name: 'Toner' });
  await startDraft(app);
  await restart(app);
  await expect(app.button('1 of 2, next draft')).toBeVisible();

  await app.card('Balm').click();
  await app.button('Edit').click();
  await answer(app, 'Continue draft');
  await expect(app.text('Continuing your draft')).toBeVisible();
  await expect(app.field('Note')).toHaveValue('Sticky');
  await app.save();
  await restart(app);
  await expect(app.text(/^Unsaved draft/)).toHaveText([/Serum/]);
});
