import sortBy from 'lodash/sortBy';
import { firstIndexWhere } from '../firstIndexWhere';
import { noteWords, wordStartInNote } from './noteMatch';
import { singularsOrPlurals } from './plurals';
import type { Searchable, TypedWord } from './search';
import { insideWord, matchesAnywhere } from './search';

// About two lines of a card.
const CONTEXT = { before: 40, after: 50 };
// A letter with its accents, or a whole emoji.
const CHARACTER = /[^](?:\p{M}|\p{Sk}|\u200d.)*/gu;

/** The line of a note that a search found, cut short if it is long. */
export interface NoteLine {
  before: string;
  match: string;
  after: string;
}

/** Parts a text around the first run of its pieces that holds a word. */
function around(pieces: string[], holdsWord: (text: string) => boolean): NoteLine {
  const part = (from: number, to?: number) => pieces.slice(from, to).join('');
  const end = firstIndexWhere(pieces.length, count => holdsWord(part(0, count)));
  const start = end - firstIndexWhere(end, count => holdsWord(part(end - count, end)));
  return { before: part(0, start), match: part(start, end), after: part(end) };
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

/** Where a note holds the longest typed word that the name and brand lack, if it still does. */
export function noteLineOf(
  product: Searchable,
  note: string,
  words: readonly TypedWord[],
): NoteLine | undefined {
  const notInName = words.filter(({ spellings }) => !matchesAnywhere(spellings)(product));
  const holdsWord = sortBy(notInName, ({ typed }) => -typed.length)
    .flatMap(word => [
      wordStartInNote(word),
      ...singularsOrPlurals(word.spellings).map(other => new RegExp(` ${other} `)),
      ...word.spellings.map(spelling => new RegExp(insideWord(spelling))),
    ])
    .map(pattern => (text: string) => pattern.test(noteWords(text)))
    .find(holds => holds(note));
  if (!holdsWord) return undefined;

  // Folding changes lengths, so the place is found by trial: the words, and then their letters.
  const outer = around(note.split(/(\s+)/), holdsWord);
  const inner = around(outer.match.match(CHARACTER) ?? [], holdsWord);
  return shortened({
    before: (outer.before + inner.before).split('\n').at(-1)!,
    match: inner.match,
    after: (inner.after + outer.after).split('\n')[0]!,
  });
}
