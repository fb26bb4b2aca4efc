import { test as base, expect } from './app';
import { liveCameraOn } from './liveCamera';

export const lotion = {
  name: 'Body lotion',
  rating: 5,
  note: 'Sinks in fast',
  barcode: '4006381333931',
};
export const shampoo = {
  name: 'Daily shampoo',
  rating: 2,
  note: 'Too dry',
  barcode: '8997035001428',
};
export const [UNSAVED, LARGER_SHAMPOO] = ['6001067021605', '8997035001435'];
export const MISS = 'Not in your collection';

export const test = base.extend({
  // Automatic, so that it is in place before the app opens.
  camera: [async ({ page }, use) => use(await liveCameraOn(page)), { auto: true }],
  /** The scanner is open, with these products saved. */
  shop: async ({ app }, use) => {
    await use(async (...products) => {
      for (const product of products) await app.add(product);
      await app.page.reload();
      await app.button('Scan').click();
    });
  },
});

export async function finger(page) {
  const cdp = await page.context().newCDPSession(page);
  const send = (type, ...touchPoints) =>
    cdp.send('Input.dispatchTouchEvent', { type, touchPoints });
  return {
    down: point => send('touchStart', point),
    move: point => send('touchMove', point),
    up: () => send('touchEnd'),
  };
}

export async function centreOf(locator) {
  await locator.click({ trial: true });
  const { x, y, width, height } = await locator.boundingBox();
  return { x: x + width / 2, y: y + height / 2 };
}

/** The frame lies at the centre of the picture, and the sheet or `cover` hides none of it. */
export async function expectFrameInSight(app, cover = app.dialog()) {
  const frame = await app.page.getByTestId('aiming-frame').boundingBox();
  const video = await app.page.locator('video').boundingBox();
  const sheet = await cover.boundingBox();
  expect(frame.y + frame.height / 2).toBeCloseTo(video.y + video.height / 2, 0);
  expect(frame.x + frame.width / 2).toBeCloseTo(video.x + video.width / 2, 0);
  const isBelow = frame.y + frame.height <= sheet.y;
  const isAbove = sheet.y + sheet.height <= frame.y;
  expect(isBelow || isAbove || frame.x + frame.width <= sheet.x).toBe(true);
}
