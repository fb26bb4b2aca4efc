import { expect, test } from './support/app';
import { expectAccessible } from './support/audit';
import { choosePhoto, storedPhoto } from './support/photos';
import { buyPremium, lapsePremium } from './support/premium';

async function fillFreePlan(app) {
  await app.add({ name: 'Toner' });
  await app.add({ name: 'Serum' });
  await app.add({ name: 'Mask', rating: null });
}

async function saveAnother(app, product) {
  await app.tab('Collection').click();
  await app.button('Add product').click();
  await app.fill(product);
  if (product.withPhoto) await choosePhoto(app);
  await app.button('Save').click();
  await expect(app.button('Purchase')).toBeVisible();
}

async function setNextPayment(app, answer) {
  await app.button('Demo store').click();
  await app.radio(answer).click();
  await expectAccessible(app.page, 'the Demo store’s controls');
  await app.dialog().getByRole('button', { name: 'Close' }).click();
}

test('acceptance check 3: a fourth product opens the Paywall over its draft', async ({ app }) => {
  await fillFreePlan(app);
  await app.tab('More').click();
  await expect(app.text('3 of 3 products used')).toBeVisible();
  await saveAnother(app, { name: 'Night cream', note: 'Too warm', rating: 2, withPhoto: true });
  await expect(app.button('Demo store')).toBeVisible();
  await expect(app.text(/Your draft is kept/)).toBeVisible();
  await expectAccessible(app.page, 'the Paywall');

  await app.button('Close').click();
  await expect(app.field('Name')).toHaveValue('Night cream');
  await expect(app.field('Brand')).toHaveValue('Crème Co');
  await expect(app.field('Note')).toHaveValue('Too warm');
  await expect(app.radio('2 of 5 stars')).toBeChecked();
  await expect(app.button('Reframe')).toBeVisible();
  expect((await storedPhoto(app.page)).cropped.length).toBeGreaterThan(0);

  await app.open();
  await expect(app.card('Serum')).toBeVisible();
  await expect(app.card('Night cream')).toBeHidden();
});

test('buying completes the save, and a lapse blocks only new products', async ({ app }) => {
  await fillFreePlan(app);
  await saveAnother(app, { name: 'Night cream', withPhoto: true });
  await app.radio(/^Monthly/).click();
  await app.button('Purchase').click();
  await expect(app.card('Night cream')).toBeVisible();

  await app.open();
  await app.add({ name: 'Lip balm' });
  await lapsePremium(app);
  await app.open();
  await app.tab('More').click();
  await expect(app.text(/^Premium has ended. Your products are safe/)).toBeVisible();

  await app.tab('Collection').click();
  await app.card('Night cream').click();
  await app.button('Edit').click();
  await expect(app.button('Reframe')).toBeVisible();
  await app.field('Name').fill('Day cream');
  await app.save();
  await expect(app.heading('Day cream')).toBeVisible();
  await app.button('Delete').click();
  await app.dialog().getByRole('button', { name: 'Delete' }).click();
  await expect(app.card('Lip balm')).toBeVisible();
  await expect(app.card('Day cream')).toBeHidden();

  await saveAnother(app, { name: 'Hand cream' });
});

test('a cancelled payment says nothing, and a refused one says so', async ({ app }) => {
  await app.tab('More').click();
  await app.button('Get Premium').click();
  const refusal = app.text(/did not complete the purchase/).first();

  await setNextPayment(app, 'Is refused');
  await app.button('Purchase').click();
  await expect(refusal).toBeVisible();
  await expectAccessible(app.page, 'a refusal');

  await setNextPayment(app, 'Is cancelled');
  await app.button('Purchase').click();
  await expect(app.page.locator('#root').getByText(/did not complete/)).toBeHidden();

  await app.button('Close').click();
  await expect(app.text('0 of 3 products used')).toBeVisible();
  await app.button('Restore purchases').click();
  await expect(app.dialog()).toContainText('no active purchase to restore');
  await expectAccessible(app.page, 'nothing to restore');
});

test('the answer to Restore purchases is not under the Purchase bar', async ({ app }) => {
  await app.tab('More').click();
  await app.button('Get Premium').click();
  await expect(app.button('Purchase')).toBeVisible();
  await app.button('Restore purchases').click();
  await expect(app.dialog().getByText(/no active purchase/)).toBeInViewport({ ratio: 1 });
});

