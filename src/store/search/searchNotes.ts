import type { SagaGenerator } from 'typed-redux-saga';
import type { Sql } from '@/utils/device/database/types';
import { withoutSpaces } from '@/utils/domain/search/fold';
import type { NoteLine } from '@/utils/domain/search/noteLine';
import { noteLineOf } from '@/utils/domain/search/noteLine';
import type { WordInNotes } from '@/utils/domain/search/noteMatch';
import { matchWithNotes, wordStartInNote } from '@/utils/domain/search/noteMatch';
import type { TypedWord } from '@/utils/domain/search/search';
import { typedWords } from '@/utils/domain/search/search';
import type { ShelfFilter } from '@/utils/domain/shelf';
import { filterShelf } from '@/utils/domain/shelf';
import type { ProductSummary } from '@/utils/domain/summary';
import { readDb } from '../services';
import { readNotes, readNotesWithLetters } from './noteWordsSql';

export interface NoteSearch {
  /** Holds at least one word. */
  query: string;
  shelf: readonly ProductSummary[];
  otherShelf: readonly ProductSummary[];
  /** The products of both shelves that were found without their notes, and are left out here. */
  alreadyFound: readonly ProductSummary[];
  filter: ShelfFilter;
  /** How many matches to read the notes of. */
  limit: number;
}

/** The products that a search finds only with the help of their notes. */
export interface NoteResults {
  /** The first of those on the shelf that pass the filter. */
  matches: { product: ProductSummary; line: NoteLine }[];
  /** How many more pass it. */
  more: number;
  hiddenByFilter: number;
  onOtherShelf: number;
  /** All of them, on both shelves. */
  all: readonly ProductSummary[];
}

async function findInNotes(sql: Sql, word: TypedWord): Promise<WordInNotes> {
  const wordStart = wordStartInNote(word);
  const ids = new Map<string, boolean>();
  for (const letters of new Set(word.map(withoutSpaces))) {
    for (const { found, ids: group } of await readNotesWithLetters(sql, letters)) {
      if (found === 'inside') group.forEach(id => ids.set(id, ids.get(id) ?? false));
      else if (found === 'start' || wordStart.test(found)) group.forEach(id => ids.set(id, true));
    }
  }
  return { word, ids };
}

/** Notes are searched where they are, in the database. Gives null once the signal is aborted. */
export function* searchNotes(
  { query, shelf, otherShelf, alreadyFound, filter, limit }: NoteSearch,
  signal?: AbortSignal,
): SagaGenerator<NoteResults | null> {
  const words = typedWords(query);
  const inNotes: WordInNotes[] = [];
  for (const word of words) {
    // She may have typed on while this waited its turn in the database's queue.
    const found = yield* readDb(async sql => (signal?.aborted ? null : findInNotes(sql, word)));
    if (!found) return null;
    inNotes.push(found);
  }

  const leftOut = new Set(alreadyFound);
  const foundOn = (products: readonly ProductSummary[]) =>
    matchWithNotes(products, inNotes).filter(product => !leftOut.has(product));
  const [found, elsewhere] = [foundOn(shelf), foundOn(otherShelf)];
  const passing = filterShelf(found, filter);
  const first = passing.slice(0, limit);
  const ids = first.map(({ id }) => id);
  const notes = yield* readDb(sql => readNotes(sql, ids));
  return {
    matches: first.flatMap(product => {
      const line = noteLineOf(product, notes.get(product.id) ?? '', words);
      return line ? [{ product, line }] : [];
    }),
    more: passing.length - first.length,
    hiddenByFilter: found.length - passing.length,
    onOtherShelf: elsewhere.length,
    all: found.concat(elsewhere),
  };
}
