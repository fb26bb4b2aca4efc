import { expect } from './support/app';
import { expectAccessible } from './support/audit';
import { restoreArchive, writeArchive } from './support/collection';
import { buyPremium } from './support/premium';
import {
  centreOf,
  expectFrameInSight,
  finger,
  lotion,
  MISS,
  shampoo,
  test,
  UNSAVED,
} from './support/shop';

const [EDGE, OFF_SCREEN] = [{ at: [0, -280] }, { at: [-480, 0] }];
// Wholly outside the frame of a 720×1280 picture, each by about 30 px.
const SHORT_BARS = [
  { text: lotion.barcode, scale: 3, bars: 60, at: [0, -280] },
  { text: lotion.barcode, scale: 3, bars: 60, at: [285, 0], turn: 90 },
];

test('only the code in the frame counts', async ({ app, camera, shop }) => {
  await shop(lotion);
  await camera.show({ text: lotion.barcode, ...EDGE }, { text: shampoo.barcode, ...OFF_SCREEN });
  await camera.settle();
  await expect(app.dialog()).toBeHidden();

  for (const place of [EDGE, OFF_SCREEN]) {
    await camera.show({ text: lotion.barcode, ...place }, UNSAVED);
    await camera.settle();
    await expect(app.dialog()).toContainText(UNSAVED);
  }
  await app.button('Close').click();
  await camera.show({ text: lotion.barcode, at: [0, 40] }, { text: UNSAVED, at: [0, -110] });
  await expect(app.heading('Buy again')).toBeVisible();
});

test("only the code in the frame counts in the Editor's camera", async ({ app, camera }) => {
  await app.button('Add product').click();
  await camera.show({ text: lotion.barcode, ...EDGE });
  await app.button('Read with camera').click();
  await camera.settle();
  await camera.show({ text: lotion.barcode, ...EDGE }, UNSAVED);
  await expect(app.field('Barcode')).toHaveValue(UNSAVED);
});

test('short bars outside the frame never answer, here or in the Editor', async ({
  app,
  camera,
  shop,
}) => {
  await shop(lotion);
  await app.button('Close').click();
  await camera.turnUpright();
  async function showNeighbours() {
    for (const code of SHORT_BARS) {
      await camera.show(code);
      await camera.settle();
    }
  }

  await app.button('Scan').click();
  await showNeighbours();
  await expect(app.dialog()).toBeHidden();
  await camera.show({ ...SHORT_BARS[1], at: [0, 0] });
  await expect(app.heading('Buy again')).toBeVisible();
  await app.button('Leave the scanner').click();

  await camera.show();
  await app.button('Add product').click();
  await app.button('Read with camera').click();
  await showNeighbours();
  await expect(app.field('Type a barcode')).toBeVisible();
  await camera.show({ ...SHORT_BARS[0], at: [0, 0] });
  await expect(app.field('Barcode')).toHaveValue(lotion.barcode);
});

for (const key of ['Enter', 'Tab'])
  test(`a keyboard scanner gets pack after pack with ${key}, and no tap`, async ({ app, shop }) => {
    await shop(lotion, shampoo);
    const scan = code => app.page.keyboard.type(code).then(() => app.page.keyboard.press(key));
    await app.field('Type a barcode').click();
    await scan(lotion.barcode);
    await scan(shampoo.barcode);
    await expect(app.heading('Skip it')).toBeVisible();
    await scan(UNSAVED);
    await expect(app.heading(MISS)).toBeVisible();
    await scan(lotion.barcode);
    await expect(app.heading('Buy again')).toBeVisible();

    await scan('4006381333932');
    await expect(app.text('Check the number')).toBeVisible();
    await expect(app.dialog()).toBeHidden();
    await app.button('Find by name').focus();
    await scan(UNSAVED);
    await expect(app.heading(MISS)).toBeVisible();
    await app.button('Close').click();
    await app.field('Type a barcode').click();
    await expect(app.field('Type a barcode')).toHaveJSProperty('selectionStart', 0);
    await scan(shampoo.barcode);
    await expect(app.heading('Skip it')).toBeVisible();
  });

test('a tilted pack gets its own verdict or none', async ({ app, camera, shop }) => {
  const barcode = '5037156202007';
  await shop({ ...lotion, barcode });
  for (const pose of [{ bars: 40, turn: 18 }, { turn: 35 }, { turn: -35 }]) {
    await camera.show({ text: barcode, scale: 3, ...pose });
    await camera.settle();
    await expect(app.text(/Not in your collection|not a product barcode/)).toBeHidden();
  }
  await camera.show({ text: barcode, scale: 3, turn: 10 });
  await expect(app.heading('Buy again')).toBeVisible();
});

test('a camera that stops says so, and can be started again', async ({ app, camera, shop }) => {
  await shop(lotion, shampoo);
  await camera.show(lotion.barcode);
  await expect(app.heading('Buy again')).toBeVisible();
  await app.page.locator('video').evaluate(video => video.srcObject.getTracks()[0].stop());
  await expect(app.heading('The camera has stopped')).toBeInViewport();
  await expectAccessible(app.page);
  await app.button('Try again').click();
  await camera.show(shampoo.barcode);
  await expect(app.heading('Skip it')).toBeVisible();
});

