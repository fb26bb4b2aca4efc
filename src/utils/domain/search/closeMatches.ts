import distance from 'damerau-levenshtein';
import min from 'lodash/min';
import sortBy from 'lodash/sortBy';
import sumBy from 'lodash/sumBy';
import uniq from 'lodash/uniq';
import type { ProductSummary } from '../summary';
import { fold, withoutSpaces } from './fold';
import type { TypedWord } from './search';
import { fromWordStart, matchesAnywhere, typedWords } from './search';

type Named = Pick<ProductSummary, 'name' | 'brand' | 'searchKey'>;

/** The words of all names and brands: each one's folded letters, and a way that she wrote it. */
export type SavedWords = ReadonlyMap<string, string>;

const WORD = /[\p{L}\p{N}\p{M}]+/gu;
// L’Oréal and anti-age count as one word as well as two.
const COMPOUND = new RegExp(`${WORD.source}(?:['’.-]${WORD.source})*`, WORD.flags);

export function savedWords(products: readonly Named[]): SavedWords {
  // Most words repeat, so dropping repeats first leaves little to match and fold.
  const all = products.map(({ name, brand }) => `${name} ${brand}`).join(' ');
  const text = uniq(all.split(' ')).join(' ');
  const words = [...(text.match(COMPOUND) ?? []), ...(text.match(WORD) ?? [])];
  return new Map(words.map(word => [fold(word), word]));
}

const digitsOf = (word: string) => word.replace(/\P{N}/gu, '');

/** One from four letters, two from seven and three from ten. More would suggest strangers. */
const editsAllowed = ({ length }: string) => Math.min(3, Math.floor((length - 1) / 3));

/** One way to read a typed word: as it stands, or as a saved word near it. */
interface Reading {
  meant?: string;
  edits: number;
  /** Decides between readings with equal edits. The lowest is the likeliest. */
  doubt: number;
  matches: (product: Named) => boolean;
}

/** People seldom get the first letter wrong, and leave letters out more often than they add them. */
const doubtOf = (typed: string, letters: string) =>
  (letters[0] === typed[0] ? 0 : 10) + typed.length - letters.length;

/** The likeliest first. */
function readingsOf(word: TypedWord, saved: SavedWords): Reading[] {
  const typed = withoutSpaces(word[0]!);
  const allowed = editsAllowed(typed);
  const typedLetter = new RegExp(`[${typed}]`, 'g');
  const readings: Reading[] = [{ edits: 0, doubt: 0, matches: matchesAnywhere(word) }];
  saved.forEach((meant, letters) => {
    // The distance is slow, and each letter too many, too few or never typed is an edit already.
    if (Math.abs(letters.length - typed.length) > allowed) return;
    if (letters.replace(typedLetter, '').length > allowed) return;
    const edits = distance(typed, letters).steps;
    // SPF30 is one edit from SPF50, and is another product.
    if (edits === 0 || edits > allowed || digitsOf(letters) !== digitsOf(typed)) return;
    const wholeWord = new RegExp(`${fromWordStart(letters)}(?!\\S)`);
    const matches = (product: Named) => wholeWord.test(product.searchKey);
    readings.push({ meant, edits, doubt: doubtOf(typed, letters), matches });
  });
  return sortBy(readings, ['edits', 'doubt']);
}

export interface CloseMatch<Product> {
  product: Product;
  /** The product's words that stand for the ones she typed. */
  meant: string[];
}

/** The products that the fewest edits to the query would find, the likeliest first. */
export function closeMatches<Product extends Named>(
  products: readonly Product[],
  saved: SavedWords,
  query: string,
): CloseMatch<Product>[] {
  const words = typedWords(query).map(word => readingsOf(word, saved));
  if (words.every(readings => readings.length === 1)) return [];
  const readingFor = (product: Product, readings: Reading[]) =>
    readings.find(({ matches }) => matches(product));
  const found = products
    .filter(product => words.every(readings => readingFor(product, readings)))
    .map(product => {
      const taken = words.map(readings => readingFor(product, readings)!);
      const meant = taken.flatMap(reading => reading.meant ?? []);
      return { product, meant, edits: sumBy(taken, 'edits'), doubt: sumBy(taken, 'doubt') };
    });
  const fewest = min(found.map(({ edits }) => edits));
  return sortBy(
    found.filter(({ edits }) => edits === fewest),
    'doubt',
  );
}
