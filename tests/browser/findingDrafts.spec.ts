import { expect, test } from './support/app';
import { expectAccessible } from './support/audit';
import { finishLater, leaveEdit } from './support/drafts';
import { choosePhoto } from './support/photos';
import { quotaSetter } from './support/quota';

const BARCODE = '4006381333931';

test('scanning a pack again leads to its draft', async ({ app }) => {
  await app.button('Scan').click();
  await app.lookUp(BARCODE);
  await app.button('Save as tried').click();
  await app.fill({ name: 'Serum', note: 'Too warm' });
  await finishLater(app);
  await expect(app.dialog()).toContainText('Unsaved draft of “Serum”');
  await expectAccessible(app.page);
  await app.dialog().getByRole('button', { name: 'Continue draft' }).click();
  await expect(app.field('Note')).toHaveValue('Too warm');
});

test('Find by name leads to a product’s draft too', async ({ app }) => {
  await app.add({ name: 'Serum' });
  await leaveEdit(app, 'Serum', 'Barcode', BARCODE);
  await app.button('Scan').click();
  await app.button('Find by name').click();
  await app.card('Serum').click();
  await app.dialog().getByRole('button', { name: 'Continue draft' }).click();
  await expect(app.field('Barcode')).toHaveValue(BARCODE);
});

test('discarding the draft of a product that is not saved names all that it holds', async ({
  app,
}) => {
  await app.button('Scan').click();
  await app.lookUp(BARCODE);
  await app.button('Add to To try').click();
  await app.field('Note').fill('Too warm');
  await finishLater(app);
  await app.dialog().getByRole('button', { name: 'Continue draft' }).click();
  await expect(app.radio('To try')).toBeChecked();
  await app.button('Cancel').click();
  await expect(app.dialog()).toContainText('You will lose the unsaved note and barcode.');
});

test('Detail shows its draft, and each question that would delete it says so', async ({ app }) => {
  await app.add({ name: 'Serum' });
  await app.card('Serum').click();
  await app.button('Edit').click();
  await app.field('Note').fill('A long note');
  await finishLater(app);
  await expect(app.text('Unsaved draft of “Serum”')).toBeInViewport();

  await app.button('Continue draft').click();
  await app.radio('2 of 5 stars').click();
  await app.button('Cancel').click();
  await expect(app.dialog()).toContainText(/Discard this draft\?.*unsaved rating and note/);
  await app.button('Finish later').click();

  await app.button('Delete').click();
  await expect(app.dialog()).toContainText('Its unsaved draft will be deleted with it.');
  await app.dialog().getByRole('button', { name: 'Delete' }).click();
  await expect(app.heading('Nothing saved yet')).toBeVisible();
  await expect(app.button('Continue draft')).toBeHidden();
  await app.button('Undo').click();
  await expect(app.button('Continue draft')).toBeVisible();
});

test("drafts take one notice's room, and none during a search", async ({ app, page }) => {
  await page.setViewportSize({ width: 320, height: 568 });
  await app.add({ name: 'Night cream' });
  for (const [field, text] of [
    ['Name', 'Toner'],
    ['Brand', 'Nivea'],
    ['Note', 'Smells of roses'],
    ['Barcode', BARCODE],
  ]) {
    await app.button('Add product').click();
    await app.field(field).fill(text);
    await finishLater(app);
  }
  await expectAccessible(page);
  for (const clue of [BARCODE, 'Smells of roses', 'Nivea', 'Toner']) {
    await expect(app.text(/^Unsaved draft/)).toHaveText([new RegExp(clue)]);
    await app.button(/next draft$/).click();
  }

  await page.reload();
  const scan = await app.button('Scan').boundingBox();
  for (const [query, answer] of [
    ['night', app.card('Night cream')],
    ['qqqq', app.heading('No matches')],
  ]) {
    await app.field('Search').fill(query);
    await expect(app.text(/^Unsaved draft|^Sync off/)).toHaveCount(0);
    await expect(answer).toBeInViewport({ ratio: 1 });
    const { y, height } = await answer.boundingBox();
    expect(y + height).toBeLessThan(scan.y);
  }
});

test('the draft notice, the sync line and the cards are evenly spaced', async ({ app }) => {
  for (const name of ['Balm', 'Gloss']) await app.add({ name });
  await leaveEdit(app, 'Balm', 'Note', 'Sticky');
  const boxes = await Promise.all(
    [
      app.text(/^Unsaved draft/).locator('../..'),
      app.text(/^Sync off/).locator('..'),
      app.card('Gloss'),
      app.card('Balm'),
    ].map(each => each.boundingBox()),
  );
  const gaps = boxes
    .slice(1)
    .map(({ y }, above) => Math.round(y - boxes[above].y - boxes[above].height));
  expect(gaps).toEqual([8, 8, 8]);
});

test('with storage full, a draft is not said to be kept, and Save names the cause', async ({
  app,
  page,
  baseURL,
}) => {
  const setQuota = await quotaSetter(page, baseURL);
  await setQuota(1);
  await app.button('Add product').click();
  await app.fill({ name: 'Serum', note: 'Too warm. '.repeat(190) });
  await app.button('Save').click();
  await expect(app.text(/^Not saved.*out of space/)).toBeVisible();
  await app.button('Cancel').click();
  await expect(app.dialog()).toContainText('will be lost if the app closes');
  await app.button('Finish later').click();
  await expect(app.text(/will be lost if the app closes.*out of space/)).toBeVisible();

  await setQuota(1e9);
  await expect(app.text('Unsaved draft of “Serum”')).toBeVisible();
  await page.reload();
  await expect(app.text('Unsaved draft of “Serum”')).toBeVisible();
});

test('Cancel in Reframe asks before it drops a new framing', async ({ app }) => {
  await app.button('Add product').click();
  await choosePhoto(app);
  await app.button('Reframe').click();
  await app.button('Zoom in').click();
  await app.button('Cancel').click();
  await expect(app.heading('Discard the new framing?')).toBeVisible();
  await app.button('Discard').click();
  await app.button('Reframe').click();
  await expect(app.button('Zoom in')).toBeVisible();
  await app.button('Cancel').click();
  await expect(app.button('Reframe')).toBeVisible();
});
