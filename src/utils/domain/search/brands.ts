import memoize from 'lodash/memoize';
import { fold } from './fold';
import type { ProductSummary } from '../summary';

const MAX_SUGGESTIONS = 4;

export interface Brand {
  name: string;
  key: string;
}

/** Each brand once, in the first spelling met, the most used first. */
export function indexBrands(products: readonly ProductSummary[]): Brand[] {
  const brands = new Map<string, Brand & { uses: number }>();
  const keyOf = memoize(fold);
  for (const { brand } of products) {
    const key = keyOf(brand);
    const known = brands.get(key);
    if (known) known.uses++;
    else brands.set(key, { name: brand, key, uses: 1 });
  }
  return [...brands.values()].sort((one, other) => other.uses - one.uses);
}

/** Brands that start with the typed text, then those that contain it. None once one is typed. */
export function suggestBrands(brands: readonly Brand[], typed: string): string[] {
  const key = fold(typed);
  const matches = key ? brands.filter(brand => brand.key.includes(key)) : [];
  if (matches.some(brand => brand.name === typed.trim())) return [];
  return [
    ...matches.filter(brand => brand.key.startsWith(key)),
    ...matches.filter(brand => !brand.key.startsWith(key)),
  ]
    .slice(0, MAX_SUGGESTIONS)
    .map(brand => brand.name);
}
