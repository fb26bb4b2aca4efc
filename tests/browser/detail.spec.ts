import { expect, test } from './support/app';

const BARCODE = '4006381333931';

async function deleteShown(app) {
  await app.button('Delete').click();
  await app.dialog().getByRole('button', { name: 'Delete' }).click();
}

test('on the smallest screen, Scan hides neither the stars nor the verdict', async ({ app }) => {
  await app.add({ name: 'Night cream with a long name '.repeat(4).trim(), rating: 2 });
  await app.button(/^Night cream/).click();
  for (const [width, height] of [
    [320, 568],
    [568, 320],
  ]) {
    await app.page.setViewportSize({ width, height });
    for (const part of [app.radio('5 of 5 stars'), app.text('Skip it')]) {
      await expect(part).toBeInViewport({ ratio: 1 });
      const [box, scan] = [await part.boundingBox(), await app.button('Scan').boundingBox()];
      expect(box.y + box.height <= scan.y || box.x + box.width <= scan.x).toBe(true);
    }
  }
  await expect(app.text(/^\d+ \w+ \d{4}$/)).toHaveCount(2);
});

test('tapping a star starts a change of rating, which is hers to save', async ({ app }) => {
  await app.add({ name: 'Night cream', rating: 2 });
  await app.card('Night cream').click();
  await expect(app.radio('2 of 5 stars')).toBeChecked();
  await app.radio('5 of 5 stars').click();
  await app.save();
  await expect(app.radio('5 of 5 stars')).toBeChecked();
  await expect(app.text('Buy again')).toBeVisible();
});

test('Delete does not look like Move', async ({ app }) => {
  await app.add({ name: 'Night cream' });
  await app.card('Night cream').click();
  const fillOf = name => app.button(name).evaluate(box => getComputedStyle(box).backgroundColor);
  expect(await fillOf('Delete')).not.toBe(await fillOf('Move to To try'));
});

test('with sync off, deleting says nothing of other devices', async ({ app }) => {
  await app.add({ name: 'Night cream' });
  await app.card('Night cream').click();
  await app.button('Delete').click();
  await expect(app.dialog()).toHaveText('Delete this product?CancelDelete');
});

test('deleting a product opened from its own Detail leaves no page of it behind', async ({
  app,
}) => {
  await app.add({ name: 'Night cream', barcode: BARCODE });
  await app.card('Night cream').click();
  await app.button('Scan').click();
  await app.lookUp(BARCODE);
  await app.button('Open').click();
  await deleteShown(app);

  await expect(app.heading('Not in your collection')).toBeVisible();
  await app.button('Leave the scanner').click();
  await expect(app.heading('Nothing saved yet')).toBeVisible();
  await app.button('Undo').click();
  await expect(app.card('Night cream')).toBeVisible();
});

test('each of two deletes can be undone, after a save too', async ({ app }) => {
  for (const name of ['Balm', 'Gloss']) await app.add({ name });
  for (const name of ['Balm', 'Gloss']) {
    await app.card(name).click();
    await deleteShown(app);
  }
  await app.add({ name: 'Serum' });
  for (const name of ['Gloss', 'Balm']) {
    await app.button('Undo').last().click();
    await expect(app.card(name)).toBeVisible();
  }
});

test('an offer to undo runs out, but a refused one stays wherever she goes', async ({
  app,
  page,
}) => {
  await page.clock.install();
  await app.open();
  for (const product of [{ name: 'Balm', barcode: BARCODE }, { name: 'Toner' }]) {
    await app.add(product);
    await app.card(product.name).click();
    await deleteShown(app);
  }
  await app.add({ name: 'Gloss', barcode: BARCODE });
  await page.clock.fastForward(6000);
  await app.button('Undo').first().click();
  await expect(app.text(/Not put back: “Gloss”/)).toBeVisible();

  await app.tab('More').click();
  await expect(app.text(/^Deleted/)).toHaveCount(2);
  await page.clock.fastForward(25_000);
  await expect(app.text(/^Deleted/)).toHaveText([/Balm/]);
});
