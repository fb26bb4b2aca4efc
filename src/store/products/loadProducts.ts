import type { SagaGenerator } from 'typed-redux-saga';
import { put } from 'typed-redux-saga';
import type { Status } from '@/utils/domain/product';
import type { SortOrder } from '@/utils/domain/shelf';
import type { ProductSummary } from '@/utils/domain/summary';
import { createPacer } from '../pacing';
import { readDb, wait } from '../services';
import { loadCompleted, pageLoaded } from './productsSlice';
import { readShelfPage } from './productsSql';
import { loadOrders } from './shelfOrders';

const PAGE = 1000;
// Pages come newest first, so any of them can hold the first products by name.
const FIRST_PAGE: Record<SortOrder, number> = { newest: 30, name: PAGE };

/** A shelf with more to read, and the last product read from it. */
type Bookmark = [Status, ProductSummary];

function* loadPage(
  status: Status,
  size: number,
  after?: ProductSummary,
): SagaGenerator<Bookmark[]> {
  const page = yield* readDb(sql => readShelfPage(sql, status, size, after));
  yield* put(pageLoaded(page));
  const last = page[size - 1];
  return last ? [[status, last]] : [];
}

/** Enough of each shelf to fill a screen, so that launch does not depend on the collection's size. */
export function* loadFirstPages(): SagaGenerator<Bookmark[]> {
  const orders = yield* loadOrders();
  return [
    ...(yield* loadPage('reviewed', FIRST_PAGE[orders.reviewed])),
    ...(yield* loadPage('to_try', FIRST_PAGE[orders.to_try])),
  ];
}

export function* loadRemainingPages(bookmarks: Bookmark[]): SagaGenerator<void> {
  const rest = createPacer('loading');
  const unread = [...bookmarks];
  for (const [status, after] of unread) {
    yield* wait(rest());
    unread.push(...(yield* loadPage(status, PAGE, after)));
  }
  yield* put(loadCompleted());
}
