import type { SagaGenerator } from 'typed-redux-saga';
import type { Failure } from '@/utils/domain/failure';
import { failureOf } from '@/utils/domain/failure';
import type { CloseMatches, CloseSearch } from '@/utils/domain/search/closeMatches';
import { withoutNotes } from '@/utils/domain/search/noteMatch';
import { report } from '../services';
import type { NoteResults, NoteSearch } from './searchNotes';
import { searchNotes } from './searchNotes';

export interface FurtherSearch extends NoteSearch {
  /** That of `products`. It is passed in because it keeps their index. */
  closeTo: CloseSearch;
}

export interface FurtherResults {
  notes: NoteResults;
  notesFailure?: Failure;
  close: CloseMatches;
}

export const NOTHING_FURTHER: FurtherResults = {
  notes: { matches: [], more: 0, hiddenByFilter: 0, onOtherShelf: 0, all: [], words: [] },
  close: { products: [], wordsLackedBy: () => [] },
};

/**
 * Finds what follows the exact matches: those in notes, and then the close ones, which depend on
 * what the notes hold. Gives null once the signal is aborted.
 */
export function* searchFurther(
  search: FurtherSearch,
  signal?: AbortSignal,
): SagaGenerator<FurtherResults | null> {
  const { query, alreadyFound, closeTo } = search;
  let notes: NoteResults | null;
  let notesFailure: Failure | undefined;
  try {
    notes = yield* searchNotes(search, signal);
  } catch (error) {
    yield* report('search', error);
    notes = { ...NOTHING_FURTHER.notes, words: withoutNotes(query) };
    notesFailure = failureOf(error);
  }
  if (!notes || signal?.aborted) return null;
  return { notes, notesFailure, close: closeTo(notes.words, alreadyFound.concat(notes.all)) };
}
