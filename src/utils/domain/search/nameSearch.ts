import once from 'lodash/once';
import union from 'lodash/union';
import type { ProductSummary } from '../summary';
import { barcodeMatches } from './barcodeMatches';
import type { CloseMatch } from './closeMatches';
import { closeMatches, savedWords } from './closeMatches';
import { searchOver } from './search';

export interface NameMatches {
  exact: readonly ProductSummary[];
  /** Empty unless `exact` is. */
  close: CloseMatch<ProductSummary>[];
}

/** Returns the search of all that memory holds: names, brands and barcodes, or else close matches. */
export function nameSearchOver(
  products: readonly ProductSummary[],
  { isComplete }: { isComplete: boolean },
): (query: string) => NameMatches {
  const search = searchOver(products);
  const words = once(() => savedWords(products));
  return query => {
    const [named, coded] = [search(query), barcodeMatches(products, query)];
    const exact = coded.length > 0 ? union(named, coded) : named;
    // Until every product has loaded, an exact match may still come.
    const isMiss = exact.length === 0 && isComplete;
    return { exact, close: isMiss ? closeMatches(products, words(), query) : [] };
  };
}
