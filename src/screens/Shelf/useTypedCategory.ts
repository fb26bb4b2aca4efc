import { useAppSelector } from '@/store/hooks';
import { selectShelf } from '@/store/products/productsSlice';
import type { CategoryKey } from '@/utils/domain/product';
import { CATEGORY_KEYS } from '@/utils/domain/product';
import { fold } from '@/utils/domain/search/fold';
import { useStrings } from '@/utils/i18n/strings';
import type { ShelfView } from './useShelfView';

const FEWEST_LETTERS = 3;

export interface TypedCategory {
  key: CategoryKey;
  label: string;
  count: number;
}

/** The category whose name she is typing, if the shelf has products in it. */
export function useTypedCategory({ status, query }: ShelfView): TypedCategory | undefined {
  const labels = useStrings().categories;
  const shelf = useAppSelector(state => selectShelf(state, status, 'newest'));
  const typed = fold(query);
  const key = CATEGORY_KEYS.find(each => fold(labels[each]).startsWith(typed));
  if (!key || typed.length < FEWEST_LETTERS) return undefined;
  const count = shelf.filter(product => product.categoryKey === key).length;
  return count > 0 ? { key, label: labels[key], count } : undefined;
}
