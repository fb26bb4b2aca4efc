import { startTransition, useEffect, useState } from 'react';
import { useAppStore } from '@/store/hooks';
import type { NoteResults, NoteSearch } from '@/store/search/searchNotes';
import { searchNotes } from '@/store/search/searchNotes';
import type { Failure } from '@/utils/domain/failure';
import { failureOf } from '@/utils/domain/failure';

const NOTHING: NoteResults = { matches: [], more: 0, hiddenByFilter: 0, onOtherShelf: 0, all: [] };

interface Answer {
  results: NoteResults;
  failure?: Failure;
}

/**
 * Searches notes once `search` has stayed the same for `delayMs`, so keep it stable with useMemo.
 * While she types on or deletes, the last answer stays until the next comes.
 */
export function useNoteSearch(
  search: NoteSearch | null,
  delayMs: number,
): Answer & { isSearching: boolean } {
  const { run } = useAppStore();
  const [last, setLast] = useState<Answer & { search: NoteSearch }>();
  if (!search && last) setLast(undefined);

  useEffect(() => {
    if (!search) return undefined;
    const controller = new AbortController();
    const show = (answer: Answer) => {
      if (!controller.signal.aborted) startTransition(() => setLast({ ...answer, search }));
    };
    const timer = setTimeout(() => {
      run(searchNotes, search, controller.signal).then(
        results => results && show({ results }),
        (error: unknown) => show({ results: NOTHING, failure: failureOf(error) }),
      );
    }, delayMs);
    return () => {
      clearTimeout(timer);
      controller.abort();
    };
  }, [run, search, delayMs]);

  if (!search || !last) return { results: NOTHING, isSearching: search !== null };
  const [query, lastQuery] = [search.query, last.search.query];
  const isRelated = query.startsWith(lastQuery) || lastQuery.startsWith(query);
  return { ...(isRelated ? last : { results: NOTHING }), isSearching: last.search !== search };
}
