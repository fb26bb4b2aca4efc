import { useCallback, useState } from 'react';
import type { CategoryKey, Status } from '@/utils/domain/product';
import type { ShelfFilter } from '@/utils/domain/shelf';
import { NO_FILTER } from '@/utils/domain/shelf';
import { useShelfRoute } from './useShelfRoute';

/** What the user has chosen to see of a shelf. */
export interface ShelfView {
  status: Status;
  query: string;
  filter: ShelfFilter;
  /** Changes when the query is set from outside the search field, which must then start again. */
  fieldKey: number;
  setQuery: (query: string) => void;
  changeFilter: (change: Partial<ShelfFilter>) => void;
  /** Clears the search and the filters, and shows one category if it is given. */
  showAll: (category?: CategoryKey) => void;
}

export function useShelfView(status: Status): ShelfView {
  const [query, setQuery] = useState('');
  const [filter, setFilter] = useState(NO_FILTER);
  const [fieldKey, setFieldKey] = useState(0);
  const changeFilter = useCallback(
    (change: Partial<ShelfFilter>) => setFilter(last => ({ ...last, ...change })),
    [],
  );

  function startAgain(text: string, category: CategoryKey | null = null) {
    setQuery(text);
    setFilter({ ...NO_FILTER, category });
    setFieldKey(key => key + 1);
  }

  const { handed } = useShelfRoute();
  const [taken, setTaken] = useState<typeof handed>();
  if (handed && handed !== taken) {
    setTaken(handed);
    startAgain(handed.query);
  }

  return {
    status,
    query,
    filter,
    fieldKey,
    setQuery,
    changeFilter,
    showAll: category => startAgain('', category),
  };
}
