import { expect } from '@playwright/test';
import { STRINGS } from '@/utils/i18n/strings';
import { backups } from './backups';
import { detail } from './detail';
import { firstProduct } from './firstProduct';
import { premium } from './premium';
import { scanner } from './scanner';
import { shelves } from './shelves';

/**
 * Does every job of the app once, on a fresh install, and calls `visit(name)` at each screen,
 * sheet and dialog on the way.
 */
export async function tour(app, { language = 'en', archive, visit }) {
  const t = STRINGS[language];
  const press = name => app.button(name).last().click();
  const closeOverlay = () => app.page.keyboard.press('Escape');

  async function stop(name, landmark) {
    await expect(landmark.first()).toBeVisible();
    await visit(name);
  }

  /** Opens a sheet or dialog, visits it and closes it. */
  async function glance(name, button) {
    await press(button);
    await stop(name, app.dialog());
    await closeOverlay();
    await expect(app.dialog()).toBeHidden();
  }

  const guide = { app, t, archive, press, stop, glance, closeOverlay };
  for (const leg of [firstProduct, premium, backups, shelves, detail, scanner]) await leg(guide);
}

/** As if the user had chosen that share of the usual size in the browser's settings. */
export async function setTextSize(app, percent) {
  const cdp = await app.page.context().newCDPSession(app.page);
  await cdp.send('Page.setFontSizes', { fontSizes: { standard: 0.16 * percent } });
  await app.page.reload();
}
