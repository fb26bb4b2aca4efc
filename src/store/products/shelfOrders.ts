import type { SagaGenerator } from 'typed-redux-saga';
import { put, select } from 'typed-redux-saga';
import type { Status } from '@/utils/domain/product';
import type { SortOrder } from '@/utils/domain/shelf';
import { setting } from '../db/settingsSql';
import { readDb, report, writeDb } from '../services';
import type { ShelfOrders } from './productsSlice';
import { DEFAULT_ORDERS, ordersChanged, selectOrders } from './productsSlice';

const storedOrders = setting<ShelfOrders>('shelfOrders');

export function* loadOrders(): SagaGenerator<ShelfOrders> {
  const orders = (yield* readDb(storedOrders.read)) ?? DEFAULT_ORDERS;
  yield* put(ordersChanged(orders));
  return orders;
}

/** The shelf is sorted at once. If the choice cannot be stored, it lasts until the app closes. */
export function* chooseOrder(status: Status, order: SortOrder): SagaGenerator<void> {
  const orders = { ...(yield* select(selectOrders)), [status]: order };
  yield* put(ordersChanged(orders));
  try {
    yield* writeDb(sql => storedOrders.write(sql, orders));
  } catch (error) {
    yield* report('shelf.storeOrder', error);
  }
}
