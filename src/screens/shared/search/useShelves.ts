import { useAppSelector } from '@/store/hooks';
import { selectAllProducts, selectOrders, selectShelf } from '@/store/products/productsSlice';
import type { Status } from '@/utils/domain/product';
import { OTHER_SHELF } from '@/utils/domain/shelf';
import type { ProductSummary } from '@/utils/domain/summary';

const NO_PRODUCTS: readonly ProductSummary[] = [];

export type Shelves = Record<'shelf' | 'otherShelf', readonly ProductSummary[]>;

/** A shelf in its chosen order, and the other one. With no status, both shelves are one list. */
export function useShelves(status: Status | undefined): Shelves {
  const shelf = useAppSelector(state =>
    status ? selectShelf(state, status, selectOrders(state)[status]) : selectAllProducts(state),
  );
  const otherShelf = useAppSelector(state =>
    status ? selectShelf(state, OTHER_SHELF[status], 'newest') : NO_PRODUCTS,
  );
  return { shelf, otherShelf };
}
