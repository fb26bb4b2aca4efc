import { fold } from './fold';
import { matcherOf } from './search';
import type { ProductSummary } from '../summary';

// A field may hold a pasted page, which is too long to search for.
const matchesStartOf = (key: string) => matcherOf([key.slice(0, 20)]);

/** Another product with this name and brand, whatever their case, accents and punctuation. */
export function findSameName(
  products: readonly ProductSummary[],
  { id, name, brand }: Pick<ProductSummary, 'id' | 'name' | 'brand'>,
): ProductSummary | undefined {
  const [nameKey, brandKey] = [fold(name), fold(brand)];
  if (!nameKey || !brandKey) return undefined;
  // Searching first leaves few products to fold.
  return products
    .filter(matchesStartOf(brandKey))
    .filter(matchesStartOf(nameKey))
    .find(
      other => other.id !== id && fold(other.name) === nameKey && fold(other.brand) === brandKey,
    );
}
