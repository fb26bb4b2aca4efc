import { useMemo } from 'react';
import type { NameMatches } from '@/utils/domain/search/nameSearch';
import { nameSearchOver } from '@/utils/domain/search/nameSearch';
import { typedWords } from '@/utils/domain/search/search';
import { CATEGORY_LABELS } from '@/utils/i18n/strings';
import type { Shelves } from './useShelves';

/** The matches on both shelves, or null for a query with no word in it. */
export function useNameSearch(
  query: string,
  { shelf, otherShelf }: Shelves,
  isComplete: boolean,
): NameMatches | null {
  const search = useMemo(
    () => nameSearchOver(shelf.concat(otherShelf), { isComplete, categoryLabels: CATEGORY_LABELS }),
    [shelf, otherShelf, isComplete],
  );
  return useMemo(() => (typedWords(query).length > 0 ? search(query) : null), [search, query]);
}
