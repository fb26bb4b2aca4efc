import { expect, test } from '../browser/support/app';
import { choosePhoto, storedPhoto } from '../browser/support/photos';
import { describePicture, difference, upright } from '../support/pictures';

const landscape = orientation => `../shared/data/exif/Landscape_${orientation}.jpg`;

for (const orientation of [1, 2, 3, 4, 5, 6, 7, 8]) {
  test(`Landscape_${orientation} is stored upright`, async ({ app, page }) => {
    await app.button('Add product').click();
    await choosePhoto(app, landscape(orientation));
    const { original } = await storedPhoto(page);
    expect(await describePicture(original)).toMatchObject({
      width: 1800,
      height: 1200,
      hasTags: false,
    });
    // The pictures differ only in the digit at their centre.
    expect(await difference(original, landscape(1))).toBeLessThan(2);
  });
}

test('a WebP that its tag turns is stored upright', async ({ app, page }) => {
  const file = '../shared/data/as-saved/orientation-6.webp';
  await app.button('Add product').click();
  await choosePhoto(app, file);
  const { original } = await storedPhoto(page);
  expect(await describePicture(original)).toMatchObject({ width: 1200, height: 1800 });
  expect(await difference(original, await upright(file))).toBeLessThan(2);
});

test('a panorama with no end marker is stored', async ({ app, page }) => {
  await app.button('Add product').click();
  await choosePhoto(app, '../shared/data/as-saved/no-end-marker.jpg');
  const { original } = await storedPhoto(page);
  expect(await describePicture(original)).toMatchObject({ width: 2048, height: 410 });
});
