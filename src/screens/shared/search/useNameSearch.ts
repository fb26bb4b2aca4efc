import { useMemo } from 'react';
import type { NameMatches } from '@/utils/domain/search/nameSearch';
import { nameSearchOver } from '@/utils/domain/search/nameSearch';
import { typedWords } from '@/utils/domain/search/search';
import type { ProductSummary } from '@/utils/domain/summary';
import { CATEGORY_LABELS } from '@/utils/i18n/strings';

/** The matches on both shelves, or null for a query with no word in it. */
export function useNameSearch(
  query: string,
  products: readonly ProductSummary[],
  isComplete: boolean,
): NameMatches | null {
  const search = useMemo(
    () => nameSearchOver(products, { isComplete, categoryLabels: CATEGORY_LABELS }),
    [products, isComplete],
  );
  return useMemo(() => (typedWords(query).length > 0 ? search(query) : null), [search, query]);
}
