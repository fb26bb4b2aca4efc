import { useMemo } from 'react';
import { nameSearchOver } from '@/utils/domain/search/nameSearch';
import { typedWords } from '@/utils/domain/search/search';
import type { ProductSummary } from '@/utils/domain/summary';

/** The exact matches on both shelves, or null for a query with no word in it. */
export function useNameSearch(
  query: string,
  products: readonly ProductSummary[],
): readonly ProductSummary[] | null {
  const search = useMemo(() => nameSearchOver(products), [products]);
  return useMemo(() => (typedWords(query).length > 0 ? search(query) : null), [search, query]);
}
