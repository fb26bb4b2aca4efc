import { fold, foldWords, withoutSpaces } from './fold';
import { hasSigns, signsWrittenOut } from './signs';

/** What a product is searched by. Nothing matches across a line break. */
export interface SearchKeys {
  /** Folded, with no spaces. Looking here first rules most products out at little cost. */
  searchKey: string;
  /** The same with spaces between the words. */
  searchWords: string;
}

/** The first line of each key is the name, and the second the brand. Other spellings follow. */
export function searchKeys(name: string, brand: string): SearchKeys {
  const text = `${name}\n${brand}`.toLowerCase();
  let searchWords = foldWords(text);
  // Folding changes every sign, so text that it left alone has none.
  if (searchWords !== text && hasSigns(text)) {
    searchWords += `\n${foldWords(signsWrittenOut(text))}`;
    // The Italian for "and" is too short to run on: "eco" would find "Shampoo & Conditioner".
    if (text.includes('&')) searchWords += '\ne';
  }
  return { searchKey: withoutSpaces(searchWords), searchWords };
}

/** A typed word, folded, in each way that it can be spelled: "N°5" is "n5" and "no5". */
export type TypedWord = readonly string[];

export function typedWords(query: string): TypedWord[] {
  return query
    .split(/\s+/)
    .map(word => (hasSigns(word) ? [fold(word), fold(signsWrittenOut(word))] : [fold(word)]))
    .filter(spellings => spellings[0] !== '');
}

function spellingMatcher(letters: string): (item: SearchKeys) => boolean {
  if (letters.length === 1) return item => item.searchKey.includes(letters);
  // Folding leaves nothing that a pattern would read as syntax.
  const runningOn = new RegExp(`(?:^|[ \n])${Array.from(letters).join(' *')}`);
  return item =>
    item.searchKey.includes(letters) &&
    (item.searchWords.includes(letters) || runningOn.test(item.searchWords));
}

/** A typed word may lie anywhere inside one word, or begin where a word does and run on. */
export function matcherOf(word: TypedWord): (item: SearchKeys) => boolean {
  const matchers = word.map(spellingMatcher);
  return matchers.length === 1 ? matchers[0]! : item => matchers.some(matches => matches(item));
}

/** Whether everything that `word` matches is also matched by `from`. */
const isTypedOn = (word: TypedWord, from: TypedWord) =>
  word.every(spelling => from.some(start => spelling.startsWith(start)));

/**
 * Returns a search for the items that match every typed word, in their order. Typing on can only
 * narrow a search, so it then looks through the last result and not the whole list.
 */
export function searchOver<Item extends SearchKeys>(
  items: readonly Item[],
): (query: string) => readonly Item[] {
  const everything = { words: [] as TypedWord[], found: items };
  let last = everything;
  return query => {
    const words = typedWords(query);
    const narrows = last.words.every(old => words.some(word => isTypedOn(word, old)));
    const start = narrows ? last : everything;
    let { found } = start;
    for (const word of words) {
      if (!start.words.some(old => isTypedOn(old, word))) found = found.filter(matcherOf(word));
    }
    last = { words, found };
    return found;
  };
}
