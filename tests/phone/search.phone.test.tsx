import { act, screen, waitFor } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { changeCollection } from '@/store/products/changeCollection';
import { searchFurther } from '@/store/search/searchFurther';
import { openDatabase } from '@/utils/device/database/openDatabase';
import { createFakeErrorLog } from '../fakes/errors';
import { createPhoneStore, mountPhoneApp } from '../support/mountPhoneApp';
import { press, type } from '../support/phoneActions';
import { aContent } from '../support/products';

const PRODUCTS = [
  { name: 'Shampoo', categoryKey: 'haircare', note: 'Made my scalp itch', barcode: '96385074' },
  { name: 'Itch relief', status: 'to_try' },
];

/** The first product is the newest. */
async function mountWith(contents, changes) {
  const store = createPhoneStore(changes);
  const edits = contents.map((content, place) => ({
    id: `id${place}`,
    content: aContent({ createdAt: 100 - place, ...content }),
  }));
  await store.run(changeCollection, ({ edit }) => edit(edits, Infinity));
  return mountPhoneApp(store);
}

const cardsInOrder = () =>
  screen
    .queryAllByLabelText(/, \d of 5 stars$/)
    .map(card => card.props.accessibilityLabel.split(',')[0]);

const cardNames = () => cardsInOrder().sort();

const expectCards = (...names) => waitFor(() => expect(cardNames()).toEqual(names));

test('a search finds a note, and carries on to the other shelf', async () => {
  await mountWith(PRODUCTS);
  await type('Search', 'itch');
  expect(
    await screen.findByRole('button', { name: /^Shampoo, .*scalp itch, 4 of 5 stars$/ }),
  ).toBeTruthy();

  await press('Show in To try');
  expect(await screen.findByRole('button', { name: /^Itch relief, / })).toBeTruthy();
  expect(await screen.findByText('1 match in Collection')).toBeTruthy();
});

test('many matches in notes come a few at a time', async () => {
  await mountWith(Array(32).fill({ note: 'Sticky' }));
  await type('Search', 'sticky');
  await screen.findByText('Show more (26)');
  expect(cardNames()).toHaveLength(6);
  await press('Show more (26)');
  await press('Show more (2)');
  await waitFor(() => expect(cardNames()).toHaveLength(32));
  expect(screen.queryByText(/^Show more/)).toBeNull();
});

test('products that only a filter hides are counted', async () => {
  await mountWith([...PRODUCTS, { name: 'Serum', rating: 5 }, { name: 'Balm' }]);
  await screen.findByText('3 products');
  await press('5', 'radio');
  await screen.findByText('1 of 3 products');
  expect(screen.getByText('2 products hidden by filters')).toBeTruthy();

  await type('Search', 'scalp');
  await screen.findByText('1 product hidden by filters');
  expect(screen.queryByText('No matches')).toBeNull();
  await press('Clear filters');
  await screen.findByText('In your notes');
  expect(screen.getByLabelText('Search')).toHaveDisplayValue('scalp');
});

test('a guess looks like one, on either shelf and behind a filter, and the name can be added', async () => {
  await mountWith(PRODUCTS);
  await type('Search', 'mild shampoo');
  expect(
    await screen.findByRole('heading', { name: 'Close matches, without “mild”' }),
  ).toBeTruthy();
  await expectCards('Shampoo');
  expect(screen.getByText('Add “mild shampoo”')).toBeTruthy();
  await press('5', 'radio');
  await screen.findByText('1 close match hidden by filters');

  await type('Search', 'releif');
  await screen.findByText('1 close match in To try');
  expect(screen.getByText('Add “releif”')).toBeTruthy();
  await press('Show in To try');
  expect(await screen.findByRole('heading', { name: 'Close matches' })).toBeTruthy();
});

test('names come first, then notes, then other spellings, with no offer to add', async () => {
  await mountWith([
    { name: 'Moisturizing cream' },
    { name: 'Balm', note: 'Very moisturising' },
    { name: 'Moisturising lotion' },
  ]);
  await type('Search', 'moisturising');
  await screen.findByRole('heading', { name: 'Close matches' });
  expect(cardsInOrder()).toEqual(['Moisturising lotion', 'Balm', 'Moisturizing cream']);
  expect(screen.queryByText(/^Add “/)).toBeNull();
});

test('"No matches" says what to try', async () => {
  await mountWith(PRODUCTS);
  await type('Search', 'qqq');
  expect(await screen.findByText(/Try just the brand, or one word\.$/)).toBeTruthy();
});

