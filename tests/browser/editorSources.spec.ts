import { expect } from './support/app';
import { expectAccessible } from './support/audit';
import { restart, watchDatabase } from './support/database';
import { answer, finishLater, leaveEdit } from './support/drafts';
import { choosePhoto } from './support/photos';
import { MISS, test } from './support/shop';

const [SAVED, SIZE, SHADE] = ['4006381333931', '6001067021605', '4006381333900'];
const foundation = { name: 'Double Wear 2N1', rating: 5, note: 'My shade', barcode: SAVED };

const chosenStars = app => app.page.getByRole('radio', { name: /stars$/, checked: true });

/** From the scanner's answer to a code that is not saved. */
async function askForCopy(app, name) {
  await app.dialog().getByRole('button', { name: 'Find by name' }).click();
  await app.button(new RegExp(`^${name}, `)).click();
  await app.button('Save another size or shade').click();
}

async function repeatBarcode(app, opinion) {
  await app.button('Add product').click();
  await app.fill({ name: 'Again', barcode: SAVED, ...opinion });
  await app.button('Save').click();
}

test('a foundation, another size and another shade each give her own answer', async ({
  app,
  camera,
}) => {
  await watchDatabase(app);
  await app.add(foundation);
  await app.button('Scan').click();

  await camera.show(SIZE);
  await askForCopy(app, foundation.name);
  await app.field('Name').fill('Mini Double Wear 2N1');
  await expectAccessible(app.page);
  await app.button('Use the same rating and note').click();
  await app.save();

  await camera.show(SHADE);
  await askForCopy(app, foundation.name);
  await expect(app.field('Brand')).toHaveValue('Crème Co');
  await expect(app.field('Note')).toHaveValue('');
  await app.field('Name').fill('Double Wear 2W1');
  await app.button('Save').click();
  await expect(app.text('Rating is required')).toBeInViewport();
  await app.radio('To try').click();
  await app.save();

  await restart(app);
  await app.button('Scan').click();
  for (const [barcode, says] of [
    [SAVED, /Buy again.*Double Wear 2N1.*My shade/],
    [SIZE, /Buy again.*Mini Double Wear 2N1.*My shade/],
    [SHADE, /To try.*Double Wear 2W1/],
  ]) {
    await camera.show(barcode);
    await expect(app.dialog()).toContainText(says);
  }
  await expect(app.dialog()).not.toContainText(/Buy again|My shade/);
});

test('a copy takes only what she has left empty, and no stars to To try', async ({ app }) => {
  await app.add(foundation);
  await app.button('Scan').click();
  await app.lookUp(SIZE);
  await askForCopy(app, foundation.name);
  await app.radio('To try').click();
  await app.button('Use the same note').click();
  await expect(app.field('Note')).toHaveValue('My shade');
  await expect(app.radio('To try')).toBeChecked();

  await app.radio('Collection').click();
  await expect(app.button('Use the same rating')).toBeEnabled();
  await app.radio('2 of 5 stars').click();
  await expect(app.button(/^Use the same/)).toBeDisabled();
});

test('of two drafts with one barcode, Discard draft takes only the one that it named', async ({
  app,
}) => {
  for (const name of ['One', 'Two']) {
    await app.button('Add product').click();
    await app.fill({ name, barcode: SIZE });
    await finishLater(app);
  }
  await app.button('Scan').click();
  await app.lookUp(SIZE);
  await app.button('Save as tried').click();
  await answer(app, 'Discard draft');
  await expect(app.field('Name')).toHaveValue('');
  await expect(app.text(/^Unsaved draft/).last()).toHaveText('Unsaved draft of “One”');
});

test('a copy asked for under the code of another copy asks which she wants', async ({ app }) => {
  await app.add({ name: 'Lipstick' });
  await app.add({ name: 'Mascara' });
  await app.button('Scan').click();
  await app.lookUp(SHADE);
  await askForCopy(app, 'Lipstick');
  await app.field('Name').fill('Lipstick 12');
  await finishLater(app);

  await askForCopy(app, 'Mascara');
  await expect(app.dialog()).toContainText(
    /Lipstick 12.*start another size or shade.*unsaved name, brand, category and barcode/s,
  );
  await expectAccessible(app.page);
  await answer(app, 'Discard draft');
  await expect(app.field('Name')).toHaveValue('Mascara');
  await app.button('Cancel').click();
  await expect(app.heading(MISS)).toBeVisible();
  await expect(app.button('Continue draft')).toBeHidden();
});

test('a To try draft stays as it is when a copy is asked for under its code', async ({ app }) => {
  await app.add(foundation);
  await app.button('Scan').click();
  await app.lookUp(SHADE);
  await app.button('Add to To try').click();
  await app.fill({ name: 'Tawny', rating: null });
  await finishLater(app);

  await askForCopy(app, foundation.name);
  await answer(app, 'Cancel');
  await askForCopy(app, foundation.name);
  await answer(app, 'Continue draft');
  await expect(app.field('Name')).toHaveValue('Tawny');
  await expect(app.field('Note')).toHaveValue('');
  await app.save();
  await expect(app.text('Saved to To try')).toBeVisible();
});

test('stars tapped on a product with a draft go on the saved product or nowhere', async ({
  app,
}) => {
  await app.add(foundation);
  await leaveEdit(app, foundation.name, 'Note', 'Half a thought');
  await app.card(foundation.name).click();

  await app.radio('2 of 5 stars').click();
  await expect(app.dialog()).toContainText(/2 of 5 stars.*lose its unsaved note/s);
  await answer(app, 'Continue draft');
  await expect(app.field('Note')).toHaveValue('Half a thought');
  await expect(chosenStars(app)).toHaveAccessibleName('5 of 5 stars');
  await finishLater(app);

  await app.radio('2 of 5 stars').click();
  await answer(app, 'Discard draft');
  await expect(app.field('Note')).toHaveValue('My shade');
  await expect(chosenStars(app)).toHaveAccessibleName('2 of 5 stars');
});

