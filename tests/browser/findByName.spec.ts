import { expect } from './support/app';
import { fillShelves } from './support/shelf';
import { LARGER_SHAMPOO, lotion, MISS, shampoo, test, UNSAVED } from './support/shop';

test('Find by name searches both shelves, and choosing changes nothing', async ({ app, shop }) => {
  await shop(shampoo, { name: 'Dry shampoo', rating: null }, lotion);
  await app.button('Find by name').click();
  await expect(app.field('Search')).toBeFocused();
  await app.field('Search').fill('sinks');
  await expect(app.heading('In your notes')).toBeVisible();
  await expect(app.card(lotion.name)).toBeVisible();
  await app.field('Search').fill('lotoin');
  await expect(app.heading('Close matches')).toBeVisible();
  await expect(app.button('Add “lotoin”')).toBeVisible();
  await app.field('Search').fill('shampoo');
  await expect(app.card(lotion.name)).toBeHidden();
  await expect(app.card('Dry shampoo')).toBeVisible();
  await app.card(shampoo.name).click();
  await expect(app.heading('Skip it')).toBeVisible();
  await expect(app.dialog().getByRole('img', { name: '2 of 5 stars' })).toBeVisible();
  await expect(app.dialog()).toContainText(shampoo.note);
  await app.button('Open').click();
  await expect(app.text(shampoo.barcode)).toBeVisible();
  await app.button('Back').click();
  await expect(app.field('Type a barcode')).toBeVisible();
});

test('a new query goes back to the top, and the field keeps the focus', async ({
  app,
}, testInfo) => {
  const products = Array.from({ length: 40 }, (_, place) => ({ name: `Cream ${100 + place}` }));
  await fillShelves(app, testInfo, products);
  await app.button('Scan').click();
  await app.button('Find by name').click();
  await app.card('Cream 100').hover();
  await app.page.mouse.wheel(0, 1500);
  await expect(app.card('Cream 100')).not.toBeInViewport();

  await app.field('Search').pressSequentially('cream 1', { delay: 120 });
  await expect(app.card('Cream 100')).toBeInViewport();
  await expect(app.field('Search')).toHaveValue('cream 1');
  await expect(app.field('Search')).toBeFocused();
});

test('with no match, it offers to add the typed name with the missed code', async ({
  app,
  shop,
}) => {
  await shop(lotion);
  await app.lookUp(`${UNSAVED}>`);
  await app.dialog().getByRole('button', { name: 'Find by name' }).click();
  await expect(app.card(lotion.name)).toBeVisible();
  await expect(app.field('Search')).not.toBeFocused();
  await app.field('Search').fill('Lip oil');
  await app.button('Add “Lip oil”').click();
  await expect(app.field('Name')).toHaveValue('Lip oil');
  await expect(app.field('Barcode')).toHaveValue(UNSAVED);
  await app.radio('To try').click();
  await app.fill({ name: 'Lip oil', rating: null });
  await app.save();
  await expect(app.text('Saved to To try')).toBeVisible();
});

test('another size is saved from a similar barcode, and the scanner is ready again', async ({
  app,
  camera,
  shop,
}) => {
  await shop(shampoo, lotion);
  await camera.show(LARGER_SHAMPOO);
  await expect(app.heading(MISS)).toBeVisible();
  await expect(app.dialog()).not.toContainText('similar');
  await expect(app.dialog().getByRole('img', { name: 'stars' })).toBeHidden();
  await app.button('Find by name').click();
  await expect(app.heading('Similar barcodes')).toBeVisible();
  await expect(app.button(/of 5 stars$/)).toHaveText([/Daily shampoo/, /Body lotion/]);

  await app.card(shampoo.name).click();
  await app.button('Save another size or shade').click();
  await expect(app.field('Name')).toHaveValue(shampoo.name);
  await app.button('Use the same rating and note').click();
  await expect(app.field('Note')).toHaveValue(shampoo.note);
  await expect(app.field('Barcode')).toHaveValue(LARGER_SHAMPOO);
  await app.save();

  await expect(app.text(/Saved to Collection/)).toBeVisible();
  await expect(app.heading('Already scanned')).toBeVisible();
  await expect(app.dialog()).toBeHidden();
  await camera.show(lotion.barcode);
  await expect(app.heading('Buy again')).toBeVisible();
  await camera.show(LARGER_SHAMPOO);
  await expect(app.heading('Skip it')).toBeVisible();
});

test('replacing a barcode is asked about, confirmed and can be undone', async ({ app, shop }) => {
  await shop(shampoo);
  await app.lookUp(UNSAVED);
  await app.dialog().getByRole('button', { name: 'Find by name' }).click();
  await app.card(shampoo.name).dblclick({ delay: 40 });
  await app.button('Link this barcode').click();
  await expect(app.dialog()).toContainText(`${UNSAVED} instead of ${shampoo.barcode}`);
  await app.button('Cancel').click();
  await app.button('Link this barcode').click();
  await app.button('Replace barcode').click();

  await expect(app.text(`“${shampoo.name}” now has the barcode ${UNSAVED}`)).toBeVisible();
  await expect(app.heading('Skip it')).toBeVisible();
  await app.button('Undo').click();
  await expect(app.heading(MISS)).toBeVisible();
});
