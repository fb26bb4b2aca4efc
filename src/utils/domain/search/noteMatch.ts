import maxBy from 'lodash/maxBy';
import uniq from 'lodash/uniq';
import { fold } from './fold';
import type { TypedWord } from './search';
import { matcherOf } from './search';
import { hasSigns, signsWrittenOut } from './signs';
import type { ProductSummary } from '../summary';

// About two lines of a card.
const CONTEXT = { before: 40, after: 50 };

/** The line of a note that a search found, cut short if it is long. */
export interface NoteLine {
  before: string;
  match: string;
  after: string;
}

export interface NoteMatch {
  product: ProductSummary;
  line: NoteLine;
}

/**
 * A note's words, folded, one on each line. In prose a typed word must not run on, or "itch" would
 * find "It changed my skin". The database stores this, so a change here needs a migration.
 */
export function noteWords(note: string): string {
  const words = uniq(note.split(/\s+/));
  return fold([...words, ...words.filter(hasSigns).map(signsWrittenOut)].join('\n'));
}

/** Products whose notes hold the same typed words, and the typed words that those notes lack. */
export interface WordsInNotes {
  ids: readonly string[];
  lacking: readonly TypedWord[];
}

/** Whether each typed word is in a product's name, brand or note, and one is only in the note. */
export function matchesWithNote(
  words: readonly TypedWord[],
  groups: readonly WordsInNotes[],
): (product: ProductSummary) => boolean {
  const matchers = words.map(matcherOf);
  const neededInName = new Map<string, typeof matchers>();
  for (const { ids, lacking } of groups) {
    const needed = lacking.map(matcherOf);
    ids.forEach(id => neededInName.set(id, needed));
  }
  return product =>
    !!neededInName.get(product.id)?.every(matches => matches(product)) &&
    !matchers.every(matches => matches(product));
}

/** The least count up to `most` that is enough, given that any more is enough too. */
function leastEnough(most: number, isEnough: (count: number) => boolean): number {
  let [low, high] = [0, most];
  while (low < high) {
    const middle = (low + high) >> 1;
    if (isEnough(middle)) high = middle;
    else low = middle + 1;
  }
  return low;
}

function shortened({ before, match, after }: NoteLine): NoteLine {
  const [start, end] = [Array.from(before.trimStart()), Array.from(after.trimEnd())];
  const kept = {
    before: start.slice(-CONTEXT.before).join(''),
    after: end.slice(0, CONTEXT.after).join(''),
  };
  return {
    before: start.length > CONTEXT.before ? `…${kept.before.replace(/^\S*\s+/, '')}` : kept.before,
    match,
    after: end.length > CONTEXT.after ? `${kept.after.replace(/[.,;:]?\s+\S*$/, '')}…` : kept.after,
  };
}

/** Where a note first holds a typed word, if it does. */
function findLine(note: string, word: TypedWord): NoteLine | undefined {
  function holdsWord(text: string) {
    const words = noteWords(text);
    return word.some(letters => words.includes(letters));
  }

  const line = note.split('\n').find(holdsWord);
  const found = line && [...line.matchAll(/\S+/g)].find(([text]) => holdsWord(text));
  if (!found) return undefined;

  // Folding changes lengths, and some scripts have no spaces, so the letters are found by trial.
  const characters = Array.from(found[0]);
  const part = (from: number, to?: number) => characters.slice(from, to).join('');
  const end = leastEnough(characters.length, count => holdsWord(part(0, count)));
  const start = end - leastEnough(end, count => holdsWord(part(end - count, end)));
  return shortened({
    before: line.slice(0, found.index) + part(0, start),
    match: part(start, end),
    after: part(end) + line.slice(found.index + found[0].length),
  });
}

/** Shows the longest typed word that the name and brand lack. A note may have changed or gone. */
export function noteMatchOf(
  product: ProductSummary,
  note: string | undefined,
  words: readonly TypedWord[],
): NoteMatch | undefined {
  const onlyInNote = words.filter(word => !matcherOf(word)(product));
  const longest = maxBy(onlyInNote, spellings => spellings[0]?.length);
  const line = longest && findLine(note ?? '', longest);
  return line && { product, line };
}
