import { expect, test } from './support/app';

test('Back closes a sheet or a dialog, then a screen, then leaves the app', async ({
  app,
  page,
}) => {
  await app.tab('More').click();
  await app.button('Privacy').click();
  await page.goBack();
  await expect(app.dialog()).toBeHidden();
  await expect(app.heading('More')).toBeVisible();
  await page.goBack();

  await app.button('Add product').click();
  await app.field('Name').fill('Serum');
  await app.button('Category').click();
  await page.goBack();
  await expect(app.dialog()).toBeHidden();
  // More presses in a row than the history has spare entries.
  for (let round = 0; round < 3; round++) {
    await page.goBack();
    await expect(app.button('Discard')).toBeVisible();
    await page.goBack();
    await expect(app.dialog()).toBeHidden();
  }
  await expect(app.field('Name')).toHaveValue('Serum');

  await app.field('Name').clear();
  await page.goBack();
  await expect(app.heading('Nothing saved yet')).toBeVisible();
  await page.goBack();
  await expect(page).toHaveURL('about:blank');
});

test('leaving a screen returns the focus to what opened it', async ({ app, page }) => {
  await app.add({ name: 'Serum' });
  await expect(app.button('Add product')).toBeFocused();

  await app.card('Serum').press('Enter');
  await app.button('Edit').press('Enter');
  await app.button('Cancel').press('Enter');
  await expect(app.button('Edit')).toBeFocused();
  await page.goBack();
  await expect(app.card('Serum')).toBeFocused();
});
