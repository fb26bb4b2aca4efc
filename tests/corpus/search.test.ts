import { readFileSync } from 'node:fs';
import { parse } from 'csv-parse/sync';
import fc from 'fast-check';
import memoize from 'lodash/memoize';
import partition from 'lodash/partition';
import { fold } from '@/utils/domain/search/fold';
import { searchKey, searchOver } from '@/utils/domain/search/search';

const products = parse(readFileSync('../shared/data/products.csv'), { columns: true }).map(
  ({ name, brand }) => ({ name, brand, searchKey: searchKey(name, brand) }),
);

// The rule, stated slowly. Only `fold` is the app's, for the letters of one word.

const wordsOf = text =>
  text
    .replace(/['’]s\b/gi, 's')
    .split(/[^\p{L}\p{N}\p{M}\p{Cf}]|º/u)
    .map(fold)
    .filter(Boolean);

/** The runs of words that a text can be read as: with its signs silent, and with them spoken. */
function readingsOf(text) {
  const spoken = text.replace(/\bn ?[°º]|№/gi, 'no ').replace(/ \+/g, ' and ');
  const partedAfterInitials = spoken.split(/(?<=(?:^|\s)\S ?)(?=&)/);
  return [text, ...partedAfterInitials.map(part => part.replaceAll('&', ' and '))].map(wordsOf);
}

const readingsOfField = memoize(field => [
  ...readingsOf(field),
  ...(field.includes('&') ? [['e']] : []),
]);

const startsAWord = (letters, words) =>
  words.some((_, at) => words.slice(at).join('').startsWith(letters));

const isWholeWords = (letters, words) =>
  words.some((_, from) => words.some((_, to) => words.slice(from, to + 1).join('') === letters));

const liesIn = (letters, words) =>
  words.some(word => word.includes(letters)) || startsAWord(letters, words);

function slowSearch(query) {
  const typed = query
    .split(/\s+/)
    .filter(word => wordsOf(word).length > 0)
    .map(word => [word, word.replace(/(?<!^\S)&/g, 'and')].map(text => wordsOf(text).join('')));
  const hasEveryWord =
    rule =>
    ({ name, brand }) =>
      typed.every(spellings =>
        [...readingsOfField(name), ...readingsOfField(brand)].some(words =>
          spellings.some(letters => rule(letters, words)),
        ),
      );
  const [atStarts, rest] = partition(
    products.filter(hasEveryWord(liesIn)),
    hasEveryWord(startsAWord),
  );
  return [...partition(atStarts, hasEveryWord(isWholeWords)).flat(), ...rest];
}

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
