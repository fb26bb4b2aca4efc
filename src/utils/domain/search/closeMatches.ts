import max from 'lodash/max';
import once from 'lodash/once';
import sortBy from 'lodash/sortBy';
import uniq from 'lodash/uniq';
import type { ProductSummary } from '../summary';
import { withoutSpaces } from './fold';
import { likenessTo } from './likeness';
import type { WordInNotes } from './noteMatch';
import { matchesAnywhere, matchesWholeWords } from './search';
import type { CategoryLabels, IndexedWord } from './wordIndex';
import { canBeRespelt, indexWords } from './wordIndex';

/** A product that lacks a word must score this much of the weightiest word, and of the best product. */
const LEAST_SHARE = { ofWord: 0.2, ofBest: 0.8 };
/**
 * Her CeraVe lotion is nearer to "cerave cream" than another maker's cream is. A few letters of a
 * word, or a word in a note, say little.
 */
const WORTH = { brand: 1.5, category: 0.9, hint: 0.3 };
/** Shorter words, such as "per" and "le", weigh less. */
const FULL_WEIGHT_LENGTH = 5;
/** Rarity is judged as if there were this many more products, since a few say little about it. */
const UNSEEN_PRODUCTS = 100;

interface WordMatch {
  typed: string;
  weight: number;
  /** About 1 for a product that has the word, and less for one that has a word like it. */
  worths: Map<ProductSummary, number>;
  /** Those that have it in some spelling, and not only as the name of their category. */
  spelt: Set<ProductSummary>;
}

function matchWord(
  { typed, spellings, ids }: WordInNotes,
  products: readonly ProductSummary[],
  index: readonly IndexedWord[],
): WordMatch {
  const [inName, isWhole] = [matchesAnywhere(spellings), matchesWholeWords(spellings)];
  const spelt = new Set(products.filter(product => inName(product) || ids.get(product.id)));
  const worths = new Map(
    Array.from(spelt, product => [product, isWhole(product) ? 1 : WORTH.hint]),
  );
  const word = withoutSpaces(spellings[0]!);
  const likenessOf = likenessTo(word);
  for (const { letters, field, owners } of canBeRespelt(word) ? index : []) {
    let worth = likenessOf(letters);
    if (worth === 0) continue;
    if (field === 'category') worth *= WORTH.category;
    else if (field === 'brand' && worth === 1) worth = WORTH.brand;
    for (const product of owners()) {
      if (worth > (worths.get(product) ?? 0)) worths.set(product, worth);
      if (field !== 'category') spelt.add(product);
    }
  }
  const rarity = Math.log((products.length + UNSEEN_PRODUCTS) / Math.max(worths.size, 1));
  return { typed, worths, spelt, weight: rarity * Math.min(1, word.length / FULL_WEIGHT_LENGTH) };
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
 * word, most of them. Each scores the weights of the words that it has, and rarer words weigh more.
 */
export function closeSearchOver(
  products: readonly ProductSummary[],
  labels: CategoryLabels,
): CloseSearch {
  const index = once(() => indexWords(products, labels));
  return (words, found) => {
    const matches = words.map(word => matchWord(word, products, index()));
    const scores = new Map<ProductSummary, number>();
    for (const { weight, worths } of matches) {
      worths.forEach((worth, product) =>
        scores.set(product, (scores.get(product) ?? 0) + worth * weight),
      );
    }
    const leftOut = new Set(found);
    const others = products.filter(product => scores.has(product) && !leftOut.has(product));
    let close = others.filter(product => matches.every(({ spelt }) => spelt.has(product)));
    if (close.length + found.length === 0) {
      const enough = Math.max(
        LEAST_SHARE.ofWord * max(matches.map(({ weight }) => weight))!,
        LEAST_SHARE.ofBest * (max([...scores.values()]) ?? 0),
      );
      close = others.filter(product => scores.get(product)! >= enough);
    }
    return {
      products: sortBy(close, product => -scores.get(product)!),
      wordsLackedBy: shown =>
        uniq(
          matches.flatMap(({ typed, worths }) =>
            shown.some(each => worths.has(each)) ? [] : typed,
          ),
        ),
    };
  };
}
