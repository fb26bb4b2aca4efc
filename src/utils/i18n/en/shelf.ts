import type { Failure } from '@/utils/domain/failure';
import { advice, common } from './core';
import { number } from './number';

const matches = (count: number, kind = '') =>
  `${number(count)} ${kind}${count === 1 ? 'match' : 'matches'}`;

const withClose = (sure: number, close: number, told: (count: number) => string = matches) =>
  [sure > 0 && told(sure), close > 0 && matches(close, 'close ')].filter(Boolean).join(' and ');

export const shelf = {
  addProduct: 'Add product',
  add: 'Add',
  scanFirst: 'Scan your first product',
  search: 'Search',
  searchHint: 'Name, brand or note',
  clearSearch: 'Clear',
  rating: 'Rating',
  ratings: { all: 'All', five: '5', fourUp: '4+', threeUp: '3+', twoDown: '≤2' },
  sort: 'Sort by',
  orders: { newest: 'Newest', name: 'Name' },
  allCategories: 'All categories',
  categoryFilter: 'Filter by category',
  someOf: (listed: number, total: number) => `${number(listed)} of ${common.products(total)}`,
  freePlan: (saved: number, limit: number) => `Free plan: ${saved} of ${limit} used`,
  empty: {
    reviewed: {
      title: 'Nothing saved yet',
      message: 'Save what you have tried, and one scan in the shop will tell you what you thought.',
    },
    to_try: {
      title: 'Products you want to test appear here.',
      message: 'Scan one in a shop, or add it by hand.',
    },
  },
  noMatch: {
    title: 'No matches',
    message: 'Not on either shelf, or in your notes. Try just the brand, or one word.',
  },
  closeMatches: (lacked: string[], hasMore: boolean) =>
    lacked.length > 0
      ? `Close matches, without “${lacked.join('” or “')}”${hasMore ? '…' : ''}`
      : 'Close matches',
  inCategory: (count: number, category: string) => `${common.products(count)} in ${category}`,
  showCategory: (category: string) => `Show ${category}`,
  addNamed: (name: string) => `Add “${name}”`,
  showEverything: 'Show everything',
  hiddenByFilters: (sure: number, close: number) =>
    `${withClose(sure, close, common.products)} hidden by filters`,
  clearFilters: 'Clear filters',
  matchesOn: {
    reviewed: (sure: number, close: number) => `${withClose(sure, close)} in Collection`,
    to_try: (sure: number, close: number) => `${withClose(sure, close)} in To try`,
  },
  showOn: { reviewed: 'Show in Collection', to_try: 'Show in To try' },
  inNotes: 'In your notes',
  showMore: (left: number) => `Show more (${number(left)})`,
  notesFailed: (failure: Failure) => `Your notes could not be searched. ${advice[failure]}`,
};
