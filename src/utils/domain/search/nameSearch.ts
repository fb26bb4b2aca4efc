import difference from 'lodash/difference';
import once from 'lodash/once';
import union from 'lodash/union';
import type { ProductSummary } from '../summary';
import { barcodeMatches } from './barcodeMatches';
import { closeMatches } from './closeMatches';
import { byPassing, matchesFirmly, searchOver, typedWords } from './search';
import { hasOtherSunFactor } from './sunFactor';
import type { CategoryLabels } from './wordIndex';
import { indexWords } from './wordIndex';

export interface NameMatches {
  exact: readonly ProductSummary[];
  /** Guesses, the likeliest first, for a query that `exact` does not answer. */
  close: readonly ProductSummary[];
}

interface Options {
  /** Until every product has loaded, an exact match may still come, so nothing is guessed. */
  isComplete: boolean;
  categoryLabels: CategoryLabels;
}

/** Returns the search of all that memory holds: names, brands and barcodes, and then close matches. */
export function nameSearchOver(
  products: readonly ProductSummary[],
  { isComplete, categoryLabels }: Options,
): (query: string) => NameMatches {
  const search = searchOver(products);
  const index = once(() => indexWords(products, categoryLabels));
  return query => {
    const [found, isAnother] = [search(query), hasOtherSunFactor(query)];
    // "spf 50" matches SPF 30 in a 50 ml tube.
    const named = isAnother ? byPassing(found, [isAnother]).reverse().flat() : found;
    const coded = barcodeMatches(products, query);
    if (coded.length > 0) return { exact: union(named, coded), close: [] };
    const tests = typedWords(query).map(matchesFirmly);
    const isAnswered = named.some(product => tests.every(test => test(product)));
    if (isAnswered || !isComplete) return { exact: named, close: [] };
    return { exact: named, close: difference(closeMatches(products, index(), query), named) };
  };
}
