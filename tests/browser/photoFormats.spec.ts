import {
  aJpeg,
  aJpegClaiming,
  anOrientedPicture,
  aPngTaggedLast,
  aTruncatedJpeg,
  describePicture,
  plainJpeg,
  withoutEndMarker,
} from '../support/pictures';
import { expect, test } from './support/app';
import { acceptCrop, choosePhoto, pickFile, storedPhoto } from './support/photos';

async function expectStored(app, file, expected) {
  await choosePhoto(app, file);
  expect(await describePicture((await storedPhoto(app.page)).original)).toEqual(expected);
}

test.beforeEach(({ app }) => app.button('Add product').click());

for (const format of ['webp', 'png', 'avif']) {
  test(`a ${format} comes out upright in each orientation`, async ({ app }) => {
    for (const orientation of [2, 3, 4, 5, 6, 7, 8]) {
      await expectStored(app, await anOrientedPicture(orientation, format), plainJpeg(600, 400));
    }
  });
}

test('a PNG tagged after its pixels, and a JPEG with no end marker, are taken', async ({ app }) => {
  await expectStored(app, await aPngTaggedLast(6), plainJpeg(600, 400));
  await expectStored(app, withoutEndMarker(await aJpeg()), plainJpeg(1200, 900));
});

test('Crop shows what there is of a JPEG that is cut short, and says so', async ({ app, page }) => {
  const warning = app.text('This photo may be cut short.');
  await pickFile(app, await aTruncatedJpeg());
  await expect(warning).toBeVisible();
  await acceptCrop(app);
  const { corners } = await describePicture((await storedPhoto(page)).original);
  expect(corners).toEqual(['red', 'green', 'white', 'white']);

  await pickFile(app, await aJpeg());
  await expect(app.button('Done')).toBeVisible();
  await expect(warning).toBeHidden();
});

test('200 megapixels are refused without being decoded', async ({ app, page }) => {
  await page.evaluate(() => void (Image.prototype.decode = () => new Promise(() => {})));
  await pickFile(app, await aJpegClaiming(16_320, 12_240));
  await expect(app.text(/^That photo is larger than 120 megapixels/)).toBeVisible();
});

test('108 megapixels are taken', async ({ app }) => {
  test.slow();
  await expectStored(app, await aJpeg(12_000, 9000), plainJpeg(2048, 1536));
});
