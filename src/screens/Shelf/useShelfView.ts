import { useCallback, useState } from 'react';
import { useAppSelector } from '@/store/hooks';
import { selectOrders } from '@/store/products/productsSlice';
import type { Status } from '@/utils/domain/product';
import type { ShelfFilter, SortOrder } from '@/utils/domain/shelf';
import { NO_FILTER } from '@/utils/domain/shelf';
import { useShelfRoute } from './useShelfRoute';

/** What the user has chosen to see of a shelf. Only the order outlasts the app. */
export interface ShelfView {
  status: Status;
  query: string;
  filter: ShelfFilter;
  order: SortOrder;
  /** Changes when the query is set from outside the search field, which must then start again. */
  fieldKey: number;
  setQuery: (query: string) => void;
  changeFilter: (change: Partial<ShelfFilter>) => void;
  showEverything: () => void;
}

export function useShelfView(status: Status): ShelfView {
  const order = useAppSelector(state => selectOrders(state)[status]);
  const [query, setQuery] = useState('');
  const [filter, setFilter] = useState(NO_FILTER);
  const [fieldKey, setFieldKey] = useState(0);
  const changeFilter = useCallback(
    (change: Partial<ShelfFilter>) => setFilter(last => ({ ...last, ...change })),
    [],
  );

  function startAgain(text: string) {
    setQuery(text);
    setFilter(NO_FILTER);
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
    order,
    fieldKey,
    setQuery,
    changeFilter,
    showEverything: () => startAgain(''),
  };
}
