import memoize from 'lodash/memoize';
import type { ProductSummary } from '../summary';
import { fold } from './fold';
import type { Searchable } from './search';
import { byPassing, searchKey, searchOver } from './search';
import { signsWrittenOut } from './signs';

const MAX_SUGGESTIONS = 4;
// A field may hold a pasted page, which is too long to search for.
const LONGEST_SEARCHED = 100;

export interface Brand extends Searchable {
  name: string;
}

/** Each brand once, in the first spelling met, the most used first. */
export function indexBrands(products: readonly ProductSummary[]): Brand[] {
  const brands = new Map<string, Brand & { uses: number }>();
  const keyOf = memoize((brand: string) => fold(signsWrittenOut(brand)));
  for (const { brand } of products) {
    const key = keyOf(brand);
    const known = brands.get(key);
    if (known) known.uses++;
    else brands.set(key, { name: brand, searchKey: searchKey('', brand), uses: 1 });
  }
  return [...brands.values()].sort((one, other) => other.uses - one.uses);
}

/** The brands that a search would find, first those that start with the text. None once one is typed. */
export function suggestBrands(brands: readonly Brand[], typed: string): string[] {
  const start = fold(typed);
  const found = start ? searchOver(brands)(typed.slice(0, LONGEST_SEARCHED)) : [];
  const names = found.map(brand => brand.name);
  if (names.includes(typed.trim())) return [];
  return byPassing(names, [name => fold(name).startsWith(start)])
    .flat()
    .slice(0, MAX_SUGGESTIONS);
}
