import fc from 'fast-check';
import { fold } from '@/utils/domain/search/fold';
import { searchOver } from '@/utils/domain/search/search';
import { products, slowSearch } from './plainSearch';

const aProduct = fc.constantFrom(...products);

const STYLES = [
  text => text,
  text => text.toUpperCase(),
  text => text.normalize('NFD'),
  text => text.replaceAll(' ', ''),
  text => text.replaceAll('&', 'and').replaceAll(' ', ''),
  fold,
];

/** A piece from anywhere in a name and brand, so many start inside a word and cross its end. */
const aPieceOf = ({ name, brand }) => {
  const characters = Array.from(`${name} ${brand}`);
  return fc
    .tuple(fc.nat(characters.length), fc.integer({ min: 1, max: 12 }), fc.constantFrom(...STYLES))
    .map(([from, length, style]) => style(characters.slice(from, from + length).join('')));
};

const aQuery = aProduct
  .chain(product => fc.array(aPieceOf(product), { minLength: 1, maxLength: 2 }))
  .map(pieces => pieces.join(' '));

const labels = found => found.map(({ name, brand }) => `${name} | ${brand}`);

test('on real names, every keystroke finds what the plain rule finds', () => {
  const search = searchOver(products);
  fc.assert(
    fc.property(aQuery, query => {
      let typed = '';
      for (const character of query) {
        typed += character;
        expect(labels(search(typed))).toEqual(labels(slowSearch(typed)));
      }
    }),
    { seed: 1, numRuns: 300 },
  );
});

test('every pair of letters or digits finds what the plain rule finds', () => {
  const alphabet = [...'abcdefghijklmnopqrstuvwxyz0123456789'];
  const search = searchOver(products);
  for (const pair of alphabet.flatMap(first => alphabet.map(second => first + second))) {
    expect([pair, labels(search(pair))]).toEqual([pair, labels(slowSearch(pair))]);
  }
});

test('every real product is found by its own name and brand', () => {
  const search = searchOver(products);
  const lost = products.filter(each => !search(`${each.brand} ${each.name}`).includes(each));
  expect(labels(lost)).toEqual([]);
});
