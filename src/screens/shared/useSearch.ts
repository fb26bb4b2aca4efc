import { useMemo } from 'react';
import { searchOver } from '@/utils/domain/search/search';
import type { ProductSummary } from '@/utils/domain/summary';

export function useSearch(
  products: readonly ProductSummary[],
  query: string,
): readonly ProductSummary[] {
  const search = useMemo(() => searchOver(products), [products]);
  return useMemo(() => search(query), [search, query]);
}