test.describe('Open existing product, when that has an older draft', () => {
  test.beforeEach(async ({ app }) => {
    await app.add({ name: 'Serum', rating: 1, note: 'gave me a rash', barcode: SAVED });
    await leaveEdit(app, 'Serum', 'Note', 'Half a thought');
    await app.button('Add product').click();
    await choosePhoto(app);
    await app.fill({ name: 'Again', rating: 3, note: 'Better now', barcode: SAVED });
    await app.button('Save').click();
    await expect(app.dialog()).toContainText(
      'carries over your rating, note and photo. The name, brand and category of this draft would be lost.',
    );
    await app.button('Open existing product').click();
  });

  test('adds to the product as it is saved', async ({ app, page }) => {
    await answer(app, 'Discard draft');
    await expect(app.field('Note')).toHaveValue('Better now\n\ngave me a rash');
    await expect(page.getByRole('img', { name: 'Product photo' })).toBeAttached();
    await app.save();
    await expect(app.button('Continue draft')).toBeHidden();
  });

  test('or leaves both drafts whole', async ({ app }) => {
    await answer(app, 'Continue draft');
    await expect(app.field('Note')).toHaveValue('Half a thought');
    await app.save();
    await app.button('Continue draft').click();
    await expect(app.field('Name')).toHaveValue('Again');
    await expect(app.field('Note')).toHaveValue('Better now');
  });
});

test('Open existing product shows the stars that go, and the added text above a long note', async ({
  app,
  page,
}) => {
  const note = 'No. '.repeat(400).trim();
  await app.add({ ...foundation, note });
  await page.setViewportSize({ width: 320, height: 568 });
  await repeatBarcode(app, { rating: 2, note: 'Not bad at all' });
  await app.button('Open existing product').click();
  await expect(app.field('Note')).toHaveValue(`Not bad at all\n\n${note}`);
  await expect(app.field('Note')).toBeInViewport({ ratio: 1 });
  await expect(app.field('Note')).toHaveJSProperty('scrollTop', 0);
  await expect(app.text('Saved rating')).toBeInViewport();
  await expect(page.getByRole('img', { name: '5 of 5 stars' })).toBeInViewport();
});

test('Continue draft under the barcode field asks about what she has just typed', async ({
  app,
}) => {
  await app.button('Add product').click();
  await app.fill({ name: 'Serum', barcode: SAVED });
  await finishLater(app);

  await app.button('Add product').click();
  await app.field('Note').fill('Just typed');
  await app.field('Barcode').fill(SAVED);
  await app.button('Continue draft').click();
  await expect(app.dialog()).toContainText('You will lose the unsaved note and barcode.');
  await app.button('Keep editing').click();
  await expect(app.field('Barcode')).toHaveValue(SAVED);

  await app.button('Continue draft').click();
  await app.button('Discard').click();
  await expect(app.field('Name')).toHaveValue('Serum');
  await expect(app.field('Note')).toHaveValue('');
});

test('an edit is offered for its own product alone, whatever barcode it holds', async ({
  app,
  camera,
}) => {
  await app.add(foundation);
  for (const [name, barcode] of [
    ['Balm', SAVED],
    ['Toner', SIZE],
  ]) {
    await app.add({ name });
    await leaveEdit(app, name, 'Barcode', barcode);
  }

  await app.card(foundation.name).click();
  await expect(app.heading(foundation.name)).toBeVisible();
  await expect(app.button('Continue draft')).toBeHidden();
  await app.button('Scan').click();
  for (const [barcode, heading] of [
    [SAVED, 'Buy again'],
    [SIZE, MISS],
  ]) {
    await camera.show(barcode);
    await expect(app.heading(heading)).toBeVisible();
    await expect(app.button('Continue draft')).toBeHidden();
  }
});

for (const [way, open] of [
  ['Continue draft', app => app.button('Continue draft').click()],
  [
    'Save as tried',
    app =>
      app
        .button('Save as tried')
        .click()
        .then(() => answer(app, 'Continue draft')),
  ],
]) {
  test(`a typed Code 128 needs no check digit once its pack is scanned, by ${way}`, async ({
    app,
    camera,
  }) => {
    await app.button('Add product').click();
    await app.fill({ name: 'Salon oil', barcode: '1234567890' });
    await finishLater(app);
    await app.button('Scan').click();
    await camera.show({ text: '1234567890', format: 'Code128' });
    await open(app);
    await app.save();
    await expect(app.text('Saved to Collection')).toBeVisible();
  });
}

test('adding from a search for barcode digits fills Barcode, and checks the number', async ({
  app,
}) => {
  await app.add({ name: 'Balm' });
  await app.field('Search').fill('4006381 333932');
  await app.button(/^Add “4006381/).click();
  await expect(app.field('Name')).toHaveValue('');
  await expect(app.field('Barcode')).toHaveValue('4006381333932');
  await app.button('Save').click();
  await expect(app.text('Check the number')).toBeVisible();
});

test('digits in Find by name fill Name when a scanned code has Barcode', async ({ app }) => {
  await app.button('Scan').click();
  await app.lookUp(SIZE);
  await app.dialog().getByRole('button', { name: 'Find by name' }).click();
  await app.field('Search').fill('90210123');
  await app.button('Add “90210123”').click();
  await expect(app.field('Name')).toHaveValue('90210123');
  await expect(app.field('Barcode')).toHaveValue(SIZE);
});
