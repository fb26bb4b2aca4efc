import type { SagaGenerator } from 'typed-redux-saga';
import type { NoteMatch, WordsInNotes } from '@/utils/domain/search/noteMatch';
import { matchesWithNote, noteMatchOf } from '@/utils/domain/search/noteMatch';
import { typedWords } from '@/utils/domain/search/search';
import type { ShelfFilter } from '@/utils/domain/shelf';
import { filterShelf } from '@/utils/domain/shelf';
import type { ProductSummary } from '@/utils/domain/summary';
import { readDb } from '../services';
import { readNotes, readRowRanges, readWordsInNotes } from './noteWordsSql';

export interface NoteSearch {
  /** Holds at least one word. */
  query: string;
  shelf: readonly ProductSummary[];
  otherShelf: readonly ProductSummary[];
  filter: ShelfFilter;
  /** How many matches to read the notes of. */
  limit: number;
}

/** The products that a search finds only with the help of their notes. */
export interface NoteResults {
  /** The first of those on the shelf that pass the filter, in the shelf's order. */
  matches: NoteMatch[];
  /** How many more pass it. */
  more: number;
  hiddenByFilter: number;
  onOtherShelf: number;
}

/** Notes are searched where they are, in the database. Gives null once the signal is aborted. */
export function* searchNotes(
  { query, shelf, otherShelf, filter, limit }: NoteSearch,
  signal?: AbortSignal,
): SagaGenerator<NoteResults | null> {
  const words = typedWords(query);
  const groups: WordsInNotes[] = [];
  for (const range of yield* readDb(readRowRanges)) {
    if (signal?.aborted) return null;
    groups.push(...(yield* readDb(sql => readWordsInNotes(sql, words, range))));
  }
  if (signal?.aborted) return null;

  const isFound = matchesWithNote(words, groups);
  const found = shelf.filter(isFound);
  const passing = filterShelf(found, filter);
  const first = passing.slice(0, limit);
  const notes = yield* readDb(sql =>
    readNotes(
      sql,
      first.map(({ id }) => id),
    ),
  );
  return {
    matches: first.flatMap(product => noteMatchOf(product, notes.get(product.id), words) ?? []),
    more: passing.length - first.length,
    hiddenByFilter: found.length - passing.length,
    onOtherShelf: otherShelf.filter(isFound).length,
  };
}