test('matches and close matches that are left out are both counted', async () => {
  await mountWith([
    { name: 'Serum', status: 'to_try' },
    { name: 'Serum Skin Tint', status: 'to_try' },
    { name: 'Shampoo' },
  ]);
  await type('Search', 'serums');
  expect(await screen.findByText('1 match and 1 close match in To try')).toBeTruthy();
});

test('a category that only the other shelf has is not said to be on neither', async () => {
  await mountWith(PRODUCTS);
  await type('Search', 'skincare');
  await screen.findByText('1 close match in To try');
  expect(screen.queryByText('No matches')).toBeNull();
});

test('Find by name marks the cards of To try, and that shelf does not', async () => {
  await mountWith(PRODUCTS);
  await press('To try', Platform.OS === 'ios' ? 'button' : 'tab');
  await screen.findByRole('button', { name: /^Itch relief, .*Skincare$/ });
  await press('Scan');
  await press('Find by name');
  expect(await screen.findByRole('button', { name: /^Itch relief, .*, To try, / })).toBeTruthy();
});

test('close matches leave room for a note with the very word, and the count has both', async () => {
  const roses = [1, 2, 3, 4].map(number => ({ name: `Rose ${number}` }));
  await mountWith([{ name: 'Rose tea', note: 'Smells of roses' }, ...roses, ...PRODUCTS]);
  await type('Search', 'roses');
  await screen.findByRole('button', { name: /^Rose tea, .*Smells of roses/ });
  await expectCards('Rose 1', 'Rose 2', 'Rose 3', 'Rose tea');
  expect(screen.getByText('5 of 6 products')).toBeTruthy();

  await press('Show more (1)');
  await expectCards('Rose 1', 'Rose 2', 'Rose 3', 'Rose 4', 'Rose tea');
});

test('a barcode’s digits find its product, and a category’s name offers its filter', async () => {
  await mountWith([...PRODUCTS, { name: 'Serum' }]);
  await type('Search', '9638 5074');
  await expectCards('Shampoo');

  await type('Search', 'haircare');
  await screen.findByText('1 product in Haircare');
  await waitFor(() => expect(screen.queryByLabelText('Loading')).toBeNull());
  expect(screen.queryByText('No matches')).toBeNull();
  await press('Show Haircare');
  await expectCards('Shampoo');
  expect(screen.getByText('Haircare: 1 of 2 products')).toBeTruthy();
});

test('a collection past the free limit is not told that it has used three places', async () => {
  await mountWith(Array(4).fill({}));
  await screen.findByText('4 products');
  expect(screen.queryByText(/^Free plan/)).toBeNull();
});

test('notes that cannot be searched are reported, are not taken for no match, and hide no guess', async () => {
  const errors = createFakeErrorLog();
  const broken = new Error('disk I/O error');
  await mountWith(PRODUCTS, {
    errors,
    async openDatabase() {
      const { sql } = await openDatabase();
      return {
        sql: (statement, parameters) =>
          statement.includes('instr(words') ? Promise.reject(broken) : sql(statement, parameters),
      };
    },
  });
  await type('Search', 'scalp');
  expect(await screen.findByText(/^Your notes could not be searched/)).toBeTruthy();
  expect(screen.queryByText('No matches')).toBeNull();
  expect(errors.reported.map(({ error }) => error)).toContain(broken);

  await type('Search', 'shampooo');
  await expectCards('Shampoo');
});

test('notes and close matches wait for the last page of products, and are searched for once', async () => {
  let loadNextPage;
  const nextPage = new Promise(resolve => (loadNextPage = resolve));
  const store = await mountWith(Array(32).fill({ note: 'Sticky' }), {
    async openDatabase() {
      const { sql } = await openDatabase();
      return {
        async sql(statement, parameters) {
          if (statement.includes('listed_at, id') && parameters?.includes(1000)) await nextPage;
          return sql(statement, parameters);
        },
      };
    },
  });
  const run = jest.spyOn(store, 'run');
  await screen.findAllByLabelText(/, 4 of 5 stars$/);
  await type('Search', 'sticky');
  await expectCards();
  await act(() => new Promise(resolve => setTimeout(resolve)));
  loadNextPage();
  await screen.findByText('Show more (26)');
  expect(run.mock.calls.filter(([task]) => task === searchFurther)).toHaveLength(1);
});
