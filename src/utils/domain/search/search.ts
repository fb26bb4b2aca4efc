import { fold, foldWords, withoutSpaces } from './fold';
import { hasSigns, signsWrittenOut } from './signs';

export interface Searchable {
  searchKey: string;
}

// One-letter words and the letter after them: the "e l f" of e.l.f., or the "l o" of L'Oréal.
const INITIALS = / (?:\S +)+\S/g;

/**
 * A product's folded words, each after a space. The name, the brand and every other spelling have a
 * line of their own, since nothing matches across a line break.
 */
export function searchKey(name: string, brand: string): string {
  const text = ` ${name}\n ${brand}`;
  let words = foldWords(text);
  if (hasSigns(text)) {
    words += `\n${foldWords(signsWrittenOut(text))}`;
    // The Italian for "and" is too short to run on: "eco" would find "Shampoo & Conditioner".
    if (text.includes('&')) words += '\n e';
  }
  const initials = words.match(INITIALS);
  return initials ? `${words}\n${withoutSpaces(initials.join('\n'))}` : words;
}

/** A typed word, folded, in each way that it can be spelled: "N°5" is "n5" and "no5". */
export type TypedWord = readonly string[];

export function typedWords(query: string): TypedWord[] {
  return query
    .split(/\s+/)
    .map(word => (hasSigns(word) ? [fold(word), fold(signsWrittenOut(word))] : [fold(word)]))
    .filter(spellings => spellings[0] !== '');
}

function spellingMatcher(letters: string): (item: Searchable) => boolean {
  // Two letters can only run on from an initial, and the key has those joined already.
  if (letters.length <= 2) return item => item.searchKey.includes(letters);
  // Folding leaves nothing that a pattern would read as syntax.
  const runningOn = new RegExp(` ${Array.from(letters).join(' *')}`);
  // Every match holds this piece, so most products are spared the slower pattern. When she types a
  // third letter, those that are left all hold the first two.
  const piece = letters.length === 3 ? letters.slice(2) : letters.slice(0, 2);
  return ({ searchKey: key }) =>
    key.includes(piece) && (key.includes(letters) || runningOn.test(key));
}

/** A typed word may lie anywhere inside one word, or begin where a word does and run on. */
export function matcherOf(word: TypedWord): (item: Searchable) => boolean {
  const matchers = word.map(spellingMatcher);
  return matchers.length === 1 ? matchers[0]! : item => matchers.some(matches => matches(item));
}

/** Whether everything that `word` matches is also matched by `from`. */
const isTypedOn = (word: TypedWord, from: TypedWord) =>
  word.every(spelling => from.some(start => spelling.startsWith(start)));

const narrows = (words: readonly TypedWord[], earlier: readonly TypedWord[]) =>
  earlier.every(old => words.some(word => isTypedOn(word, old)));

/**
 * Returns a search for the items that match every typed word, in their order. Typing on can only
 * narrow a search, so it looks through the last result, and deleting returns to an earlier one.
 */
export function searchOver<Item extends Searchable>(
  items: readonly Item[],
): (query: string) => readonly Item[] {
  interface Result {
    words: readonly TypedWord[];
    found: readonly Item[];
    wider?: Result;
  }
  let last: Result = { words: [], found: items };
  return query => {
    const words = typedWords(query);
    while (last.wider && !narrows(words, last.words)) last = last.wider;
    let { found } = last;
    for (const word of words) {
      if (!last.words.some(old => isTypedOn(old, word))) found = found.filter(matcherOf(word));
    }
    if (found !== last.found) last = { words, found, wider: last };
    return found;
  };
}
