import { expect, test } from './support/app';
import { fillShelves } from './support/shelf';

const [UPRIGHT, SIDEWAYS] = [
  { width: 390, height: 844 },
  { width: 844, height: 390 },
];

const creams = count => Array.from({ length: count }, (_, n) => ({ name: `Cream ${n + 1}` }));

test('the controls scroll away, and turning the phone keeps her place', async ({
  app,
}, testInfo) => {
  await fillShelves(app, testInfo, creams(400));
  await app.card('Cream 3').hover();
  await app.page.mouse.wheel(0, 33_000);
  await expect(app.card('Cream 306')).toBeInViewport();
  await expect(app.heading('Collection')).not.toBeInViewport();

  for (const size of [SIDEWAYS, UPRIGHT, SIDEWAYS]) {
    await app.page.setViewportSize(size);
    // Sideways each of the two columns is wider than the whole of the upright screen.
    await expect(async () => {
      const { width } = await app.card('Cream 306').boundingBox();
      expect(width > UPRIGHT.width).toBe(size === SIDEWAYS);
    }).toPass();
    await expect(app.card('Cream 306')).toBeInViewport();
  }
});

test('Tab visits the cards in order, and Shift+Tab goes back through them', async ({
  app,
}, testInfo) => {
  await fillShelves(app, testInfo, creams(40));
  await app.card('Cream 1').focus();
  for (let number = 2; number <= 40; number++) {
    await expect(app.card(`Cream ${number}`)).toBeAttached();
    await app.page.keyboard.press('Tab');
    await expect(app.card(`Cream ${number}`)).toBeFocused();
  }
  for (let number = 39; number >= 1; number--) {
    await expect(app.card(`Cream ${number}`)).toBeAttached();
    await app.page.keyboard.press('Shift+Tab');
    await expect(app.card(`Cream ${number}`)).toBeFocused();
  }
});
