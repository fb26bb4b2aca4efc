import union from 'lodash/union';
import type { ProductSummary } from '../summary';
import { barcodeMatches } from './barcodeMatches';
import { searchOver } from './search';

/** Returns the search for exact matches: in names and brands, and then in barcodes. */
export function nameSearchOver(
  products: readonly ProductSummary[],
): (query: string) => readonly ProductSummary[] {
  const search = searchOver(products);
  return query => {
    const [named, coded] = [search(query), barcodeMatches(products, query)];
    return coded.length > 0 ? union(named, coded) : named;
  };
}
