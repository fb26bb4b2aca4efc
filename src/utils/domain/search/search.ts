import { foldWords, withoutSpaces } from './fold';
import { hasSigns, signsWrittenOut } from './signs';

export interface Searchable {
  searchKey: string;
}

/**
 * A product's folded words, each after a space. The name, the brand and every other spelling have a
 * line of their own, since nothing matches across a line break.
 */
export function searchKey(name: string, brand: string): string {
  const text = ` ${name}\n ${brand}`;
  if (!hasSigns(text)) return foldWords(text);
  // The Italian for "and" has its own line too, or "eco" would find "Shampoo & Conditioner".
  return foldWords(`${text}\n${signsWrittenOut(text)}${text.includes('&') ? '\n e' : ''}`);
}

/**
 * A typed word, folded, in each way that it can be spelled. A space stands for punctuation: "N°5"
 * is "n 5" and "no 5". Folding leaves nothing that a pattern would read as syntax.
 */
export type TypedWord = readonly string[];

export function typedWords(query: string): TypedWord[] {
  return query
    .split(/\s+/)
    .map(word => (hasSigns(word) ? [word, signsWrittenOut(word)] : [word]))
    .map(spellings => spellings.map(spelling => foldWords(spelling).trim()))
    .filter(spellings => spellings[0] !== '');
}

/** A pattern for letters that begin where a word does, and may run on through the next words. */
export const fromWordStart = (spelling: string): string =>
  ` ${Array.from(withoutSpaces(spelling)).join(' *')}`;

export const throughWholeWords = (spelling: string): string => `${fromWordStart(spelling)}(?!\\S)`;

type Test = (item: Searchable) => boolean;

function testOf(patterns: string[]): Test {
  const pattern = new RegExp(patterns.join('|'));
  return item => pattern.test(item.searchKey);
}

export const matchesWholeWords = (word: TypedWord): Test => testOf(word.map(throughWholeWords));

export const matchesWordStart = (word: TypedWord): Test => testOf(word.map(fromWordStart));

/** A typed word may lie anywhere inside one word, or begin where a word does and run on. */
export const matchesAnywhere = (word: TypedWord): Test =>
  testOf([...word.map(withoutSpaces), ...word.map(fromWordStart)]);

/** The same, but not by running on into part of a word, as "serums" does in "Serum Skin Tint". */
export const matchesFirmly = (word: TypedWord): Test =>
  testOf([...word.map(spelling => spelling.replace(/ +/g, ' *')), ...word.map(throughWholeWords)]);

/** Parts the items that pass every test from the rest. Both groups keep their order. */
export function byPassing<Item>(
  items: readonly Item[],
  tests: readonly ((item: Item) => boolean)[],
): [Item[], Item[]] {
  // Most searches have one word, and without a JIT a call for each item counts.
  const passes = tests.reduce((all, test) => item => all(item) && test(item));
  const [passing, rest]: [Item[], Item[]] = [[], []];
  for (const item of items) (passes(item) ? passing : rest).push(item);
  return [passing, rest];
}

/**
 * Returns a search for the items that match every typed word: as whole words first, then at the
 * starts of words, and then the rest.
 */
export function searchOver<Item extends Searchable>(
  items: readonly Item[],
): (query: string) => readonly Item[] {
  let last = { query: '', found: items };
  return query => {
    const words = typedWords(query);
    // Typing on can only narrow a search, so it need only look through the last result.
    const candidates = query.startsWith(last.query) ? last.found : items;
    const found = words.reduce((left, word) => left.filter(matchesAnywhere(word)), candidates);
    last = { query, found };
    if (words.length === 0) return found;
    const [atStarts, rest] = byPassing(found, words.map(matchesWordStart));
    const [whole, unfinished] = byPassing(atStarts, words.map(matchesWholeWords));
    return whole.concat(unfinished, rest);
  };
}
