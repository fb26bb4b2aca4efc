import max from 'lodash/max';
import once from 'lodash/once';
import sortBy from 'lodash/sortBy';
import sumBy from 'lodash/sumBy';
import uniqBy from 'lodash/uniqBy';
import type { ProductSummary } from '../summary';
import { withoutSpaces } from './fold';
import { likenessTo } from './likeness';
import type { WordInNotes } from './noteMatch';
import { otherNumberForms } from './numberForms';
import { matchesAnywhere, matchesWholeWords } from './search';
import type { CategoryLabels, IndexedWord } from './wordIndex';
import { canBeRespelt, indexWords } from './wordIndex';

/**
 * A product with only some of the words needs this much of one word, and of the best score. Any word
 * that she typed right is enough, but three letters inside one are not.
 */
const LEAST_SHARE = { ofWord: 0.2, ofBest: 0.8 };
/**
 * Her CeraVe lotion is nearer to "cerave cream" than another maker's cream is. A few letters of a
 * word, or a word in a note, say little.
 */
const WORTH = { brand: 1.5, category: 0.9, hint: 0.3 };
/** Shorter words, such as "per" and "le", are worth less. */
const FULL_LENGTH = 5;
/** Rarity is judged as if there were this many more products, since a few say little about it. */
const UNSEEN_PRODUCTS = 100;

interface WordMatch {
  typed: string;
  rarity: number;
  /** About 1 for a product that has the word, and less if it is short or only like one. */
  worths: Map<ProductSummary, number>;
  /** Those that have it in some spelling, and not only as the name of their category. */
  spelt: Set<ProductSummary>;
}

function matchWord(
  { typed, spellings, ids }: WordInNotes,
  products: readonly ProductSummary[],
  index: readonly IndexedWord[],
): WordMatch {
  const word = withoutSpaces(spellings[0]!);
  const fullness = Math.min(1, word.length / FULL_LENGTH);
  const worths = new Map<ProductSummary, number>();
  const credit = (product: ProductSummary, worth: number) =>
    worths.set(product, Math.max(worths.get(product) ?? 0, worth * fullness));

  const otherForms = otherNumberForms(typed);
  const inName = matchesAnywhere(spellings);
  const isWhole = matchesWholeWords([...spellings, ...otherForms]);
  const spelt = new Set(products.filter(product => inName(product) || ids.get(product.id)));
  if (otherForms.length > 0) products.filter(isWhole).forEach(product => spelt.add(product));
  spelt.forEach(product => credit(product, isWhole(product) ? 1 : WORTH.hint));
  const likenessOf = likenessTo(word);
  for (const { letters, field, owners } of canBeRespelt(word) ? index : []) {
    let worth = likenessOf(letters);
    if (worth === 0) continue;
    if (field === 'category') worth *= WORTH.category;
    else if (field === 'brand' && worth === 1) worth = WORTH.brand;
    for (const product of owners()) {
      credit(product, worth);
      if (field !== 'category') spelt.add(product);
    }
  }
  const rarity = Math.log((products.length + UNSEEN_PRODUCTS) / Math.max(worths.size, 1));
  return { typed, rarity, worths, spelt };
}

const scoreOf = (product: ProductSummary, matches: WordMatch[]) =>
  sumBy(matches, ({ worths, rarity }) => (worths.get(product) ?? 0) * rarity);

function withMostWords(products: readonly ProductSummary[], matches: WordMatch[]) {
  const withAWord = products.filter(product =>
    matches.some(({ worths }) => (worths.get(product) ?? 0) >= LEAST_SHARE.ofWord),
  );
  const scores = withAWord.map(product => scoreOf(product, matches));
  const enough = LEAST_SHARE.ofBest * (max(scores) ?? 0);
  return withAWord.filter((_, place) => scores[place]! >= enough);
}

export interface CloseMatches {
  /** The likeliest first. */
  products: readonly ProductSummary[];
  /** The words, as she typed them, that none of these products has in any spelling. */
  wordsLackedBy: (shown: readonly ProductSummary[]) => string[];
}

/** `found` are the exact matches and those in notes, which are left out. */
export type CloseSearch = (
  words: readonly WordInNotes[],
  found: readonly ProductSummary[],
) => CloseMatches;

/**
 * Returns the search for products that have every word in another spelling or, when none has every
 * word, most of them. Each scores the words that it has, and rarer words count for more.
 */
export function closeSearchOver(
  products: readonly ProductSummary[],
  labels: CategoryLabels,
): CloseSearch {
  const index = once(() => indexWords(products, labels));
  return (words, found) => {
    const matches = uniqBy(words, 'typed').map(word => matchWord(word, products, index()));
    const leftOut = new Set(found);
    const respelt = products.filter(
      product => matches.every(({ spelt }) => spelt.has(product)) && !leftOut.has(product),
    );
    const isAnswered = respelt.length + found.length > 0;
    const close = isAnswered ? respelt : withMostWords(products, matches);
    return {
      products: sortBy(close, product => -scoreOf(product, matches)),
      wordsLackedBy: shown =>
        matches.flatMap(({ typed, worths }) => (shown.some(each => worths.has(each)) ? [] : typed)),
    };
  };
}
