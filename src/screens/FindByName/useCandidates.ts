import partition from 'lodash/partition';
import sortBy from 'lodash/sortBy';
import { useCallback, useMemo } from 'react';
import { useAppSelector, useRead } from '@/store/hooks';
import { selectCollectionVersion, selectIsComplete } from '@/store/products/productsSlice';
import { findSimilar } from '@/store/scan/findSimilar';
import type { ProductSummary } from '@/utils/domain/summary';
import { useSearch } from '../shared/search/useSearch';

// Their group is drawn whole, and one large maker can account for hundreds.
const MOST_SIMILAR = 30;

interface Candidates {
  /** Those with a barcode like the missed one, closest first. Typing puts them among the others. */
  similar: readonly ProductSummary[];
  others: readonly ProductSummary[];
  isComplete: boolean;
}

export function useCandidates(barcode: string | undefined, query: string): Candidates {
  const isComplete = useAppSelector(selectIsComplete);
  const matches = useSearch(query).listed;
  const closest = useRead(
    useCallback(
      function* () {
        return barcode ? yield* findSimilar(barcode) : [];
      },
      [barcode],
    ),
    useAppSelector(selectCollectionVersion),
  );

  return useMemo(() => {
    // Cards must not move under a finger, so none shows until their order is known.
    if (!closest) return { similar: [], others: [], isComplete: false };
    if (query.trim() !== '') return { similar: [], others: matches, isComplete };
    const places = new Map(closest.slice(0, MOST_SIMILAR).map(({ id }, place) => [id, place]));
    const [similar, others] = partition(matches, ({ id }) => places.has(id));
    return { similar: sortBy(similar, ({ id }) => places.get(id)), others, isComplete };
  }, [closest, matches, query, isComplete]);
}
