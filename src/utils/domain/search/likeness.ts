import distance from 'damerau-levenshtein';
import { singularsOrPlurals } from './plurals';

/** What each difference takes from a likeness of 1. */
const COST = {
  edit: 0.1,
  unfinished: 0.05,
  misspeltStart: 0.25,
  compound: 0.2,
  // People seldom get the first letter wrong, and leave letters out more often than they add them.
  firstLetter: 0.05,
  extraLetter: 0.01,
};

/** The fewest letters that count as the start of a longer word. Fewer are in too many. */
const SHORTEST = { start: 3, misspeltStart: 6 };

/** One from four letters, two from seven and three from ten. More would suggest strangers. */
const editsAllowed = ({ length }: string) => Math.min(3, Math.floor((length - 1) / 3));

// Japanese and Chinese put no spaces between words, so a typed "word" may hold several.
const UNSPACED_WORD = /[\u3040-\u9fff]{2}/;

/**
 * Returns how like a typed word each saved one is, from 0 to 1. Both are folded. The typed word may
 * be misspelt, unfinished, both, a plural, or a compound.
 */
export function likenessTo(typed: string): (saved: string) => number {
  const { length } = typed;
  const [allowed, plurals] = [editsAllowed(typed), singularsOrPlurals([typed])];
  const typedLetter = new RegExp(`[${typed}]`, 'g');

  function editsTo(letters: string, most: number): number | null {
    // The distance is slow, and each letter too many, too few or never typed is an edit already.
    if (Math.abs(letters.length - length) > most) return null;
    if (letters.replace(typedLetter, '').length > most) return null;
    const edits = distance(typed, letters).steps;
    return edits <= most ? edits : null;
  }

  function costOf(saved: string): number {
    if (saved === typed) return 0;
    if (plurals.includes(saved)) return COST.edit + COST.extraLetter;
    if (length >= SHORTEST.start && saved.startsWith(typed)) return COST.unfinished;
    if (typed.includes(saved) && UNSPACED_WORD.test(saved)) return COST.compound;

    const hasInitial = saved[0] === typed[0];
    const edits = editsTo(saved, allowed);
    if (edits !== null) {
      const doubt =
        (hasInitial ? 0 : COST.firstLetter) + (length - saved.length) * COST.extraLetter;
      return edits * COST.edit + doubt;
    }

    const isMisspeltStart =
      hasInitial &&
      length >= SHORTEST.misspeltStart &&
      [length - 1, length, length + 1].some(end => editsTo(saved.slice(0, end), 1) !== null);
    return isMisspeltStart ? COST.misspeltStart : 1;
  }

  return saved => 1 - costOf(saved);
}
