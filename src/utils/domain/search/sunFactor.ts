import { foldWords } from './fold';
import type { Searchable } from './search';

// As English, French, Italian and German packs write it.
const LABEL = ' (?:spf|fps|fp|lsf) *';
const FACTOR = new RegExp(`${LABEL}(\\d+)`);

/**
 * If a query names a sun protection factor, returns a test for the products that have another.
 * She may still be typing it, so "spf 5" agrees with SPF 50.
 */
export function hasOtherSunFactor(query: string): ((product: Searchable) => boolean) | null {
  const typed = FACTOR.exec(` ${foldWords(query)}`)?.[1];
  if (!typed) return null;
  const same = new RegExp(LABEL + typed);
  return ({ searchKey }) => FACTOR.test(searchKey) && !same.test(searchKey);
}
