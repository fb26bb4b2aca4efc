import { expect, test } from './support/app';

const TRANSPARENT = 'rgba(0, 0, 0, 0)';

test('acceptance 2: a missing rating is flagged and nothing is saved', async ({ app }) => {
  await app.button('Add product').click();
  await expect(app.button('Scan')).toBeHidden();
  await app.fill({ name: 'Serum', rating: null });
  await app.button('Save').click();
  await expect(app.text('Rating is required')).toBeVisible();
  await app.page.reload();
  await expect(app.heading('Nothing saved yet')).toBeVisible();
});

test('a blank or long name is flagged until it is mended, and nothing typed is lost', async ({
  app,
}) => {
  await app.button('Add product').click();
  await app.fill({ name: '   ', note: 'Too warm' });
  await app.button('Save').click();
  await expect(app.text('Name is required')).toBeVisible();
  await app.field('Name').fill('a'.repeat(121));
  await expect(app.text('Use at most 120 characters. This has 121.')).toBeVisible();
  await expect(app.field('Note')).toHaveValue('Too warm');
  await app.field('Name').fill('Serum');
  await app.save();
  await expect(app.card('Serum')).toBeVisible();
});

test('a burst of taps on Save makes one product', async ({ app }) => {
  await app.button('Add product').click();
  await app.fill({ name: 'Serum' });
  await app.button('Save').evaluate(save => [1, 2, 3].forEach(() => save.click()));
  await expect(app.card('Serum')).toBeVisible();
  await app.page.reload();
  await expect(app.card('Serum')).toHaveCount(1);
});

test('Cancel and the back button ask before discarding, and only when there are changes', async ({
  app,
}) => {
  await app.button('Add product').click();
  await app.button('Cancel').click();
  await app.button('Add product').click();
  await app.field('Name').fill('Serum');

  for (const leave of [
    () => app.button('Cancel').click(),
    () => app.page.goBack(),
    () => app.page.goBack(),
  ]) {
    await leave();
    await app.button('Keep editing').click();
    await expect(app.field('Name')).toHaveValue('Serum');
  }
  await app.page.goBack();
  await app.button('Discard').click();
  await expect(app.heading('Nothing saved yet')).toBeVisible();
  await app.button('Add product').click();
  await expect(app.field('Name')).toHaveValue('');
});

test('a barcode that is already saved offers the product that has it', async ({ app }) => {
  await app.add({ name: 'Serum', note: 'Light', barcode: '042563008123' });
  await app.button('Add product').click();
  await app.field('Barcode').fill('0042563008123');
  await app.button('Save').click();
  await app.button('Keep editing').click();
  await expect(app.text('Name is required')).toBeVisible();
  await expect(app.text('“Serum” has this barcode')).toBeVisible();
  await app.fill({ name: 'Again', rating: 2, note: 'Stings' });
  await app.button('Save').click();
  await expect(app.button('Open existing product')).toHaveCSS('background-color', TRANSPARENT);
  await expect(app.button('Keep editing')).not.toHaveCSS('background-color', TRANSPARENT);
  await app.button('Keep editing').click();
  await expect(app.text('“Serum” has this barcode')).toBeInViewport();
  await app.field('Barcode').fill('042563008123');
  await expect(app.field('Barcode')).toHaveAttribute('aria-invalid', 'false');
  await app.button('Save').click();
  await app.button('Open existing product').click();
  await expect(app.field('Name')).toHaveValue('Serum');
  await expect(app.field('Note')).toHaveValue('Stings\n\nLight');
  await app.save();
  await expect(app.button(/^Serum, .*2 of 5 stars$/)).toBeVisible();
  await expect(app.button('Continue draft')).toBeHidden();
});

test('brands already in the collection are suggested', async ({ app }) => {
  await app.add({ name: 'Elvive', brand: 'L’Oréal' });
  await app.button('Add product').click();
  await app.field('Brand').fill('lor');
  await app.button('L’Oréal').click();
  await expect(app.field('Brand')).toHaveValue('L’Oréal');
});

test('with only the room that a keyboard leaves, the field and Save stay in view', async ({
  app,
}) => {
  await app.page.setViewportSize({ width: 320, height: 260 });
  await app.button('Add product').click();
  await app.field('Barcode').click();
  await expect(app.field('Barcode')).toBeInViewport({ ratio: 0.95 });
  await expect(app.button('Save')).toBeInViewport({ ratio: 1 });
  await app.button('Save').click();
  await expect(app.text('Name is required')).toBeInViewport();
});

for (const locale of ['it-IT', 'it-CH']) {
  test.describe(locale, () => {
    test.use({ locale });

    test('acceptance 11: categories and dates are in Italian', async ({ app }) => {
      await app.page.clock.setFixedTime(new Date(2027, 0, 5, 12));
      await app.page.reload();
      await app.button('Aggiungi prodotto').click();
      await app.button('Categoria').click();
      await expect(app.dialog().getByRole('radio')).toContainText([
        'Cura della pelle',
        'Capelli',
        'Trucco',
        'Profumi',
        'Corpo',
        'Unghie',
        'Solari',
        'Altro',
      ]);
      await app.radio('Capelli').click();
      await app.field('Nome').fill('Balsamo');
      await app.field('Marca').fill('Davines');
      await app.radio('4 stelle su 5').click();
      await app.button('Salva').click();
      await app.card('Balsamo').click();
      await expect(app.text('5 gennaio 2027')).toHaveCount(2);
    });
  });
}

test.describe('fr-FR', () => {
  test.use({ locale: 'fr-FR' });

  test('another language gives English', async ({ app }) => {
    await expect(app.heading('Nothing saved yet')).toBeVisible();
  });
});
