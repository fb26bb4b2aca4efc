import mapValues from 'lodash/mapValues';
import { launchApp } from '@tests/support/testApp';
import { wholeSearchOf } from '@tests/support/wholeSearch';

const PRODUCTS = [
  { name: 'Double Wear 1N1', brand: 'Estée Lauder' },
  { name: 'Double Wear 3W1', brand: 'Estée Lauder', note: 'Tawny. Too dark in winter' },
  { name: 'Double Wear 2C3', brand: 'Estée Lauder' },
  { name: 'Moisturising lotion', brand: 'CeraVe', note: 'Gave me a breakout' },
  { name: 'Moisturizing cream', brand: 'Cetaphil' },
  { name: 'Night balm', brand: 'Nuxe', note: 'The most moisturising' },
].map((content, place) => ({ ...content, createdAt: 100 - place }));

test.each([
  [
    'exact matches, then notes, then other spellings',
    'moisturising',
    { exact: ['Moisturising lotion'], inNotes: ['Night balm'], close: ['Moisturizing cream'] },
  ],
  ['a note, and no guess beside it', 'double wear tawny', { inNotes: ['Double Wear 3W1'] }],
  ['a note by its plural', 'breakouts', { inNotes: ['Moisturising lotion'] }],
  ['another spelling with a note’s help', 'duble wear tawny', { close: ['Double Wear 3W1'] }],
  [
    'first the guess whose note has a word, which it is not said to lack',
    'double wear tawny foundation',
    { close: ['Double Wear 3W1', 'Double Wear 1N1', 'Double Wear 2C3'], lacked: ['foundation'] },
  ],
  [
    'a guess from a note alone',
    'awful breakouts',
    { close: ['Moisturising lotion'], lacked: ['awful'] },
  ],
  ['no guess for a short word of a note', 'too zzzzz', {}],
])('a search gives %s', async (_, query, groups) => {
  const app = await launchApp();
  await app.seed(PRODUCTS);
  const { lacked, ...found } = await wholeSearchOf(app)(query);
  const names = mapValues(found, products => products.map(({ name }) => name));
  expect({ ...names, lacked }).toEqual({
    exact: [],
    inNotes: [],
    close: [],
    lacked: [],
    ...groups,
  });
});
