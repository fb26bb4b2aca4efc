import { brandKey } from './brands';
import { fold } from './fold';
import type { ProductSummary } from './summary';

/** Another product with this name and brand, whatever their case, accents and punctuation. */
export function findSameName(
  products: readonly ProductSummary[],
  { id, name, brand }: Pick<ProductSummary, 'id' | 'name' | 'brand'>,
): ProductSummary | undefined {
  const typed = { name: fold(name), brand: fold(brand) };
  if (!typed.name || !typed.brand) return undefined;
  return products.find(
    product =>
      brandKey(product.brand) === typed.brand &&
      fold(product.name) === typed.name &&
      product.id !== id,
  );
}