test('eight packs in a row take no tap, and each is announced', async ({ app, camera }, info) => {
  const codes = ['008', '015', '022', '039', '046', '053', '060', '077'];
  const packs = codes.map((end, index) => ({
    id: `00000000-0000-4000-8000-00000000000${index}`,
    status: 'reviewed',
    name: `Pack ${index}`,
    brand: 'Nuxe',
    categoryKey: 'body',
    rating: index % 2 ? 2 : 5,
    note: '',
    barcode: `2000000000${end}`,
    ...Object.fromEntries(['createdAt', 'updatedAt', 'reviewedAt'].map(key => [key, 1e12])),
  }));
  await writeArchive(info.outputPath('row.zip'), packs.slice(1), () => null);
  await buyPremium(app);
  await restoreArchive(app, info.outputPath('row.zip'));
  await app.button('Scan').click();

  await camera.show(packs[0].barcode);
  await expect(app.heading(MISS)).toBeVisible();
  for (const { barcode, name, rating } of packs.slice(1)) {
    await camera.show(barcode);
    const verdict = rating === 5 ? 'Buy again' : 'Skip it';
    await expect(app.page.getByRole('log')).toContainText(`${verdict}. ${name}. Nuxe`);
    await expect(app.dialog()).toContainText(name);
    await expect(app.heading(verdict)).toBeVisible();
  }
  await expectFrameInSight(app);
});

test('a swap never takes a tap meant for the old sheet', async ({ app, camera, shop }) => {
  await shop(lotion, shampoo);
  await camera.show(lotion.barcode);
  const open = await centreOf(app.button('Open'));

  // The page itself says what a tap would hit, as a driver may be too slow to land one in time.
  const hitAtSwap = app.page.evaluate(
    ({ x, y }) =>
      new Promise(resolve =>
        new MutationObserver(() => {
          if (!document.querySelector('[aria-label="Skip it"]')) return;
          resolve(
            [0, 24].some(rise => !!document.elementFromPoint(x, y + rise)?.closest('button')),
          );
        }).observe(document.body, { subtree: true, childList: true }),
      ),
    open,
  );
  await camera.show(shampoo.barcode);
  expect(await hitAtSwap).toBe(false);

  const touch = await finger(app.page);
  await touch.down(await centreOf(app.button('Open')));
  await camera.show(lotion.barcode);
  await expect(app.heading('Buy again')).toBeVisible();
  await app.page.waitForFunction(
    ({ x, y }) => document.elementFromPoint(x, y).closest('button'),
    open,
  );
  await touch.up();
  await camera.settle();
  await expect(app.heading('Buy again')).toBeVisible();
  await app.button('Open').click();
  await expect(app.button('Edit')).toBeVisible();
});

test('with nothing readable, a hint points to Find by name and typing', async ({
  app,
  camera,
  shop,
}) => {
  await shop(lotion);
  await camera.show({ format: 'QRCode', text: 'A leaflet' });
  await expect(app.text(/Use Find by name, or type the number/)).toBeVisible();
  await camera.show(lotion.barcode);
  await expect(app.heading('Buy again')).toBeVisible();
});

test("once its code has left the frame, the sheet says that it is the last pack's", async ({
  app,
  camera,
  shop,
}) => {
  await shop(lotion);
  const lastPack = app.dialog().getByText('Last pack scanned');
  await camera.show(lotion.barcode);
  await expect(app.heading('Buy again')).toBeVisible();
  await expect(lastPack).toBeHidden();
  await camera.show({ format: 'Code128', text: 'LOT-0042' });
  await expect(lastPack).toBeVisible();
  await expect(app.dialog()).toContainText(lotion.note);
  await expectAccessible(app.page);
  await camera.show(lotion.barcode);
  await expect(lastPack).toBeHidden();
});

test('going back returns to the scanner with the code, and with any edit', async ({
  app,
  camera,
  shop,
}) => {
  await shop(lotion);
  await camera.show(UNSAVED);
  await expect(app.heading(MISS)).toBeVisible();
  await camera.show();
  for (const [there, back] of [
    ['Find by name', 'Back'],
    ['Save as tried', 'Cancel'],
  ]) {
    await app.button(there).click();
    await app.button(back).click();
    await expect(app.dialog()).toContainText(UNSAVED);
  }

  await camera.show(lotion.barcode);
  await app.button('Open').click();
  await camera.show();
  await app.button('Edit').click();
  await app.radio('1 of 5 stars').click();
  await app.save();
  await app.button('Back').click();
  await expect(app.heading('Skip it')).toBeVisible();

  await app.button('Open').click();
  await app.button('Delete').click();
  await app.dialog().getByRole('button', { name: 'Delete' }).click();
  await expect(app.dialog()).toContainText(lotion.barcode);
  await expect(app.heading(MISS)).toBeVisible();
});

test('a number in any script is found, and a typed miss can be checked and corrected', async ({
  app,
  camera,
  shop,
}) => {
  await shop({ ...lotion, barcode: UNSAVED });
  await camera.show(shampoo.barcode);
  await expect(app.heading(MISS)).toBeVisible();
  await expect(app.text(/Compare this number/)).toBeHidden();
  await app.button('Close').click();

  await app.lookUp('٦٠٠١٠٦٧٠٢١٦٠٥');
  await camera.settle();
  await expect(app.heading('Buy again')).toBeVisible();
  await app.button('Close').click();
  await app.lookUp(lotion.barcode);
  await expect(app.dialog()).toContainText('Compare this number with the pack');
  await app.button('Close').click();
  await expect(app.field('Type a barcode')).toHaveValue(lotion.barcode);
});
