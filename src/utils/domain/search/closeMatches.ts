import max from 'lodash/max';
import orderBy from 'lodash/orderBy';
import sumBy from 'lodash/sumBy';
import uniq from 'lodash/uniq';
import { foldWords, withoutSpaces } from './fold';
import { likenessTo } from './likeness';
import type { Searchable, TypedWord } from './search';
import { matchesFirmly, matchesWholeWords, searchKey, typedWords } from './search';
import { hasOtherSunFactor } from './sunFactor';
import type { CategoryLabels, IndexedWord, Labelled } from './wordIndex';

/**
 * A close match has this much of the query's weight, and of what the best one has. Less will do
 * if its whole name is in the query, though not so little that any "Shampoo" would.
 */
const LEAST_SHARE = { ofQuery: 0.35, ofBest: 0.8, ifNamed: 0.15 };
/** Her CeraVe lotion is nearer to "cerave cream" than another maker's cream is. */
const WORTH = { brand: 1.5, category: 0.9 };
/** Shorter words, such as "per" and "le", weigh less. */
const FULL_WEIGHT_LENGTH = 5;
/** Rarity is judged as if there were this many more products, since a few say little about it. */
const UNSEEN_PRODUCTS = 100;

interface WordMatch {
  weight: number;
  /** By the product's place: about 1 if it has the word, and less if it has one like it. */
  worths: Map<number, number>;
}

function matchWord(
  word: TypedWord,
  products: readonly Searchable[],
  index: readonly IndexedWord[],
): WordMatch {
  const typed = withoutSpaces(word[0]!);
  const [likenessOf, hasWhole] = [likenessTo(typed), matchesWholeWords(word)];
  const worths = new Map<number, number>();
  products.forEach((product, place) => hasWhole(product) && worths.set(place, 1));
  for (const { letters, field, places } of index) {
    let worth = likenessOf(letters);
    if (worth === 0) continue;
    if (field === 'category') worth *= WORTH.category;
    else if (field === 'brand' && worth === 1) worth = WORTH.brand;
    for (const place of places()) if (worth > (worths.get(place) ?? 0)) worths.set(place, worth);
  }
  const rarity = Math.log((products.length + UNSEEN_PRODUCTS) / Math.max(worths.size, 1));
  return { worths, weight: rarity * Math.min(1, typed.length / FULL_WEIGHT_LENGTH) };
}

/** A test for the products whose name she has typed whole, among any other words. */
function isNamedIn(query: string): (product: Searchable) => boolean {
  // A repeated word would have the pattern try every combination of its copies.
  const words = uniq(foldWords(query).trim().split(/\s+/));
  const name = new RegExp(`^(?: +(?:${words.join('|')}))+ *\n`);
  return ({ searchKey: key }) => name.test(key);
}

/**
 * The products that match most of a query, the likeliest first. Each scores the weights of the
 * typed words that it has, and rarer words weigh more. `index` is that of `products`.
 */
export function closeMatches<Product extends Searchable>(
  products: readonly Product[],
  index: readonly IndexedWord[],
  query: string,
): Product[] {
  const words = typedWords(query).map(word => matchWord(word, products, index));
  const total = sumBy(words, 'weight');
  const shares = products.map(() => 0);
  for (const { weight, worths } of words) {
    worths.forEach((worth, place) => (shares[place]! += (worth * weight) / total));
  }
  const [isNamed, isAnother] = [isNamedIn(query), hasOtherSunFactor(query)];
  const found: { product: Product; share: number }[] = [];
  products.forEach((product, place) => {
    const share = shares[place]!;
    if (share >= LEAST_SHARE.ifNamed && !isAnother?.(product)) found.push({ product, share });
  });
  const best = max(found.map(({ share }) => share)) ?? 0;
  const enough = Math.max(LEAST_SHARE.ofQuery, LEAST_SHARE.ofBest * best);
  return orderBy(
    found.filter(({ product, share }) => share >= enough || isNamed(product)),
    'share',
    'desc',
  ).map(({ product }) => product);
}

/** The words of a query, as she typed them, that none of these products has. */
export function wordsLacked(
  products: readonly (Labelled & Searchable)[],
  labels: CategoryLabels,
  query: string,
): string[] {
  const keys = products.map(product => ({
    searchKey: `${product.searchKey}\n${searchKey(labels[product.categoryKey], '')}`,
  }));
  return uniq(query.split(/\s+/)).filter(text =>
    typedWords(text).some(word => !keys.some(matchesFirmly(word))),
  );
}
