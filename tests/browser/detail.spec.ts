import { expect, test } from './support/app';

const BARCODE = '4006381333931';

async function deleteShown(app) {
  await app.button('Delete').click();
  await app.dialog().getByRole('button', { name: 'Delete' }).click();
}

test('the verdict stands beside the stars, and the small print stays clear of Scan', async ({
  app,
}) => {
  await app.page.setViewportSize({ width: 320, height: 568 });
  await app.add({ name: 'Night cream', rating: 2, note: 'Too warm', barcode: BARCODE });
  await app.card('Night cream').click();
  await expect(app.text('Skip it')).toBeVisible();

  const scan = await app.button('Scan').boundingBox();
  const dates = await app.text(/^\w+ \d+, \d{4}$/).all();
  expect(dates).toHaveLength(2);
  for (const date of dates) {
    const { x, width } = await date.boundingBox();
    expect(x + width).toBeLessThanOrEqual(scan.x);
    await expect(date).toHaveCSS('font-size', '12px');
  }
  await expect(app.text('Too warm')).toHaveCSS('font-size', '16px');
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
