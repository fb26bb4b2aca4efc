export const shelf = {
  addProduct: 'Add product',
  add: 'Add',
  search: 'Search',
  searchHint: 'Name or brand',
  clearSearch: 'Clear',
  rating: 'Rating',
  ratings: { all: 'All', five: '5', fourUp: '4+', threeUp: '3+', twoDown: '≤2' },
  sort: 'Sort by',
  orders: { newest: 'Newest', name: 'Name' },
  allCategories: 'All categories',
  categoryFilter: 'Filter by category',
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
  noMatch: { title: 'No matches', message: 'Try other words or fewer filters.' },
  clearFilters: 'Show everything',
};
