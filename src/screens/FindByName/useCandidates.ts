import partition from 'lodash/partition';
import sortBy from 'lodash/sortBy';
import { useCallback, useMemo } from 'react';
import { useAppSelector, useRead } from '@/store/hooks';
import { selectCollectionVersion } from '@/store/products/productsSlice';
import { findSimilar } from '@/store/scan/findSimilar';
import type { ProductSummary } from '@/utils/domain/summary';
import type { SearchResults } from '../shared/search/useSearch';
import { useSearch } from '../shared/search/useSearch';

// Their group is drawn whole, and one large maker can account for hundreds.
const MOST_SIMILAR = 30;

interface Candidates {
  /** Those with a barcode like the missed one, closest first. Typing puts them among the results. */
  similar: readonly ProductSummary[];
  results: SearchResults;
}

export function useCandidates(barcode: string | undefined, query: string): Candidates {
  const results = useSearch(query);
  const closest = useRead(
    useCallback(
      function* () {
        return barcode ? yield* findSimilar(barcode) : [];
      },
      [barcode],
    ),
    useAppSelector(selectCollectionVersion),
  );

  const [similar, listed] = useMemo(() => {
    // Cards must not move under a finger, so none shows until their order is known.
    if (!closest) return [[], []];
    if (query.trim() !== '') return [[], results.listed];
    const places = new Map(closest.slice(0, MOST_SIMILAR).map(({ id }, place) => [id, place]));
    const [close, others] = partition(results.listed, ({ id }) => places.has(id));
    return [sortBy(close, ({ id }) => places.get(id)), others];
  }, [closest, results.listed, query]);
  return { similar, results: { ...results, listed } };
}