test('the trial is offered once', async ({ app }) => {
  await buyPremium(app, 'Annual');
  await expect(app.text(/^Free trial until /)).toBeVisible();
  await expect(app.announced('Premium is yours')).toBeAttached();
  expect(await app.page.getByRole('log').textContent()).not.toContain('Lifetime');
  await expectAccessible(app.page, 'More during a trial');

  await lapsePremium(app);
  await app.button('Get Premium').click();
  await expect(app.radio(/^Annual, Billed yearly, €14.99 a year/)).toBeVisible();
  await expect(app.text(/days free/)).toBeHidden();
});

test('a subscriber who buys Lifetime is told to cancel, until that is done', async ({ app }) => {
  await buyPremium(app, 'Monthly');
  await app.button('Switch to Lifetime').click();
  await expect(app.radio(/^Lifetime/)).toBeChecked();
  await expect(app.radio(/^Annual/)).toBeHidden();
  await app.button('Purchase').click();
  await expect(app.dialog()).toContainText('Lifetime does not end your subscription');
  await expectAccessible(app.page, 'the reminder to cancel');

  await app.button('Later').click();
  const reminder = app.page.locator('#root').getByText(/^Lifetime does not end/);
  await expect(reminder).toBeVisible();
  await expect(app.text('Monthly subscription')).toBeVisible();
  await expect(app.text(/^Renews on /)).toBeVisible();
  await app.button('Manage subscription').click();
  await app.button('Stop renewing').click();
  await expect(reminder).toBeHidden();
  await expect(app.text('Premium, Lifetime')).toBeVisible();
});

test('without a draft the Paywall speaks of none, and prices a month of Annual', async ({
  app,
}) => {
  await app.tab('More').click();
  await app.button('Get Premium').click();
  await expect(app.radio(/^Annual, .*€14.99 a year, About €1.25 a month$/)).toBeVisible();
  await expect(app.text(/stays readable without Premium/)).toBeVisible();
  await expect(app.text(/draft/)).toBeHidden();
});

for (const [locale, more, get, purchase, terms] of [
  ['en-GB', 'More', 'Get Premium', 'Purchase', /^Annual: .*renewing automatically/],
  ['it-IT', 'Altro', 'Passa a Premium', 'Acquista', /^Annuale: .*con rinnovo automatico/],
]) {
  test.describe(`at 320×568 in ${locale}`, () => {
    test.use({ locale, viewport: { width: 320, height: 568 } });

    test('Purchase, the chosen plan and what it charges show without scrolling', async ({
      app,
    }) => {
      await app.tab(more).click();
      await app.button(get).click();
      await expect(app.button(purchase)).toBeInViewport({ ratio: 1 });
      await expect(app.page.getByRole('radio', { checked: true })).toBeInViewport({ ratio: 1 });
      await expect(app.text(terms)).toBeInViewport({ ratio: 1 });
    });
  });
}

test('the Paywall holds on a narrow phone and in landscape, in the dark', async ({ app }) => {
  await app.page.emulateMedia({ colorScheme: 'dark' });
  await app.tab('More').click();
  await app.button('Get Premium').click();
  for (const [width, height] of [
    [320, 568],
    [844, 390],
  ]) {
    await app.page.setViewportSize({ width, height });
    await app.button('Demo store').scrollIntoViewIfNeeded();
    await expect(app.radio(/^Annual/)).toBeInViewport({ ratio: 1 });
    await app.button('Privacy').scrollIntoViewIfNeeded();
    await expect(app.button('Privacy')).toBeInViewport();
    await expect(app.button('Close')).toBeInViewport();
    await expectAccessible(app.page, `the Paywall at ${width}×${height}`);
  }
});

test('a store that cannot list its plans is reported, and can be tried again', async ({ app }) => {
  await app.page.evaluate(() => {
    window.getItem = Storage.prototype.getItem;
    Storage.prototype.getItem = () => {
      throw new Error('The Demo store is down');
    };
  });
  await app.tab('More').click();
  await app.button('Get Premium').click();
  await expect(app.text(/^The store could not be reached/)).toBeVisible();
  await expectAccessible(app.page);

  await app.page.evaluate(() => void (Storage.prototype.getItem = window.getItem));
  await app.button('Try again').click();
  await expect(app.radio(/^Annual/)).toBeVisible();
});
