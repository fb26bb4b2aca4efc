import { useMemo } from 'react';
import { useAppSelector } from '@/store/hooks';
import { selectAllProducts, selectOrders, selectShelf } from '@/store/products/productsSlice';
import type { Status } from '@/utils/domain/product';
import { OTHER_SHELF } from '@/utils/domain/shelf';
import type { ProductSummary } from '@/utils/domain/summary';

const NO_PRODUCTS: readonly ProductSummary[] = [];

type Shelves = Record<'shelf' | 'products', readonly ProductSummary[]>;

/** A shelf in its chosen order, and the products of both. With no status, both are one shelf. */
export function useShelves(status: Status | undefined): Shelves {
  const shelf = useAppSelector(state =>
    status ? selectShelf(state, status, selectOrders(state)[status]) : selectAllProducts(state),
  );
  const otherShelf = useAppSelector(state =>
    status ? selectShelf(state, OTHER_SHELF[status], 'newest') : NO_PRODUCTS,
  );
  const products = useMemo(() => shelf.concat(otherShelf), [shelf, otherShelf]);
  return { shelf, products };
}
