import { radius } from '@/components/theme/tokens';
import { expect } from './support/app';
import { expectAccessible } from './support/audit';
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
import { setTextSize } from './support/tour';

const SHADE_AND_SIZE = '210 Sand Beige 32 ml';
const LONGEST_NAME = `${'Multi-Purpose Dry Oil for Face, Body and Hair '.repeat(3).slice(0, 99)} ${SHADE_AND_SIZE}`;
const NOTE_OF_80 =
  'WONDERFUL on damp skin, WORKS WELL ON HAIR too. Warm summer smell. BUY THE LARGE';
const noteOf = length => 'Rich and slow to dry. '.repeat(100).slice(0, length).trim();
const SMALLEST = { width: 320, height: 568 };
const SIDEWAYS = { width: 568, height: 320 };
const WHOLLY = { ratio: 1 };

async function drag(app, from, down) {
  const { x, y } = await centreOf(from);
  const touch = await finger(app.page);
  await touch.down({ x, y });
  for (let step = 1; step <= 8; step++) await touch.move({ x, y: y + (step * down) / 8 });
  await touch.up();
}

/** Neither cut short nor out of sight. */
async function expectWhole(text) {
  await expect(text).toBeInViewport(WHOLLY);
  expect(await text.evaluate(box => box.scrollHeight - box.clientHeight)).toBeLessThan(12);
  expect(await text.evaluate(box => box.scrollWidth - box.clientWidth)).toBe(0);
}

const shownName = app => app.dialog().getByText(new RegExp(`^Multi.*${SHADE_AND_SIZE}$`));

async function bottomOf(locator) {
  const { y, height } = await locator.boundingBox();
  return y + height;
}

test('the verdict, the end of the name, the stars and an 80-character note show whole on the smallest screen', async ({
  app,
  camera,
  shop,
}) => {
  const product = { ...lotion, name: LONGEST_NAME, note: NOTE_OF_80 };
  await shop(product);
  await camera.show(lotion.barcode);
  for (const [width, height] of [
    [320, 568],
    [390, 844],
    [568, 320],
    [844, 390],
  ]) {
    await app.page.setViewportSize({ width, height });
    await camera.settle();
    await expect(app.heading('Buy again')).toBeInViewport(WHOLLY);
    await expect(app.dialog().getByRole('img', { name: '5 of 5 stars' })).toBeInViewport(WHOLLY);
    await expectWhole(shownName(app));
    await expect(app.text(NOTE_OF_80)).toBeInViewport(WHOLLY);
    await expect(app.button('Read more')).toBeHidden();
    await expectFrameInSight(app);
  }
});

test('the shortest sheet reaches up over the picture, with no band between', async ({
  app,
  camera,
  shop,
}) => {
  await shop({ ...lotion, note: '' });
  await camera.show(lotion.barcode);
  await expect(app.dialog()).toBeVisible();
  for (const size of [{ width: 390, height: 844 }, SMALLEST]) {
    await app.page.setViewportSize(size);
    await camera.settle();
    const pictureEnd = await bottomOf(app.page.locator('video'));
    expect((await app.dialog().boundingBox()).y + radius.sheet).toBeLessThanOrEqual(pictureEnd);
  }
});

test('"Saved" lies above the frame, clear of the advice and the controls', async ({
  app,
  camera,
  shop,
}) => {
  await shop();
  await app.page.setViewportSize(SMALLEST);
  await camera.show(UNSAVED);
  await app.button('Save as tried').click();
  await camera.show();
  await app.fill({ name: 'Lip oil' });
  await app.save();
  const bar = app.text('Saved to Collection').locator('..');
  const frame = await app.page.getByTestId('aiming-frame').boundingBox();
  expect(await bottomOf(bar)).toBeLessThanOrEqual(frame.y);
  await expect(app.button('Find by name')).toBeInViewport(WHOLLY);
});

