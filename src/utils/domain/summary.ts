import type { Product, ProductContent } from './product';
import type { Searchable } from './search/search';
import { searchKey } from './search/search';
import { sortKey } from './search/sortKey';

/** The little of a product that lists show and search. */
export interface ListedProduct extends Pick<
  Product,
  'id' | 'status' | 'name' | 'brand' | 'categoryKey' | 'rating' | 'barcode'
> {
  /** The time that "newest" sorts by. */
  listedAt: number;
  croppedPhoto: string | null;
}

/** All of a product that stays in memory. */
export interface ProductSummary extends ListedProduct, Searchable {
  sortKey: string;
}

export function withKeys(product: ListedProduct): ProductSummary {
  const { name, brand } = product;
  return { ...product, searchKey: searchKey(name, brand), sortKey: sortKey(name, brand) };
}

export function summaryOf(id: string, content: ProductContent): ProductSummary {
  const { status, name, brand, categoryKey, rating, barcode } = content;
  return withKeys({
    id,
    status,
    name,
    brand,
    categoryKey,
    rating,
    barcode,
    listedAt: content.reviewedAt ?? content.createdAt,
    croppedPhoto: content.photo?.cropped ?? null,
  });
}
