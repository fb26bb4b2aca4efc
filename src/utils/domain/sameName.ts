import { fold } from './fold';
import { searchKeys } from './search';
import type { ProductSummary } from './summary';

/** Another product with this name and brand, whatever their case, accents and punctuation. */
export function findSameName(
  products: readonly ProductSummary[],
  { id, name, brand }: Pick<ProductSummary, 'id' | 'name' | 'brand'>,
): ProductSummary | undefined {
  if (!fold(name) || !fold(brand)) return undefined;
  const wanted = searchKeys(name, brand).searchKey;
  return products.find(product => product.searchKey === wanted && product.id !== id);
}
