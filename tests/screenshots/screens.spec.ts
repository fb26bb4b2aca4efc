// `npm run screenshots`: every screen into build/screenshots, and a few of them into docs/.
import { mkdirSync } from 'node:fs';
import sharp from 'sharp';
import { test } from '../browser/support/cameraTest';
import { untilStill } from '../browser/support/stillness';
import { setTextSize, tour } from '../browser/support/tour';

const SETS = {
  light: { deviceScaleFactor: 2, forReadme: ['collection', 'scan-hit', 'detail'] },
  dark: { deviceScaleFactor: 2, colorScheme: 'dark', locale: 'it-IT', forReadme: ['editor'] },
  'large-text': { viewport: { width: 320, height: 568 }, locale: 'it-IT', textSize: 200 },
  landscape: { viewport: { width: 667, height: 375 } },
  tablet: { viewport: { width: 820, height: 1180 } },
};

for (const [set, { textSize = 100, forReadme = [], ...options }] of Object.entries(SETS)) {
  test.describe(set, () => {
    test.use({ reducedMotion: 'reduce', ...options });

    test('every screen', async ({ appSeeing, locale }, testInfo) => {
      const app = await appSeeing([null]);
      await setTextSize(app, textSize);
      await tour(app, {
        language: locale.slice(0, 2),
        archive: testInfo.outputPath('sample.zip'),
        async visit(screen) {
          await app.page.evaluate(() => document.activeElement.blur());
          await untilStill(app.page);
          const picture = await app.page.screenshot({
            path: `build/screenshots/${set}/${screen}.png`,
          });
          if (!forReadme.includes(screen)) return;
          mkdirSync('docs/screenshots', { recursive: true });
          await sharp(picture).png({ palette: true }).toFile(`docs/screenshots/${screen}.png`);
        },
      });
    });
  });
}
