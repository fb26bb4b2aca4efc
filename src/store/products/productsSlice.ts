import type { UnknownAction } from '@reduxjs/toolkit';
import { createAction, createSelector } from '@reduxjs/toolkit';
import { indexBrands } from '@/utils/domain/search/brands';
import type { Status } from '@/utils/domain/product';
import type { SortOrder } from '@/utils/domain/shelf';
import type { ProductSummary } from '@/utils/domain/summary';
import { startupRetried } from '../startup/startupSlice';
import type { Catalogue } from './catalogue';
import { EMPTY_CATALOGUE, withChanges } from './catalogue';

export type ShelfOrders = Record<Status, SortOrder>;

export const DEFAULT_ORDERS: ShelfOrders = { reviewed: 'newest', to_try: 'newest' };

export interface ProductsState {
  shelves: Catalogue;
  orders: ShelfOrders;
  /** False while older products are still being read from the database. */
  complete: boolean;
  /** Counts commits, so that a screen knows when to read the database again. */
  version: number;
}

export const pageLoaded = createAction<ProductSummary[]>('products/pageLoaded');
export const ordersChanged = createAction<ShelfOrders>('products/ordersChanged');
export const loadCompleted = createAction('products/loadCompleted');
export const collectionChanged = createAction<{
  saved: ProductSummary[];
  removedIds: string[];
  /** Whether it was made on this device, and so has yet to be uploaded. */
  madeHere: boolean;
}>('products/collectionChanged');

const initialState: ProductsState = {
  shelves: EMPTY_CATALOGUE,
  orders: DEFAULT_ORDERS,
  complete: false,
  version: 0,
};

/** Written without createSlice, whose Immer would walk and freeze every product on each save. */
export function productsReducer(
  state: ProductsState = initialState,
  action: UnknownAction,
): ProductsState {
  if (pageLoaded.match(action))
    return { ...state, shelves: withChanges(state.shelves, action.payload) };
  if (ordersChanged.match(action)) return { ...state, orders: action.payload };
  // After a failure the database may hold a change that never reached memory, so it is read again.
  if (startupRetried.match(action)) return { ...state, shelves: EMPTY_CATALOGUE, complete: false };
  if (loadCompleted.match(action)) return { ...state, complete: true };
  if (collectionChanged.match(action)) {
    const { saved, removedIds } = action.payload;
    return {
      ...state,
      shelves: withChanges(state.shelves, saved, removedIds),
      version: state.version + 1,
    };
  }
  return state;
}

type State = { products: ProductsState };

export const selectIsComplete = (state: State): boolean => state.products.complete;

export const selectCollectionVersion = (state: State): number => state.products.version;

export const selectOrders = (state: State): ShelfOrders => state.products.orders;

export const selectShelf = (
  state: State,
  status: Status,
  order: SortOrder,
): readonly ProductSummary[] => state.products.shelves[status][order];

export const selectProductCount = ({ products: { shelves } }: State): number =>
  shelves.reviewed.newest.length + shelves.to_try.newest.length;

export const selectAllProducts = createSelector(
  [(state: State) => state.products.shelves],
  shelves => shelves.reviewed.newest.concat(shelves.to_try.newest),
);

export const selectBrands = createSelector([selectAllProducts], indexBrands);
