// The rule for exact matches, stated slowly. Only `fold` is the app's, for the letters of one word.
import { readFileSync } from 'node:fs';
import { parse } from 'csv-parse/sync';
import memoize from 'lodash/memoize';
import overEvery from 'lodash/overEvery';
import partition from 'lodash/partition';
import { fold } from '@/utils/domain/search/fold';
import { searchKey } from '@/utils/domain/search/search';

export const products = parse(readFileSync('../shared/data/products.csv'), { columns: true }).map(
  ({ name, brand }) => ({ name, brand, searchKey: searchKey(name, brand) }),
);

/** Each written word as its letters and numbers: "CoQ10 0.2%" is [["coq", "10"], ["0,2"]]. */
export function wordsOf(text) {
  const plain = text.replace(/['’]s\b/gi, 's').replace(/º/g, ' ');
  return (plain.match(/(?:\p{N}+(?:[.,]\p{N}+)?|[\p{L}\p{M}\p{Cf}])+/gu) ?? [])
    .map(word =>
      word
        .split(/(\p{N}+(?:[.,]\p{N}+)?)/u)
        .map(fold)
        .filter(Boolean),
    )
    .filter(word => word.length > 0);
}

/** Letters run together, and numbers stand in brackets, so that none is found in another's middle. */
const joined = parts => parts.map(part => (/^\d/.test(part) ? `(${part})` : part)).join('');

/** A run of letters and numbers, and the same with each leading zero dropped in turn. */
const withFewerZeros = run =>
  /^\(0\d/.test(run) ? [run, ...withFewerZeros(`(${run.slice(2)}`)] : [run];

/** The runs of words that a text can be read as: with its signs silent, and with them spoken. */
function readingsOf(text) {
  const spoken = text.replace(/\bn ?[°º]|№/gi, 'no ').replace(/ \+/g, ' and ');
  const partedAfterInitials = spoken.split(/(?<=(?:^|\s)\S ?)(?=&)/);
  return [text, ...partedAfterInitials.map(part => part.replaceAll('&', ' and '))].map(wordsOf);
}

/** A field's written words, and every run of whole words and numbers that it has. */
const fieldOf = memoize(text => {
  const readings = [...readingsOf(text), ...(text.includes('&') ? [[['e']]] : [])];
  const runs = readings
    .map(words => words.flat())
    .flatMap(parts =>
      parts.flatMap((_, from) =>
        parts.slice(from).map((_, more) => joined(parts.slice(from, from + more + 1))),
      ),
    );
  return { words: readings.flat().map(joined), runs: [...new Set(runs.flatMap(withFewerZeros))] };
});

const isWholeWords = (typed, { runs }) => runs.includes(typed.whole);
const startsAWord = (typed, { runs }) => runs.some(run => run.startsWith(typed.open));
export const liesIn = (typed, field) =>
  field.words.some(word => word.includes(typed.open)) || startsAWord(typed, field);

export function hasWord(rule, word) {
  const spellings = [word, word.replace(/(?<!^\S)&/g, 'and')]
    .map(text => joined(wordsOf(text).flat()))
    // The last number may be unfinished, like any word.
    .map(whole => ({ whole, open: whole.replace(/\)$/, '') }));
  return ({ name, brand }) =>
    spellings.some(typed => rule(typed, fieldOf(name)) || rule(typed, fieldOf(brand)));
}

export function slowSearch(query, among = products) {
  const typed = query.split(/\s+/).filter(word => wordsOf(word).length > 0);
  const hasEveryWord = rule => overEvery(typed.map(word => hasWord(rule, word)));
  const [atStarts, rest] = partition(among.filter(hasEveryWord(liesIn)), hasEveryWord(startsAWord));
  return [...partition(atStarts, hasEveryWord(isWholeWords)).flat(), ...rest];
}
