import { aJpeg, coloursAt, describePicture, UPRIGHT } from '../support/pictures';
import { expect, test } from './support/app';
import { expectAccessible } from './support/audit';
import { acceptCrop, pickFile, shownFile, storedPhoto, touch } from './support/photos';

const stageOf = page => page.getByRole('img', { name: 'The photo in its square frame' });
const zoomOf = app => app.text(/^[\d.]+×$/);

/** Where the picture is on the stage, in sides of the frame, which is 32 px less than the stage. */
async function placement(page) {
  await expect(stageOf(page).locator('img')).toBeAttached();
  const stage = await stageOf(page).boundingBox();
  const picture = await stageOf(page).locator('img').boundingBox();
  const side = Math.min(stage.width, stage.height) - 32;
  const centre = [stage.x + stage.width / 2, stage.y + stage.height / 2];
  const crop = {
    scale: picture.height / side,
    offsetX: (picture.x + picture.width / 2 - centre[0]) / side,
    offsetY: (picture.y + picture.height / 2 - centre[1]) / side,
  };
  return { side, centre, crop };
}

const near = crop =>
  Object.fromEntries(Object.entries(crop).map(([key, value]) => [key, expect.closeTo(value, 2)]));

const expectPlaced = (page, crop) =>
  expect.poll(async () => (await placement(page)).crop).toEqual(near(crop));

const pinch = (page, [x, y], from, to, beforeLifting) =>
  touch(
    page,
    [-1, 1].map(way => [
      [x, y + (way * from) / 2],
      [x, y + (way * to) / 2],
    ]),
    beforeLifting,
  );

test.beforeEach(async ({ app }) => {
  await app.button('Add product').click();
  await app.fill({ name: 'Night cream' });
  await pickFile(app, await aJpeg(1200, 900));
  await expectPlaced(app.page, { scale: 1, offsetX: 0, offsetY: 0 });
});

test('check 8: a pinch and a drag reframe the thumbnail, and reopen in place', async ({
  app,
  page,
}) => {
  await acceptCrop(app);
  await app.button('Reframe').click();
  const { centre, side } = await placement(page);
  // The gesture begins once the fingers are some 45 px further apart.
  await pinch(page, centre, 100, 292);
  const [x, y] = centre;
  await touch(page, [
    [
      [x, y],
      [x + side / 4, y - side / 4],
    ],
  ]);
  await expect(zoomOf(app)).toHaveText(/^(1\.9|2|2\.1)×$/);
  const { crop } = await placement(page);
  expect(crop.offsetX).toBeGreaterThan(0.2);
  expect(crop.offsetY).toBeLessThan(-0.2);
  await acceptCrop(app);
  await app.save();

  // The four colours meet at the picture's centre, which is wherever the fingers left it.
  const around = [-0.02, 0.02].flatMap(down =>
    [-0.02, 0.02].map(across => [0.5 + crop.offsetX + across, 0.5 + crop.offsetY + down]),
  );
  const { original, cropped } = await storedPhoto(page);
  const thumbnail = await shownFile(app.card('Night cream'));
  expect(await coloursAt(cropped, around)).toEqual(UPRIGHT);
  expect(await coloursAt(thumbnail, around)).toEqual(UPRIGHT);
  expect(await describePicture(thumbnail)).toMatchObject({
    format: 'jpeg',
    width: 256,
    height: 256,
  });
  expect(await describePicture(original)).toMatchObject({
    width: 1200,
    height: 900,
    corners: UPRIGHT,
  });

  await page.setViewportSize({ width: 1024, height: 700 });
  await app.open();
  await app.card('Night cream').click();
  await app.button('Edit').click();
  await app.button('Reframe').click();
  await expectPlaced(page, crop);
});

test('a pinch zooms about the fingers, and renders only when they lift', async ({ app, page }) => {
  const { centre, side } = await placement(page);
  const focus = 0.3;
  await pinch(page, [centre[0] + focus * side, centre[1]], 80, 300, async () => {
    await expect.poll(async () => (await placement(page)).crop.scale).toBeGreaterThan(2);
    await expect(zoomOf(app)).toHaveText('1×');
  });
  await expect(zoomOf(app)).not.toHaveText('1×');
  const { scale, offsetX } = (await placement(page)).crop;
  expect((focus - offsetX) / scale).toBeCloseTo(focus, 1);
});

test('gestures stop at 5×, at 1× and at the edges', async ({ app, page }) => {
  const { centre } = await placement(page);
  for (let round = 0; round < 2; round++) await pinch(page, centre, 30, 500);
  await expect(zoomOf(app)).toHaveText('5×');
  for (let round = 0; round < 2; round++) await pinch(page, centre, 500, 30);
  await touch(page, [[centre, [380, centre[1] + 200]]]);
  await expectPlaced(page, { scale: 1, offsetX: 1 / 6, offsetY: 0 });
});

test('a keyboard and a mouse do as much as fingers', async ({ app, page }) => {
  for (const name of ['Zoom in', 'Zoom in', 'Zoom in', 'Zoom out', 'Move left', 'Move down'])
    await app.button(name).press('Enter');
  await expectPlaced(page, { scale: 2, offsetX: -0.125, offsetY: 0.125 });
  await expect(
    app.announced('Zoom 2×, centred 55% from the left and 44% from the top'),
  ).toBeAttached();

  const { centre } = await placement(page);
  await page.mouse.move(...centre);
  await page.mouse.down();
  await page.mouse.move(centre[0], centre[1] + 250, { steps: 10 });
  await page.mouse.up();
  await acceptCrop(app);
  const { cropped } = await storedPhoto(page);
  expect(
    await coloursAt(cropped, [
      [0.1, 0.95],
      [0.9, 0.95],
    ]),
  ).toEqual(['red', 'green']);
});

test('Crop and the photo field hold on a small phone, upright and on its side', async ({
  app,
  page,
}) => {
  for (const [width, height] of [
    [320, 568],
    [568, 320],
  ]) {
    await page.setViewportSize({ width, height });
    await expect(app.button('Move right')).toBeInViewport({ ratio: 1 });
    await expectAccessible(page, `Crop at ${width}`);
    await acceptCrop(app);
    await expect(page.getByRole('img', { name: 'Product photo' })).toBeVisible();
    await expectAccessible(page, `the Editor at ${width}`);
    await app.button('Reframe').click();
  }
});
