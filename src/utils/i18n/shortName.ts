import toArray from 'lodash/toArray';
import truncate from 'lodash/truncate';

const MOST_QUOTED = 40;
const END_SHARE = 0.6;
// A longer run may be several words, in a script that has no spaces.
const CUT_WORD = /^\S{0,12}\s+/u;

/**
 * Shortens a name in the middle, since its end has the shade and size. `ellipsizeMode` cannot: Android
 * does that on one line only, and the browser not at all.
 */
export function withoutMiddle(name: string, most: number): string {
  const letters = toArray(name);
  if (letters.length <= most) return name;
  const lastLetters = letters.slice(-Math.ceil(most * END_SHARE) - 1).join('');
  const end = lastLetters.replace(CUT_WORD, '');
  const length = most - toArray(end).length - 1;
  return `${truncate(name, { length, omission: '…', separator: ' ' })} ${end}`;
}

/** A product's name as a message quotes it. */
export const shortName = (name: string): string => withoutMiddle(name.trim(), MOST_QUOTED);
