import { expect, test } from './support/app';
import { pickFile } from './support/photos';
import { samplePhotoOf, sampleProducts } from './support/sampleShelf';
import { doubleTap } from './support/thumb';

async function openCrop(app) {
  await app.button('Add product').click();
  await app.fill({ name: 'Night cream' });
  await pickFile(app, (await samplePhotoOf(sampleProducts[0])).original);
  await expect(app.button('Zoom in')).toBeVisible();
}

test('on a category, it leaves the stars beneath alone', async ({ app }) => {
  await app.button('Add product').click();
  await app.fill({ name: 'Night cream', rating: 4 });
  for (const category of ['Skincare', 'Haircare', 'Makeup', 'Fragrance', 'Body', 'Nails']) {
    await app.button('Category').click();
    await doubleTap(app, app.radio(category));
    await expect(app.dialog()).toBeHidden();
    await expect(app.radio('4 of 5 stars')).toBeChecked();
    await expect(app.field('Note')).not.toBeFocused();
  }
});

test('on Done it does not save, and on Save it opens no blank Editor', async ({ app }) => {
  await openCrop(app);
  await doubleTap(app, app.button('Done'));
  await expect(app.button('Reframe')).toBeVisible();
  await doubleTap(app, app.button('Save'));
  await expect(app.card('Night cream')).toBeVisible();
  await expect(app.button('Save')).toBeHidden();
});

test('on Undo it does not open the scanner', async ({ app }) => {
  await app.add({ name: 'Night cream' });
  await app.card('Night cream').click();
  await app.button('Delete').click();
  await app.dialog().getByRole('button', { name: 'Delete' }).click();
  await doubleTap(app, app.button('Undo'));
  await expect(app.card('Night cream')).toBeVisible();
  await expect(app.field('Type a barcode')).toBeHidden();
});

test('a dialog is not dismissed by the tap that opened it', async ({ app }) => {
  await app.tab('More').click();
  await doubleTap(app, app.button('Language'));
  await expect(app.dialog()).toBeVisible();
});

test('two quick taps on zoom both count', async ({ app }) => {
  await openCrop(app);
  await doubleTap(app, app.button('Zoom in'));
  await expect(app.text('2×')).toBeVisible();
});

test('a quick tap on the next control counts', async ({ app }) => {
  await app.button('Add product').click();
  await app.radio('3 of 5 stars').click({ trial: true });
  const boxes = [
    await app.radio('3 of 5 stars').boundingBox(),
    await app.radio('4 of 5 stars').boundingBox(),
  ];
  for (const { x, y, width, height } of boxes)
    await app.page.touchscreen.tap(x + width / 2, y + height / 2);
  await expect(app.radio('4 of 5 stars')).toBeChecked();
});
