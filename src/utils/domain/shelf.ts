import type { CategoryKey, Status } from './product';
import type { ProductSummary } from './summary';

export const RATING_FILTERS = ['all', 'five', 'fourUp', 'threeUp', 'twoDown'] as const;
export const SORT_ORDERS = ['newest', 'name'] as const;

export type RatingFilter = (typeof RATING_FILTERS)[number];
export type SortOrder = (typeof SORT_ORDERS)[number];

export interface ShelfFilter {
  rating: RatingFilter;
  category: CategoryKey | null;
}

export const NO_FILTER: ShelfFilter = { rating: 'all', category: null };

export const OTHER_SHELF: Record<Status, Status> = { reviewed: 'to_try', to_try: 'reviewed' };

const RATING_RANGES = { five: [5, 5], fourUp: [4, 5], threeUp: [3, 5], twoDown: [1, 2] } as const;

/** Keeps the products that pass both the rating and the category filter, in their order. */
export function filterShelf(
  products: readonly ProductSummary[],
  { rating, category }: ShelfFilter,
): readonly ProductSummary[] {
  const inCategory = category
    ? products.filter(product => product.categoryKey === category)
    : products;
  if (rating === 'all') return inCategory;
  const [least, most] = RATING_RANGES[rating];
  return inCategory.filter(
    ({ rating: stars }) => stars !== null && stars >= least && stars <= most,
  );
}

/** Where a search's matches are, as seen from one shelf, or with no status from both. */
export interface Placed {
  listed: readonly ProductSummary[];
  hiddenByFilter: number;
  onOtherShelf: number;
}

export function placeMatches(
  matches: readonly ProductSummary[],
  status: Status | undefined,
  filter: ShelfFilter,
): Placed {
  const here = status ? matches.filter(product => product.status === status) : matches;
  const listed = filterShelf(here, filter);
  return {
    listed,
    hiddenByFilter: here.length - listed.length,
    onOtherShelf: matches.length - here.length,
  };
}

const ascending = (one: string, other: string) => (one < other ? -1 : Number(one > other));

export const COMPARE: Record<SortOrder, (one: ProductSummary, other: ProductSummary) => number> = {
  newest: (one, other) => other.listedAt - one.listedAt || ascending(other.id, one.id),
  name: (one, other) => ascending(one.sortKey, other.sortKey) || ascending(one.id, other.id),
};
