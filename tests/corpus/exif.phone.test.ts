import { readFileSync } from 'node:fs';
import { importPhoto, storeWithDraft } from '../support/phonePhotos';
import { describePicture, difference, upright } from '../support/pictures';

const landscape = orientation => readFileSync(`../shared/data/exif/Landscape_${orientation}.jpg`);
const asSaved = name => readFileSync(`../shared/data/as-saved/${name}`);

test.each([1, 2, 3, 4, 5, 6, 7, 8])('Landscape_%d is stored upright', async orientation => {
  const { original } = await importPhoto(await storeWithDraft(), landscape(orientation));
  expect(await describePicture(original)).toMatchObject({
    width: 1800,
    height: 1200,
    hasTags: false,
  });
  // The pictures differ only in the digit at their centre.
  expect(await difference(original, landscape(1))).toBeLessThan(2);
});

test('a WebP that its tag turns is stored upright', async () => {
  const { original } = await importPhoto(await storeWithDraft(), asSaved('orientation-6.webp'));
  expect(await describePicture(original)).toMatchObject({ width: 1200, height: 1800 });
  expect(await difference(original, await upright(asSaved('orientation-6.webp')))).toBeLessThan(2);
});

test('a panorama with no end marker is stored', async () => {
  const [store, panorama] = [await storeWithDraft(), asSaved('no-end-marker.jpg')];
  const { original } = await importPhoto(store, panorama);
  expect(await describePicture(original)).toMatchObject({ width: 2048, height: 410 });
});
