import type { ProductSummary } from '../summary';
import { fold, foldWords } from './fold';
import { singularsOrPlurals } from './plurals';
import type { TypedWord } from './search';
import {
  byPassing,
  matchesAnywhere,
  matchesWholeWords,
  matchesWordStart,
  startOf,
  throughWholeWords,
  typedWords,
} from './search';
import { hasSigns, signsWrittenOut } from './signs';

const INNER_PUNCTUATION = /\p{P}\p{L}/u;

/**
 * A note's folded words in order, each between spaces, and then other spellings such as "loreal"
 * for L’Oréal. The database stores this, so a change here needs a migration.
 */
export function noteWords(note: string): string {
  const words = note.split(/\s+/);
  const joined = words.filter(word => INNER_PUNCTUATION.test(word)).map(fold);
  const writtenOut = words.filter(hasSigns).map(signsWrittenOut).map(foldWords);
  return [foldWords(words.join(' ')), ...joined, ...writtenOut].map(line => ` ${line} `).join('\n');
}

/**
 * Finds a typed word from the start of a word in `noteWords`. Unlike in a name, it runs on only
 * through whole words, or where she typed punctuation or a number: "lipbalm" finds "lip balm" and
 * "long-las" finds "long lasting", but "itch" does not find "It changed".
 */
export function wordStartInNote({ spellings }: TypedWord): RegExp {
  const asTyped = spellings.map(spelling => startOf(spelling) + spelling.replace(/ +/g, ' *'));
  return new RegExp([...spellings.map(throughWholeWords), ...asTyped].join('|'));
}

export interface WordInNotes extends TypedWord {
  /** The id of each product whose note holds it, and whether that is at the start of a word. */
  ids: ReadonlyMap<string, boolean>;
}

/** A query's words, for when no note is known to hold any. */
export const withoutNotes = (query: string): WordInNotes[] =>
  typedWords(query).map(word => ({ ...word, ids: new Map() }));

/**
 * The products that have each typed word in their name, brand or note, and one at least only in the
 * note. As with names alone, those that have each at the start of a word come first.
 */
export function matchWithNotes(
  products: readonly ProductSummary[],
  words: readonly WordInNotes[],
): ProductSummary[] {
  const tests = words.map(({ spellings, ids }) => {
    const [inName, startsInName] = [matchesAnywhere(spellings), matchesWordStart(spellings)];
    const pluralInName = matchesWholeWords([...spellings, ...singularsOrPlurals(spellings)]);
    return {
      onlyInNote: (product: ProductSummary) => ids.has(product.id) && !inName(product),
      has: (product: ProductSummary) =>
        ids.has(product.id) || inName(product) || pluralInName(product),
      starts: (product: ProductSummary) => ids.get(product.id) || startsInName(product),
    };
  });
  const found = products.filter(
    product =>
      tests.some(test => test.onlyInNote(product)) && tests.every(test => test.has(product)),
  );
  const starts = tests.map(test => test.starts);
  return byPassing(found, starts).flat();
}
