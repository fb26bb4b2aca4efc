import { aContent } from '@tests/support/products';
import { indexBrands, suggestBrands } from './search/brands';
import { searchOver } from './search/search';
import { COMPARE, filterShelf, NO_FILTER } from './shelf';
import { summaryOf } from './summary';

const shelfOf = contents => contents.map((content, id) => summaryOf(String(id), aContent(content)));
const found = (shelf, { query = '', ...filter } = {}) =>
  searchOver(filterShelf(shelf, { ...NO_FILTER, ...filter }))(query).map(({ name }) => name);

describe('filters', () => {
  const shelf = shelfOf(
    [1, 2, 3, 4, 5].map(rating => ({
      name: `p${rating}`,
      rating,
      categoryKey: rating % 2 ? 'makeup' : 'sun',
      brand: rating > 4 ? 'Other' : 'Crème Co',
    })),
  );

  test.each([
    ['five', ['p5']],
    ['fourUp', ['p4', 'p5']],
    ['threeUp', ['p3', 'p4', 'p5']],
    ['twoDown', ['p1', 'p2']],
  ])('%s', (rating, names) => expect(found(shelf, { rating })).toEqual(names));

  test('combine by AND', () => {
    expect(found(shelf, { rating: 'threeUp', category: 'makeup', query: 'creme' })).toEqual(['p3']);
  });
});

describe('order', () => {
  const byName = contents => shelfOf(contents).sort(COMPARE.name);

  test.each([
    ['without regard to case or accents', ['aloe', 'Éclat', 'zinc']],
    ['word by word', ['Lip', 'Lip Balm', 'Lip & Cheek', 'Lip-Gloss', 'Lip Oil', 'Lipikar']],
    [
      'with numbers by value',
      ['Shade 2', 'Shade 03', 'Shade9', 'Shade 10', 'Shade １１', 'Shade A'],
    ],
    ['with decimals by value', ['A 0.25%', 'A 0,3%', 'A 0.50%', 'A 1%', 'A 1.5%', 'A 10%']],
    ['past leading punctuation and emoji', ['Aloe', '[Best] Balm', '💄 Blush', 'Cream']],
    ['as a Korean dictionary does', ['가나', '각', '나']],
  ])('names sort %s', (_, names) => {
    expect(found(byName([...names].reverse().map(name => ({ name }))))).toEqual(names);
  });

  test('the brand decides between equal names, and only then', () => {
    const sorted = byName([
      { name: 'Lip Balm', brand: 'Avène' },
      { name: 'Lip', brand: 'Nuxe' },
      { name: 'lip', brand: 'Dior' },
    ]);
    expect(sorted.map(({ brand }) => brand)).toEqual(['Dior', 'Nuxe', 'Avène']);
  });

  test('"newest" goes by the review', () => {
    const shelf = shelfOf([
      { name: 'zinc', createdAt: 1, reviewedAt: 9 },
      { name: 'Éclat', createdAt: 2 },
      { name: 'aloe', createdAt: 3 },
    ]);
    expect(found(shelf.sort(COMPARE.newest))).toEqual(['zinc', 'aloe', 'Éclat']);
  });
});

test('brands are suggested once each, by their start and then by use, until one is typed', () => {
  const brands = indexBrands(
    shelfOf(['Dior', "L'Oréal", 'L’Oreal', 'Origins', 'Nuxe'].map(brand => ({ brand }))),
  );
  expect(suggestBrands(brands, 'or')).toEqual(['Origins', "L'Oréal", 'Dior']);
  expect(suggestBrands(brands, 'loreal')).toEqual(["L'Oréal"]);
  expect(suggestBrands(brands, 'Nuxe')).toEqual([]);
  expect(suggestBrands(brands, '')).toEqual([]);
});

test.each(['marks', 'Marks a', 'Marks and Spencer', 'marks e sp', 'marks&s'])(
  'a brand with a sign is one brand however it was saved, and is suggested for %j',
  typed => {
    const brands = indexBrands(
      shelfOf(['Marks & Spencer', 'MARKS AND SPENCER'].map(brand => ({ name: 'N°5', brand }))),
    );
    expect(suggestBrands(brands, typed)).toEqual(['Marks & Spencer']);
  },
);

test('a page pasted as a brand suggests nothing', () => {
  expect(suggestBrands(indexBrands(shelfOf([{}])), 'crèmeco'.repeat(30_000))).toEqual([]);
});