test('a longer note shows that it goes on, and a tap or a drag opens it', async ({
  app,
  camera,
  shop,
}) => {
  const note = noteOf(600);
  await shop({ ...lotion, note });
  await app.page.setViewportSize(SMALLEST);
  await camera.show(lotion.barcode);
  const ways = [
    () => app.button('Read more').click(),
    () => app.text(note).click({ position: { x: 40, y: 10 } }),
    () => drag(app, app.heading('Buy again'), -96),
  ];
  for (const open of ways) {
    await expect(app.button('Read more')).toBeVisible();
    await expect(app.text(note)).not.toBeInViewport(WHOLLY);
    await open();
    await expect(app.text(note)).toBeInViewport(WHOLLY);
    await expect(app.button('Read more')).toBeHidden();
    await drag(app, app.heading('Buy again'), 96);
  }
});

test('an opened note has the whole screen, says when it goes on, and stays until closed', async ({
  app,
  camera,
  shop,
}) => {
  await shop({ ...lotion, note: noteOf(1000) }, shampoo);
  await app.page.setViewportSize(SIDEWAYS);
  await camera.show(lotion.barcode);
  await app.button('Read more').click();
  await expect.poll(() => app.dialog().boundingBox()).toEqual({ x: 0, y: 0, ...SIDEWAYS });
  await camera.show(shampoo.barcode);
  await camera.settle();
  await expect(app.dialog()).toContainText(lotion.name);
  await expectAccessible(app.page);

  const body = app.page.getByRole('group', { name: 'Scan result' });
  const hiddenBelow = () =>
    body.evaluate(box => box.scrollHeight - box.scrollTop - box.clientHeight);
  expect(await hiddenBelow()).toBeGreaterThan(100);
  await expect(async () => {
    if (await app.button('Read more').isVisible())
      await app.button('Read more').click({ timeout: 1000 });
    await expect(app.button('Read more')).toBeHidden({ timeout: 1000 });
  }).toPass();
  expect(await hiddenBelow()).toBeLessThanOrEqual(1);
  await app.button('Close').click();
  await expect(app.heading('Skip it')).toBeVisible();
});

test("the product's own stars and note come first, here and in Find by name", async ({
  app,
  camera,
  shop,
}) => {
  await shop(
    { ...lotion, name: LONGEST_NAME, note: NOTE_OF_80 },
    { name: LONGEST_NAME, rating: 1 },
    { name: LONGEST_NAME, rating: 3 },
  );
  async function expectOwnVerdict() {
    for (const size of [SMALLEST, SIDEWAYS]) {
      await app.page.setViewportSize(size);
      await expect(app.dialog().getByRole('img', { name: '5 of 5 stars' })).toBeInViewport(WHOLLY);
      await expectWhole(shownName(app));
      await expect(app.text(NOTE_OF_80)).toBeInViewport(WHOLLY);
    }
  }
  await camera.show(lotion.barcode);
  await expectOwnVerdict();
  await app.button('Close').click();
  await app.button('Find by name').click();
  await app.button(/^Multi-Purpose.*5 of 5 stars$/).click();
  await expectOwnVerdict();
});

for (const textSize of [100, 200]) {
  test(`a link's Undo leaves the frame and the verdict clear, at ${textSize}% text`, async ({
    app,
    camera,
    shop,
  }) => {
    await shop({ ...lotion, name: LONGEST_NAME, note: NOTE_OF_80, barcode: '' });
    await setTextSize(app, textSize);
    await app.button('Scan').click();
    await camera.show(UNSAVED);
    await app.dialog().getByRole('button', { name: 'Find by name' }).press('Enter');
    await app.button(/^Multi-Purpose/).click();
    await app.button('Link this barcode').click();
    for (const size of [SMALLEST, SIDEWAYS]) {
      await app.page.setViewportSize(size);
      await camera.settle();
      await expectFrameInSight(app, app.button('Undo').locator('..'));
      // A trial click fails on what is covered.
      await app.dialog().getByRole('img', { name: '5 of 5 stars' }).click({ trial: true });
      await expect(app.heading('Buy again')).toBeInViewport(WHOLLY);
      // Only in large text is there no room for the whole note.
      await expect(app.button('Read more')).toHaveCount(textSize === 100 ? 0 : 1);
    }
  });
}

