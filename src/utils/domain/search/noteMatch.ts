import type { ProductSummary } from '../summary';
import { fold, foldWords } from './fold';
import type { TypedWord } from './search';
import { byPassing, matchesAnywhere, matchesWordStart, throughWholeWords } from './search';
import { hasSigns, signsWrittenOut } from './signs';

const INNER_PUNCTUATION = /\p{P}./u;

/**
 * A note as a search key: its folded words in order, then other spellings such as "loreal" for
 * L’Oréal. The database stores this, so a change here needs a migration.
 */
export function noteWords(note: string): string {
  const words = note.split(/\s+/);
  const joined = words.filter(word => INNER_PUNCTUATION.test(word)).map(fold);
  const writtenOut = words.filter(hasSigns).map(signsWrittenOut);
  return [foldWords(` ${words.join(' ')}`), ...joined, ...writtenOut.map(foldWords)].join('\n ');
}

const EDGE_OF_NUMBER = /(?<=\d)(?=\D)|(?<=\D)(?=\d)/g;

/**
 * Finds a typed word from the start of a word in `noteWords`. Unlike in a name, it runs on only
 * through whole words, or where she typed punctuation or a number: "lipbalm" finds "lip balm" and
 * "long-las" finds "long lasting", but "itch" does not find "It changed".
 */
export function wordStartInNote(word: TypedWord): RegExp {
  const wholeWords = word.map(throughWholeWords);
  const asTyped = word.map(
    spelling => ` ${spelling.replace(EDGE_OF_NUMBER, ' ').replace(/ +/g, ' *')}`,
  );
  return new RegExp([...wholeWords, ...asTyped].join('|'));
}

export interface WordInNotes {
  word: TypedWord;
  /** The id of each product whose note holds it, and whether that is at the start of a word. */
  ids: ReadonlyMap<string, boolean>;
}

/**
 * The products that have each typed word in their name, brand or note, and one at least in the
 * note. As with names alone, those that have each at the start of a word come first.
 */
export function matchWithNotes(
  products: readonly ProductSummary[],
  words: readonly WordInNotes[],
): ProductSummary[] {
  let found = products.filter(({ id }) => words.some(({ ids }) => ids.has(id)));
  for (const { word, ids } of words) {
    const inName = matchesAnywhere(word);
    found = found.filter(product => ids.has(product.id) || inName(product));
  }
  return byPassing(
    found,
    words.map(({ word, ids }) => {
      const startsInName = matchesWordStart(word);
      return product => ids.get(product.id) || startsInName(product);
    }),
  ).flat();
}
