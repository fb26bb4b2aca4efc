import { expect, test } from './support/app';
import { expectShown, fillShelves } from './support/shelf';

const PRODUCTS = [
  { name: 'Shampoo', brand: 'Erbario', rating: 2, note: 'Smells lovely.\nMade my scalp itch' },
  { name: 'Itch relief', brand: 'Nuxe', rating: 5 },
  { name: 'Derma Cream', brand: 'Nuxe', rating: 3, categoryKey: 'body' },
  { name: 'Ruby Woo', brand: 'MAC', status: 'to_try', note: 'Giulia wears it' },
  { name: 'Lip oil', brand: 'Nuxe', status: 'to_try', categoryKey: 'makeup' },
];

const inNotes = app => app.page.getByRole('group', { name: 'In your notes' });
const search = (app, text) => app.field('Search').fill(text);

/** Returns a way to ask whether the page has held this text since, however briefly. */
async function watchFor(app, text) {
  await app.page.evaluate(watched => {
    new MutationObserver(() => {
      window.wasShown ||= document.body.textContent.includes(watched);
    }).observe(document.body, { subtree: true, childList: true });
  }, text);
  return () => app.page.evaluate(() => window.wasShown);
}

test('a word that is only in a note is shown apart, with its line', async ({ app }, testInfo) => {
  await fillShelves(app, testInfo, PRODUCTS);
  await search(app, 'ITCH');
  await expectShown(app, 'Itch relief');
  await expect(inNotes(app).getByRole('button')).toHaveText(/^.?Shampoo .*Made my scalp itch$/u);
  await expect(app.text('Smells lovely')).toBeHidden();

  await app.card('Shampoo').click();
  await app.button('Edit').click();
  await app.field('Note').fill('Fine after all');
  await app.save();
  await app.button('Back').click();
  await expectShown(app, 'Itch relief');
  await expect(inNotes(app)).toBeHidden();
});

test('"No matches" is never shown on the way to a match in a note', async ({ app }, testInfo) => {
  await fillShelves(app, testInfo, PRODUCTS);
  const wasShown = await watchFor(app, 'No matches');
  await app.field('Search').pressSequentially('scalp', { delay: 100 });
  await expect(inNotes(app)).toBeVisible();
  expect(await wasShown()).toBe(false);
});

test('no guess is shown on the way to a match in a note', async ({ app }, testInfo) => {
  await fillShelves(app, testInfo, PRODUCTS);
  const wasShown = await watchFor(app, 'Close matches');
  await search(app, 'shampoo scalp');
  await expect(inNotes(app)).toBeVisible();
  expect(await wasShown()).toBe(false);
});

test('a match on the other shelf is counted, and one tap away', async ({ app }, testInfo) => {
  await fillShelves(app, testInfo, PRODUCTS);
  await app.tab('To try').click();
  await app.button('All categories').click();
  await app.radio('Makeup').click();
  await app.tab('Collection').click();

  await search(app, 'mac');
  await expect(app.text('1 match in To try')).toBeVisible();
  await expectShown(app);
  await expect(app.heading('No matches')).toBeHidden();
  await app.button('Show in To try').click();
  await expect(app.card('Ruby Woo')).toBeVisible();
  await expect(app.field('Search')).toHaveValue('mac');

  // Notes count too, and the way back works.
  await search(app, 'itch');
  await expect(app.text('2 matches in Collection')).toBeVisible();
  await app.button('Show in Collection').click();
  await expectShown(app, 'Itch relief');

  // A search is handed over once, and not again at each visit.
  await app.button('Clear').click();
  await app.tab('More').click();
  await app.tab('Collection').click();
  await expectShown(app, 'Shampoo', 'Itch relief', 'Derma Cream');
});

test('with no match at all, the typed name can be added', async ({ app }) => {
  await app.add({ name: 'Serum' });
  await search(app, ' Cicaplast ');
  await expect(app.heading('No matches')).toBeVisible();
  await app.button('Add “Cicaplast”').click();
  await expect(app.field('Name')).toHaveValue('Cicaplast');
  await app.fill({ name: 'Cicaplast' });
  await app.save();
  await expectShown(app, 'Cicaplast');

  await search(app, 'qqq');
  await app.button('Show everything').click();
  await expectShown(app, 'Cicaplast', 'Serum');
  await expect(app.field('Search')).toHaveValue('');
});

test('the focused field is marked by its pill, with no ring inside it', async ({ app }) => {
  await app.add({ name: 'Serum' });
  const pill = app.field('Search').locator('..');
  await expect(pill).toHaveCSS('border-color', 'rgba(0, 0, 0, 0)');
  await app.field('Search').click();
  await expect(pill).not.toHaveCSS('border-color', 'rgba(0, 0, 0, 0)');
  await expect(app.field('Search')).toHaveCSS('outline', /solid 0px$/);
});
