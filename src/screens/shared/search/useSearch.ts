import difference from 'lodash/difference';
import { useMemo } from 'react';
import { useAppSelector } from '@/store/hooks';
import { selectIsComplete } from '@/store/products/productsSlice';
import type { NoteResults } from '@/store/search/searchNotes';
import type { Failure } from '@/utils/domain/failure';
import type { Status } from '@/utils/domain/product';
import { wordsLacked } from '@/utils/domain/search/closeMatches';
import type { ShelfFilter } from '@/utils/domain/shelf';
import { NO_FILTER, placeMatches } from '@/utils/domain/shelf';
import type { ProductSummary } from '@/utils/domain/summary';
import { CATEGORY_LABELS } from '@/utils/i18n/strings';
import { useCardLimit } from './useCardLimit';
import { useNameSearch } from './useNameSearch';
import { useNoteSearch } from './useNoteSearch';
import { useShelves } from './useShelves';

// Guesses are few, so that neither a word in a note nor the offer to add is buried under them.
const CARDS_AT_FIRST = { close: 3, notes: 6 };
// Exact matches are drawn before notes are searched.
const NAMES_FIRST_MS = 150;

/** Cards that are left out until she asks for them. */
export interface More {
  count: number;
  show: () => void;
}

/** How many matches, and how many close ones, are not in the list. */
interface LeftOut {
  sure: number;
  close: number;
}

export interface SearchResults {
  /** The matches by name, brand or barcode. All products, for an empty query. */
  listed: readonly ProductSummary[];
  close: readonly ProductSummary[];
  /** The typed words that none of `close` has. */
  lackedWords: string[];
  moreClose: More;
  /** There are close matches, in the list or left out of it. */
  hasGuesses: boolean;
  inNotes: NoteResults['matches'];
  moreInNotes: More;
  notesFailure: Failure | undefined;
  /** How many of `total` products all of the above come to. */
  count: number;
  total: number;
  hiddenByFilter: LeftOut;
  onOtherShelf: LeftOut;
  /** False while products are loading or notes are being searched. */
  isFinal: boolean;
}

/** Puts together the matches by name, the close ones and those in notes, for one shelf or both. */
export function useSearch(
  query: string,
  status?: Status,
  filter: ShelfFilter = NO_FILTER,
): SearchResults {
  const isComplete = useAppSelector(selectIsComplete);
  const { shelf, products } = useShelves(status);
  const [closeLimit, showMoreClose] = useCardLimit(query, CARDS_AT_FIRST.close);
  const [limit, showMoreNotes] = useCardLimit(query, CARDS_AT_FIRST.notes);

  const named = useNameSearch(query, products, isComplete);
  // Notes wait for the last page of products, or each page would have them all scanned again.
  const noteSearch = useMemo(
    () =>
      named && isComplete
        ? { query, products, status, alreadyFound: named.exact, filter, limit }
        : null,
    [named, isComplete, query, products, status, filter, limit],
  );
  const {
    results: notes,
    isSearching,
    failure,
  } = useNoteSearch(noteSearch, named?.exact.length ? NAMES_FIRST_MS : 0);

  const exact = useMemo(
    () => placeMatches(named?.exact ?? shelf, status, filter),
    [named, shelf, status, filter],
  );
  // A close match whose note has the very word is shown with its note.
  const guesses = useMemo(() => difference(named?.close, notes.all), [named, notes]);
  const guessed = useMemo(() => placeMatches(guesses, status, filter), [guesses, status, filter]);
  const close = guessed.listed.slice(0, closeLimit);

  const leftOut = (where: 'hiddenByFilter' | 'onOtherShelf'): LeftOut => ({
    sure: exact[where] + notes[where],
    close: guessed[where],
  });

  return {
    listed: exact.listed,
    close,
    lackedWords: wordsLacked(close, CATEGORY_LABELS, query),
    moreClose: { count: guessed.listed.length - close.length, show: showMoreClose },
    hasGuesses: guesses.length > 0,
    inNotes: notes.matches,
    moreInNotes: { count: notes.more, show: showMoreNotes },
    notesFailure: failure,
    count: exact.listed.length + guessed.listed.length + notes.matches.length + notes.more,
    total: shelf.length,
    hiddenByFilter: leftOut('hiddenByFilter'),
    onOtherShelf: leftOut('onOtherShelf'),
    isFinal: (isComplete || !named) && !isSearching,
  };
}
