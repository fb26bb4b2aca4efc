import { aJpeg } from '../support/pictures';
import { expect, test } from './support/app';
import { liveCameraOn } from './support/liveCamera';
import { acceptCrop, pickFile } from './support/photos';

async function typeOn(page, ...texts) {
  for (const text of texts) {
    await page.keyboard.type(text);
    await page.keyboard.press('Enter');
  }
}

test('a scanned product with a photo takes 7 taps from the second on', async ({ app, page }) => {
  const camera = await liveCameraOn(page);
  await app.open();
  // The page sees every tap but the camera's shutter, which it knows by the picture that comes.
  await page.evaluate(() => {
    window.taps = 0;
    addEventListener('pointerdown', () => window.taps++, true);
    addEventListener('change', ({ target }) => target.type === 'file' && window.taps++, true);
  });

  const taps = [];
  await app.button('Scan').click();
  for (const [name, barcode] of [
    ['Serum', '4006381333931'],
    ['Toner', '6001067021605'],
  ]) {
    await camera.show(barcode);
    await expect(app.dialog()).toContainText(barcode);
    await app.button('Save as tried').click();
    await pickFile(app, await aJpeg(), 'Take photo');
    await acceptCrop(app);
    await expect(app.field('Name')).toBeFocused();
    await typeOn(page, name, 'Avène');
    await app.radio('Skincare').click();
    await app.radio('4 of 5 stars').click();
    await app.save();
    await expect(app.text('Saved to Collection')).toBeVisible();
    taps.push(await page.evaluate(() => window.taps));
  }
  expect([taps[0], taps[1] - taps[0]]).toEqual([8, 7]);

  await app.open();
  await expect(app.card('Toner').locator('img')).toBeAttached();
});

test('Next leads from Name to Brand and on to the categories, and raises no keyboard after', async ({
  app,
  page,
}) => {
  await app.button('Add product').click();
  await expect(app.field('Name')).toBeFocused();
  for (const name of ['Name', 'Brand'])
    await expect(app.field(name)).toHaveAttribute('enterkeyhint', 'next');
  await typeOn(page, 'Serum', 'Avène');
  await app.radio('Skincare').click();
  await expect(app.field('Name')).toHaveValue('Serum');
  await expect(app.field('Brand')).toHaveValue('Avène');
  await expect(app.field('Brand')).not.toBeFocused();
  await page.keyboard.press('Tab');
  await expect(app.button('Category')).toBeFocused();
});

test('a save is confirmed with its shelf, even from under a filter, and View opens it from elsewhere', async ({
  app,
}) => {
  const scanBefore = await app.button('Scan').boundingBox();
  await app.add({ name: 'Oil', rating: null });
  await expect(app.text('Saved to To try')).toBeVisible();
  expect(await app.button('Scan').boundingBox()).toEqual(scanBefore);
  await app.button('View').click();
  await expect(app.heading('Oil')).toBeVisible();
  await app.button('Edit').click();
  await app.save();
  await expect(app.text('Saved to To try')).toBeVisible();
  expect(await app.button('View').count()).toBe(0);
  await app.button('Back').click();

  await app.add({ name: 'Balm' });
  await app.button('View').click();
  await app.button('Back').click();
  await app.field('Search').fill('balm');
  await app.add({ name: 'Serum' });
  await expect(app.text('Saved to Collection')).toBeVisible();
  await app.button('View').click();
  await expect(app.heading('Serum')).toBeVisible();
});

test('“I’ve tried it” leads with the stars, and the verdict’s word follows them', async ({
  app,
  page,
}) => {
  await app.add({ name: 'Oil', rating: null });
  await page.setViewportSize({ width: 320, height: 568 });
  await app.card('Oil').click();
  await app.button(/^I.ve tried it$/).click();
  await expect(app.radio('5 of 5 stars')).toBeInViewport({ ratio: 1 });
  const top = async control => (await control.boundingBox()).y;
  expect(await top(app.radio('5 of 5 stars'))).toBeLessThan(await top(app.button('Take photo')));

  for (const [stars, word] of [
    [2, 'Skip it'],
    [3, 'It was OK'],
    [4, 'Buy again'],
  ]) {
    await app.radio(`${stars} of 5 stars`).click();
    await expect(app.text(/^(Skip it|It was OK|Buy again)$/)).toHaveText([word]);
  }
});

test('a name and brand that are saved already are pointed out, and can be saved again', async ({
  app,
}) => {
  const notice = app.text('“Night cream” by L’Oréal is already in Collection.');
  await app.add({ name: 'Night cream', brand: 'L’Oréal', rating: 2 });
  await app.tab('To try').click();
  await app.button('Add product').click();
  await app.fill({ name: 'night cream', brand: 'lorea', rating: null });
  await expect(notice).toBeHidden();
  await app.field('Brand').fill('loreal');
  await expect(notice).toBeVisible();
  await expect(app.page.getByRole('img', { name: '2 of 5 stars' })).toBeVisible();
  await app.save();
  await expect(app.card('night cream')).toBeVisible();
});

test('another shade starts at the end of the name, and can go to the other shelf', async ({
  app,
  page,
}) => {
  await app.add({ name: 'Lipstick' });
  await app.button('Scan').click();
  await app.button('Find by name').click();
  await page.getByRole('textbox').last().fill('lip');
  await app.card('Lipstick').click();
  await app.button('Save another size or shade').click();
  await expect(app.text('Add the size or shade')).toBeInViewport();
  await page.keyboard.type(' 12');
  await expect(app.field('Name')).toHaveValue('Lipstick 12');
  await app.radio('To try').click();
  await expect(app.radio('4 of 5 stars')).toBeHidden();
  await app.save();
  await expect(app.text('Saved to To try')).toBeVisible();
});

test('the brands of similar barcodes are suggested, and never filled in', async ({ app }) => {
  await app.add({ name: 'Balm', brand: 'Avène', barcode: '4006381333900' });
  await app.add({ name: 'Oil', brand: 'Nivea', barcode: '6001067021605' });
  await app.button('Scan').click();
  await app.lookUp('4006381333931');
  await app.button('Save as tried').click();
  const suggestions = app.page.getByRole('group', { name: 'Suggestions' }).getByRole('button');
  await expect(suggestions).toHaveText(['Avène']);
  await expect(app.field('Brand')).toHaveValue('');
  await suggestions.click();
  await expect(app.field('Brand')).toHaveValue('Avène');
});