test('an opened note gives the screen back when its product is deleted', async ({
  app,
  camera,
  shop,
}) => {
  await shop({ ...lotion, note: noteOf(1000) });
  await camera.show(lotion.barcode);
  for (const name of ['Read more', 'Open', 'Delete']) await app.button(name).click();
  await app.dialog().getByRole('button', { name: 'Delete' }).click();
  await expect(app.heading(MISS)).toBeVisible();
  await expect(app.button('Undo')).toBeVisible();
});

test('a note that was scrolled starts at the top when its pack is scanned again', async ({
  app,
  shop,
}) => {
  await shop({ ...lotion, note: noteOf(2000) });
  await app.lookUp(lotion.barcode);
  await app.button('Read more').click();
  await app.page.getByRole('group', { name: 'Scan result' }).evaluate(box => (box.scrollTop = 300));
  await app.page.keyboard.type(`${lotion.barcode}\n`);
  await expect(app.dialog().getByRole('img', { name: '5 of 5 stars' })).toBeInViewport(WHOLLY);
});

test('a product of the same name with another verdict shows its stars, and leads to it', async ({
  app,
  camera,
  shop,
}) => {
  await shop(lotion, { ...shampoo, name: 'body LOTION' });
  await camera.show(lotion.barcode);
  await expect(app.announced(/^Buy again.*Same name: 2 of 5 stars$/)).toBeAttached();
  await expectAccessible(app.page);
  await app.button('Same name: 2 of 5 stars').click();
  await expect(app.text(shampoo.barcode)).toBeVisible();
  await app.button('Same name: 5 of 5 stars').click();
  await expect(app.text(lotion.barcode)).toBeVisible();
});

test('a swipe down or Escape closes the sheet, and one tap brings it back', async ({
  app,
  camera,
  shop,
}) => {
  await shop(lotion);
  await camera.show(lotion.barcode);
  await drag(app, app.text(lotion.note), 96);
  await expect(app.dialog()).toBeHidden();

  await camera.show(UNSAVED);
  await expect(app.dialog()).toBeFocused();
  await app.page.keyboard.press('Escape');
  await camera.settle();
  await expect(app.dialog()).toBeHidden();
  await expect(app.field('Type a barcode')).toBeVisible();
  await expect(app.heading('Already scanned')).toBeVisible();
  await app.button('Show result').click();
  await expect(app.heading(MISS)).toBeVisible();
  await app.page.goBack();
  await expect(app.heading('Already scanned')).toBeVisible();
});

for (const textSize of [100, 200]) {
  test(`actions stay in reach under a long note, at 320 pt and ${textSize}% text`, async ({
    app,
    camera,
    shop,
  }) => {
    await shop({ ...lotion, note: noteOf(2000) });
    await app.page.setViewportSize(SMALLEST);
    await setTextSize(app, textSize);
    await app.button('Scan').click();
    await camera.show(lotion.barcode);
    for (const name of ['Open', 'Read more', 'Close'])
      await expect(app.button(name)).toBeInViewport(WHOLLY);
    await expectFrameInSight(app);
    await expectAccessible(app.page);

    await camera.show(UNSAVED);
    await expect(app.heading(MISS)).toBeVisible();
    if (textSize === 200) await app.button('More options').click();
    await expect(app.button('Find by name')).toBeInViewport(WHOLLY);
    await app.button('Find by name').click();
    await app.card(lotion.name).click();
    for (const name of ['Link this barcode', 'Save another size or shade'])
      await expect(app.button(name)).toBeInViewport(WHOLLY);
  });
}

test('Escape closes a sheet from the moment that it shows', async ({ app, page, shop }) => {
  await shop(lotion);
  await page.evaluate(() => {
    new MutationObserver((_, observer) => {
      if (!document.querySelector('[role=dialog]')) return;
      observer.disconnect();
      document.dispatchEvent(new KeyboardEvent('keydown', { key: 'Escape' }));
      window.hasPressedEscape = true;
    }).observe(document.body, { childList: true, subtree: true });
  });
  await app.lookUp(lotion.barcode);
  await page.waitForFunction(() => window.hasPressedEscape);
  await expect(app.dialog()).toBeHidden();
});
