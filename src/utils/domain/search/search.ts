import { foldWords, withoutSpaces } from './fold';
import { hasSigns, signsWrittenOut } from './signs';

export interface Searchable {
  searchKey: {
    /** Each after a space. Nothing matches across a line break, so each field has its own line. */
    words: string;
    /** The same without spaces. */
    letters: string;
  };
}

export function searchKey(name: string, brand: string): Searchable['searchKey'] {
  const text = ` ${name}\n ${brand}`;
  // The Italian for "and" has its own line too, or "eco" would find "Shampoo & Conditioner".
  const words = foldWords(
    hasSigns(text) ? `${text}\n${signsWrittenOut(text)}${text.includes('&') ? '\n e' : ''}` : text,
  );
  return { words, letters: withoutSpaces(words) };
}

export interface TypedWord {
  typed: string;
  /** Folded, with a space for punctuation: "N°5" is "n 5" and "no 5". Safe in a pattern. */
  spellings: readonly string[];
}

export function typedWords(query: string): TypedWord[] {
  return query.split(/\s+/).flatMap(typed => {
    const written = hasSigns(typed) ? [typed, signsWrittenOut(typed)] : [typed];
    const spellings = written.map(spelling => foldWords(spelling).trim());
    return spellings[0] ? { typed, spellings } : [];
  });
}

/** A pattern for where a word begins. A number may follow zeros: 5 finds 05. */
export const startOf = (spelling: string): string => (/^\d/.test(spelling) ? ' 0*' : ' ');
const NUMBER_OR_LETTER = /[\d,]+|[^ ]/gu;

/** A pattern for letters that begin where a word does, and may run on through the next words. */
const fromWordStart = (spelling: string) =>
  startOf(spelling) + spelling.match(NUMBER_OR_LETTER)!.join(' *');

export const throughWholeWords = (spelling: string): string => `${fromWordStart(spelling)}(?!\\S)`;

/** As it is folded inside one word. A number keeps the space before it, so 50 is not in 150. */
export const insideWord = (spelling: string): string =>
  foldWords(withoutSpaces(spelling)).trimEnd();

type Test = (item: Searchable) => boolean;

function testOf(patterns: string[]): Test {
  const pattern = new RegExp(patterns.join('|'));
  return item => pattern.test(item.searchKey.words);
}

export const matchesWholeWords = (spellings: readonly string[]): Test =>
  testOf(spellings.map(throughWholeWords));

export const matchesWordStart = (spellings: readonly string[]): Test =>
  testOf(spellings.map(fromWordStart));

/** A typed word may lie anywhere inside one word, or begin where a word does and run on. */
export function matchesAnywhere(spellings: readonly string[]): Test {
  const patterns = [...spellings.map(insideWord), ...spellings.map(fromWordStart)];
  const pattern = new RegExp(patterns.join('|'));
  // Patterns are slow on Hermes, and most products lack the very letters.
  const letters = spellings.length === 1 ? withoutSpaces(spellings[0]!) : '';
  return ({ searchKey: key }) => key.letters.includes(letters) && pattern.test(key.words);
}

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
    const words = typedWords(query).map(({ spellings }) => spellings);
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
