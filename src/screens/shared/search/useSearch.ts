import difference from 'lodash/difference';
import { useMemo } from 'react';
import { useAppSelector } from '@/store/hooks';
import { selectIsComplete } from '@/store/products/productsSlice';
import type { NoteResults } from '@/store/search/searchNotes';
import type { Failure } from '@/utils/domain/failure';
import type { Status } from '@/utils/domain/product';
import { closeSearchOver } from '@/utils/domain/search/closeMatches';
import type { ShelfFilter } from '@/utils/domain/shelf';
import { NO_FILTER, placeMatches } from '@/utils/domain/shelf';
import type { ProductSummary } from '@/utils/domain/summary';
import { CATEGORY_LABELS } from '@/utils/i18n/strings';
import { useCardLimit } from './useCardLimit';
import { useFurtherSearch } from './useFurtherSearch';
import { useNameSearch } from './useNameSearch';
import { useShelves } from './useShelves';

// Guesses are few, so that the offer to add is not buried under them.
const CARDS_AT_FIRST = { close: 3, notes: 6 };
// Exact matches are drawn before notes and close matches are searched for.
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
  /** There are close matches, in the list or left out of it, and no sure one on either shelf. */
  hasOnlyGuesses: boolean;
  inNotes: NoteResults['matches'];
  moreInNotes: More;
  notesFailure: Failure | undefined;
  /** How many of `total` products all of the above come to. */
  count: number;
  total: number;
  hiddenByFilter: LeftOut;
  onOtherShelf: LeftOut;
  /** False while products are loading, or notes and close matches are being searched for. */
  isFinal: boolean;
}

/** Puts together the matches by name, those in notes and the close ones, for one shelf or both. */
export function useSearch(
  query: string,
  status?: Status,
  filter: ShelfFilter = NO_FILTER,
): SearchResults {
  const isComplete = useAppSelector(selectIsComplete);
  const { shelf, products } = useShelves(status);
  const [closeLimit, showMoreClose] = useCardLimit(query, CARDS_AT_FIRST.close);
  const [limit, showMoreNotes] = useCardLimit(query, CARDS_AT_FIRST.notes);

  const named = useNameSearch(query, products);
  const closeTo = useMemo(() => closeSearchOver(products, CATEGORY_LABELS), [products]);
  // The rest waits for the last page of products: each page would have every note scanned again,
  // and may bring an exact match.
  const further = useMemo(
    () =>
      named && isComplete
        ? { query, products, status, alreadyFound: named, filter, limit, closeTo }
        : null,
    [named, isComplete, query, products, status, filter, limit, closeTo],
  );
  const {
    notes,
    notesFailure,
    close: guesses,
    isSearching,
  } = useFurtherSearch(further, named?.length ? NAMES_FIRST_MS : 0);

  const exact = useMemo(
    () => placeMatches(named ?? shelf, status, filter),
    [named, shelf, status, filter],
  );
  // Until the next answer comes, a guess from the last one may have become an exact match.
  const guessed = useMemo(
    () => placeMatches(difference(guesses.products, named ?? []), status, filter),
    [guesses, named, status, filter],
  );
  const close = guessed.listed.slice(0, closeLimit);

  const leftOut = (where: 'hiddenByFilter' | 'onOtherShelf'): LeftOut => ({
    sure: exact[where] + notes[where],
    close: guessed[where],
  });

  return {
    listed: exact.listed,
    close,
    lackedWords: guesses.wordsLackedBy(close),
    moreClose: { count: guessed.listed.length - close.length, show: showMoreClose },
    hasOnlyGuesses: guesses.products.length > 0 && !named?.length && notes.all.length === 0,
    inNotes: notes.matches,
    moreInNotes: { count: notes.more, show: showMoreNotes },
    notesFailure,
    count: exact.listed.length + guessed.listed.length + notes.matches.length + notes.more,
    total: shelf.length,
    hiddenByFilter: leftOut('hiddenByFilter'),
    onOtherShelf: leftOut('onOtherShelf'),
    isFinal: (isComplete || !named) && !isSearching,
  };
}
