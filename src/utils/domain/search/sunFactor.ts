import { foldWords } from './fold';
import type { Searchable } from './search';

// As English, French, Italian and German packs write it, before the number or after.
const LABEL = '(?:spf|fps|fp|lsf|factor)';
const AFTER_LABEL = new RegExp(` ${LABEL} *(\\d{1,3})(?!\\d| *(?:ml|g|oz)\\b)`);
const BEFORE_LABEL = new RegExp(` (\\d{1,3}) *${LABEL}\\b`);

const factorIn = (words: string) => (AFTER_LABEL.exec(words) ?? BEFORE_LABEL.exec(words))?.[1];

/**
 * If a query names a sun protection factor, returns a test for the products that have another.
 * She may have typed only its first digit so far.
 */
export function hasOtherSunFactor(query: string): ((product: Searchable) => boolean) | null {
  const typed = factorIn(` ${foldWords(query)}`);
  if (!typed) return null;
  return ({ searchKey }) => {
    const factor = factorIn(searchKey);
    return factor !== undefined && typed !== factor && typed !== factor[0];
  };
}
