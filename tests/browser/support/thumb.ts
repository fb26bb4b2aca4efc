import { untilStill } from './stillness';

/**
 * Taps a control, and taps the same spot again as soon as the app has drawn what the first tap
 * brought up. The guard's 400 ms timer is held meanwhile, so a slow machine cannot make it two taps.
 */
export async function doubleTap(app, control) {
  const { page } = app;
  await control.click({ trial: true });
  const { x, y, width, height } = await control.boundingBox();
  const spot = [x + width / 2, y + height / 2];
  await page.evaluate(() => {
    const { setTimeout } = window;
    window.heldTimers = [];
    window.setTimeout = (run, wait, ...rest) =>
      wait === 400 ? void window.heldTimers.push(run) : setTimeout(run, wait, ...rest);
    window.releaseTimers = () => {
      window.setTimeout = setTimeout;
      window.heldTimers.forEach(run => run());
    };
  });
  const text = await page.locator('body').innerText();
  await page.touchscreen.tap(...spot);
  await page.waitForFunction(before => document.body.innerText !== before, text);
  await untilStill(page);
  await page.touchscreen.tap(spot[0] + 6, spot[1] - 6);
  await untilStill(page);
  await page.evaluate(() => window.releaseTimers());
}
