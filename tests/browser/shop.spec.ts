import { test as base, expect } from './support/app';
import { expectAccessible } from './support/audit';
import { restoreArchive, writeArchive } from './support/collection';
import { liveCameraOn } from './support/liveCamera';
import { buyPremium } from './support/premium';
import { setTextSize } from './support/tour';

const lotion = { name: 'Body lotion', rating: 5, note: 'Sinks in fast', barcode: '4006381333931' };
const shampoo = { name: 'Daily shampoo', rating: 2, note: 'Too dry', barcode: '8997035001428' };
const [UNSAVED, LARGER_SHAMPOO] = ['6001067021605', '8997035001435'];
const MISS = 'Not in your collection';
const [EDGE, OFF_SCREEN] = [{ at: [0, -280] }, { at: [-480, 0] }];

const test = base.extend({
  camera: async ({ app }, use) => {
    const camera = await liveCameraOn(app.page);
    await app.open();
    await use(camera);
  },
  /** The scanner is open, with these products saved. */
  shop: async ({ app, camera: _installed }, use) => {
    await use(async (...products) => {
      for (const product of products) await app.add(product);
      await app.page.reload();
      await app.button('Scan').click();
    });
  },
});

async function finger(page) {
  const cdp = await page.context().newCDPSession(page);
  const send = (type, ...touchPoints) =>
    cdp.send('Input.dispatchTouchEvent', { type, touchPoints });
  return {
    down: point => send('touchStart', point),
    move: point => send('touchMove', point),
    up: () => send('touchEnd'),
  };
}

async function centreOf(locator) {
  await locator.click({ trial: true });
  const { x, y, width, height } = await locator.boundingBox();
  return { x: x + width / 2, y: y + height / 2 };
}

async function expectFrameAboveSheet(app) {
  const frame = await app.page.getByTestId('aiming-frame').boundingBox();
  const video = await app.page.locator('video').boundingBox();
  expect(frame.y + frame.height / 2).toBeCloseTo(video.y + video.height / 2, 0);
  expect(frame.y + frame.height).toBeLessThanOrEqual((await app.dialog().boundingBox()).y);
}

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
  await expectFrameAboveSheet(app);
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

test('a swipe down or Escape closes the sheet, and the pack stays quiet', async ({
  app,
  camera,
  shop,
}) => {
  await shop(lotion);
  await camera.show(lotion.barcode);
  const { x, y } = await centreOf(app.text(lotion.note));
  const touch = await finger(app.page);
  await touch.down({ x, y });
  for (let step = 1; step <= 8; step++) await touch.move({ x, y: y + step * 12 });
  await touch.up();
  await expect(app.dialog()).toBeHidden();

  await camera.show(UNSAVED);
  await expect(app.dialog()).toBeFocused();
  await app.page.keyboard.press('Escape');
  await camera.settle();
  await expect(app.dialog()).toBeHidden();
  await expect(app.field('Type a barcode')).toBeVisible();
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
  await expect(app.text(/No barcode in view/)).toBeHidden();
  await camera.show();
  await expect(app.text(/No barcode in view/)).toBeVisible();
  await expectAccessible(app.page);
});

test('Find by name searches both shelves, and choosing changes nothing', async ({ app, shop }) => {
  await shop(shampoo, { name: 'Dry shampoo', rating: null }, lotion);
  await app.button('Find by name').click();
  await app.field('Search').fill('shampoo');
  await expect(app.card(lotion.name)).toBeHidden();
  await expect(app.card('Dry shampoo')).toBeVisible();
  await app.card(shampoo.name).click();
  await expect(app.heading('Skip it')).toBeVisible();
  await expect(app.dialog().getByRole('img', { name: '2 of 5 stars' })).toBeVisible();
  await expect(app.dialog()).toContainText(shampoo.note);
  await app.button('Open').click();
  await expect(app.text(shampoo.barcode)).toBeVisible();
  await app.button('Back').click();
  await expect(app.field('Type a barcode')).toBeVisible();
});

test('another size is saved from a similar barcode, and the scanner is ready again', async ({
  app,
  camera,
  shop,
}) => {
  await shop(shampoo, lotion);
  await camera.show(LARGER_SHAMPOO);
  await expect(app.heading(MISS)).toBeVisible();
  await app.button('Find by name').click();
  await expect(app.heading('Similar barcodes')).toBeVisible();
  await expect(app.button(/of 5 stars$/)).toHaveText([/Daily shampoo/, /Body lotion/]);

  await app.card(shampoo.name).click();
  await app.button('Save another size or shade').click();
  await expect(app.field('Name')).toHaveValue(shampoo.name);
  await expect(app.field('Note')).toHaveValue(shampoo.note);
  await expect(app.field('Barcode')).toHaveValue(LARGER_SHAMPOO);
  await app.save();

  await expect(app.text(/Saved to Collection/)).toBeVisible();
  await camera.settle();
  await expect(app.dialog()).toBeHidden();
  await camera.show(lotion.barcode);
  await expect(app.heading('Buy again')).toBeVisible();
  await camera.show(LARGER_SHAMPOO);
  await expect(app.heading('Skip it')).toBeVisible();
});

test('replacing a barcode is asked about, confirmed and can be undone', async ({ app, shop }) => {
  await shop(shampoo);
  await app.lookUp(UNSAVED);
  await app.dialog().getByRole('button', { name: 'Find by name' }).click();
  await app.card(shampoo.name).dblclick({ delay: 40 });
  await app.button('Give it this barcode').click();
  await expect(app.dialog()).toContainText(`${UNSAVED} instead of ${shampoo.barcode}`);
  await app.button('Cancel').click();
  await app.button('Give it this barcode').click();
  await app.button('Replace barcode').click();

  await expect(app.text(`“${shampoo.name}” now has the barcode ${UNSAVED}`)).toBeVisible();
  await app.lookUp(UNSAVED);
  await expect(app.heading('Skip it')).toBeVisible();
  await app.button('Undo').click();
  await expect(app.heading(MISS)).toBeVisible();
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

for (const textSize of [100, 200]) {
  test(`actions stay in reach under a long note, at 320 pt and ${textSize}% text`, async ({
    app,
    camera,
    shop,
  }) => {
    await shop({ ...lotion, note: 'Rich and slow to dry. '.repeat(91).slice(0, 2000) });
    await app.page.setViewportSize({ width: 320, height: 568 });
    await setTextSize(app, textSize);
    await app.button('Scan').click();
    await camera.show(lotion.barcode);
    for (const name of ['Open', 'Close'])
      await expect(app.button(name)).toBeInViewport({ ratio: 1 });
    await expectFrameAboveSheet(app);
    await expectAccessible(app.page);

    await camera.show(UNSAVED);
    await expect(app.heading(MISS)).toBeVisible();
    await app.button('Find by name').click();
    await app.card(lotion.name).click();
    for (const name of ['Give it this barcode', 'Save another size or shade'])
      await expect(app.button(name)).toBeInViewport({ ratio: 1 });
  });
}
