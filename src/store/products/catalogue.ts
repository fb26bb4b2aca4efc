import { normalize, schema } from 'normalizr';
import { firstIndexWhere } from '@/utils/domain/firstIndexWhere';
import type { Status } from '@/utils/domain/product';
import type { SortOrder } from '@/utils/domain/shelf';
import { COMPARE } from '@/utils/domain/shelf';
import type { ProductSummary } from '@/utils/domain/summary';

type Products = readonly ProductSummary[];
type ById = Record<string, ProductSummary>;
type Shelf = Record<SortOrder, Products>;

/** Each shelf in both orders, so that no keystroke or save has to sort. */
export type Catalogue = Record<Status, Shelf>;

export const EMPTY_CATALOGUE: Catalogue = {
  reviewed: { newest: [], name: [] },
  to_try: { newest: [], name: [] },
};

const productList = [new schema.Entity<ProductSummary>('products')];

function mergeSorted(sorted: Products, additions: Products, order: SortOrder): Products {
  const compare = COMPARE[order];
  const merged: ProductSummary[] = [];
  let next = 0;
  for (const addition of [...additions].sort(compare)) {
    const place = firstIndexWhere(sorted.length, index => compare(sorted[index]!, addition) >= 0);
    for (; next < place; next++) merged.push(sorted[next]!);
    merged.push(addition);
  }
  return merged.concat(sorted.slice(next));
}

function changedShelf(shelf: Shelf, leavingIds: ReadonlySet<string>, arriving: Products): Shelf {
  const staying = (order: SortOrder) => shelf[order].filter(product => !leavingIds.has(product.id));
  const newest = staying('newest');
  const hasLostAny = newest.length < shelf.newest.length;
  if (!hasLostAny && arriving.length === 0) return shelf;
  return {
    newest: mergeSorted(newest, arriving, 'newest'),
    name: mergeSorted(hasLostAny ? staying('name') : shelf.name, arriving, 'name'),
  };
}

/** Adds or replaces `saved` and drops `removedIds`. Other products and shelves keep their identity. */
export function withChanges(
  catalogue: Catalogue,
  saved: Products,
  removedIds: readonly string[] = [],
): Catalogue {
  const { entities, result: savedIds } = normalize<ProductSummary, { products?: ById }, string[]>(
    saved,
    productList,
  );
  const leavingIds = new Set([...savedIds, ...removedIds]);
  const arriving = Object.values(entities.products ?? {});
  const shelf = (status: Status) =>
    changedShelf(
      catalogue[status],
      leavingIds,
      arriving.filter(product => product.status === status),
    );
  return { reviewed: shelf('reviewed'), to_try: shelf('to_try') };
}
