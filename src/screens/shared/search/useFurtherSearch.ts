import { startTransition, useEffect, useState } from 'react';
import { useAppStore } from '@/store/hooks';
import type { FurtherResults, FurtherSearch } from '@/store/search/searchFurther';
import { NOTHING_FURTHER, searchFurther } from '@/store/search/searchFurther';

/**
 * Finds what follows the exact matches once `search` has stayed the same for `delayMs`, so keep it
 * stable with useMemo. While she types on or deletes, the last answer stays until the next comes.
 */
export function useFurtherSearch(
  search: FurtherSearch | null,
  delayMs: number,
): FurtherResults & { isSearching: boolean } {
  const { run } = useAppStore();
  const [last, setLast] = useState<{ results: FurtherResults; search: FurtherSearch }>();
  // Notes that cannot be read are part of the answer. Any other error is a mistake in the app.
  const [error, setError] = useState<Error>();
  if (error) throw error;
  if (!search && last) setLast(undefined);

  useEffect(() => {
    if (!search) return undefined;
    const controller = new AbortController();
    const show = (results: FurtherResults | null) => {
      if (results && !controller.signal.aborted)
        startTransition(() => setLast({ results, search }));
    };
    const timer = setTimeout(() => {
      run(searchFurther, search, controller.signal).then(show, setError);
    }, delayMs);
    return () => {
      clearTimeout(timer);
      controller.abort();
    };
  }, [run, search, delayMs]);

  if (!search || !last) return { ...NOTHING_FURTHER, isSearching: search !== null };
  const [query, lastQuery] = [search.query, last.search.query];
  const isRelated = query.startsWith(lastQuery) || lastQuery.startsWith(query);
  return { ...(isRelated ? last.results : NOTHING_FURTHER), isSearching: last.search !== search };
}
