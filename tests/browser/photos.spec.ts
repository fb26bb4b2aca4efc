import {
  aJpeg,
  aLocatedJpeg,
  anOrientedJpeg,
  aTextFile,
  aTransparentPng,
  describePicture,
  plainJpeg,
  UPRIGHT,
} from '../support/pictures';
import { expect, test } from './support/app';
import { expectAccessible } from './support/audit';
import {
  acceptCrop,
  choosePhoto,
  pickFile,
  shownFile,
  stallDecoding,
  storedFiles,
  storedPhoto,
} from './support/photos';
import { quotaSetter } from './support/quota';

const BARCODE = '4006381333931';
const photoNamed = (page, name) => page.getByRole('img', { name, exact: true });
const storedNames = async page => Object.keys(await storedFiles(page)).sort();

async function saveWithPhoto(app) {
  await choosePhoto(app);
  await app.save();
  await expect(app.card('Night cream').locator('img')).toBeAttached();
}

test.beforeEach(async ({ app }) => {
  await app.button('Add product').click();
  await app.fill({ name: 'Night cream', barcode: BARCODE });
});

test('awkward pictures come out upright, opaque, bounded and without tags', async ({
  app,
  page,
}) => {
  const cases = [
    [await anOrientedJpeg(7), plainJpeg(600, 400)],
    [await aLocatedJpeg(), plainJpeg(800, 600)],
    [await aTransparentPng(), plainJpeg(600, 600, ['red', 'red', 'white', 'white'])],
    [await aJpeg(200, 150), plainJpeg(200, 150)],
    [await aJpeg(20_000, 1500), plainJpeg(2048, 154)],
    [await aJpeg(6000, 8000), plainJpeg(1536, 2048)],
  ];
  for (const [file, expected] of cases) {
    await choosePhoto(app, file);
    const { original, cropped } = await storedPhoto(page);
    expect(await describePicture(original)).toEqual(expected);
    expect(await describePicture(cropped)).toEqual(plainJpeg(1024, 1024, expected.corners));
  }
});

test('a busy indicator shows for as long as a picture takes', async ({ app, page }) => {
  let resume = await stallDecoding(page);
  await pickFile(app, await aJpeg(), 'Take photo');
  await expect(page.getByRole('progressbar', { name: 'Preparing the photo' })).toBeVisible();
  await expectAccessible(page);
  await resume();

  await expect(photoNamed(page, 'The photo in its square frame')).toBeVisible();
  resume = await stallDecoding(page);
  await app.button('Done').click();
  await expect(app.button('Done')).toHaveAttribute('aria-busy', 'true');
  await resume();
  await expect(app.button('Reframe')).toBeVisible();
});

test('a bad file and a full disk are explained, and the draft is intact', async ({
  app,
  page,
  baseURL,
}) => {
  await choosePhoto(app);
  const names = await storedNames(page);
  await pickFile(app, aTextFile());
  await expect(app.text(/^That file cannot be opened/)).toBeVisible();
  await expectAccessible(page);

  const setQuota = await quotaSetter(page, baseURL);
  await setQuota(1);
  const noSpace = app.text(/^The photo could not be saved/);
  await pickFile(app, await aJpeg());
  await expect(noSpace).toBeVisible();
  await app.button('Reframe').click();
  await app.button('Zoom in').click();
  await app.button('Done').click();
  await expect(noSpace).toBeVisible();
  await expectAccessible(page);
  await expect.poll(() => storedNames(page)).toEqual(names);

  await setQuota();
  await acceptCrop(app);
  await app.save();
  await expect(app.card('Night cream').locator('img')).toBeAttached();
});

test('cancelling leaves the saved photo and no other, and removing leaves nothing', async ({
  app,
  page,
}) => {
  await saveWithPhoto(app);
  const names = await storedNames(page);
  await app.card('Night cream').click();
  await app.button('Edit').click();
  await pickFile(app, await aTransparentPng());
  await expect(app.button('Done')).toBeVisible();
  await app.button('Cancel').click();
  await app.button('Discard').click();
  await expect.poll(() => storedNames(page)).toEqual(names);
  await choosePhoto(app, await aTransparentPng());
  await app.button('Cancel').click();
  await app.button('Discard').click();
  await expect.poll(() => storedNames(page)).toEqual(names);
  expect(await describePicture(await shownFile(photoNamed(page, 'Night cream')))).toEqual(
    plainJpeg(1024, 1024),
  );

  await app.button('Edit').click();
  await app.button('Remove photo').click();
  await app.save();
  await expect(photoNamed(page, 'Night cream')).toBeHidden();
  await expect.poll(() => storedNames(page)).toEqual([]);
  await expect.poll(() => storedFiles(page, 'cache/thumbnails')).toEqual({});
});

test('the scan sheet shows the photo', async ({ app }) => {
  await saveWithPhoto(app);
  await app.button('Scan').click();
  await app.lookUp(BARCODE);
  expect((await describePicture(await shownFile(app.dialog()))).corners).toEqual(UPRIGHT);
});

test('a missing file shows the placeholder, and cannot be reframed', async ({ app, page }) => {
  await saveWithPhoto(app);
  await page.evaluate(async () => {
    const root = await navigator.storage.getDirectory();
    for (const [area, folder] of [
      ['data', 'photos'],
      ['cache', 'thumbnails'],
    ])
      await (await root.getDirectoryHandle(area)).removeEntry(folder, { recursive: true });
  });
  await app.open();
  await app.add({ name: 'Day cream' });
  const glyphs = async name => (await app.card(name).textContent()).replace(name, '');
  await expect.poll(() => glyphs('Night cream')).toBe(await glyphs('Day cream'));

  await app.card('Night cream').click();
  await app.button('Edit').click();
  await app.button('Reframe').click();
  await expect(app.text(/^The original of this photo is not on this device/)).toBeVisible();
});
