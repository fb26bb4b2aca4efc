import difference from 'lodash/difference';
import map from 'lodash/map';
import partition from 'lodash/partition';
import uniq from 'lodash/uniq';
import { useMemo, useState } from 'react';
import { useAppSelector } from '@/store/hooks';
import {
  selectAllProducts,
  selectIsComplete,
  selectOrders,
  selectShelf,
} from '@/store/products/productsSlice';
import type { NoteResults } from '@/store/search/searchNotes';
import type { Failure } from '@/utils/domain/failure';
import type { Status } from '@/utils/domain/product';
import { nameSearchOver } from '@/utils/domain/search/nameSearch';
import { typedWords } from '@/utils/domain/search/search';
import type { ShelfFilter } from '@/utils/domain/shelf';
import { filterShelf, NO_FILTER, OTHER_SHELF } from '@/utils/domain/shelf';
import type { ProductSummary } from '@/utils/domain/summary';
import { useNoteSearch } from './useNoteSearch';

const NO_PRODUCTS: readonly ProductSummary[] = [];
// Six and 24 cards each fill one, two or three columns.
const NOTE_MATCHES = { first: 6, more: 24 };
// A word that she wrote in a note must not be buried under guesses.
const CLOSE_MATCHES_ABOVE_NOTES = 3;
// Exact matches are drawn before notes are searched.
const NAMES_FIRST_MS = 150;

/** Cards that are left out until she asks for them. */
export interface More {
  count: number;
  show: () => void;
}

export interface SearchResults {
  /** The matches by name, brand or barcode, or else the close matches. All, for an empty query. */
  listed: readonly ProductSummary[];
  /** If the list holds close matches, their words that stand for the ones she typed. */
  closeWords: string[];
  moreClose: More;
  inNotes: NoteResults['matches'];
  moreInNotes: More;
  notesFailure: Failure | undefined;
  /** How many of `total` products all of the above come to. */
  count: number;
  total: number;
  hiddenByFilter: number;
  onOtherShelf: number;
  /** False while products are loading or notes are being searched. */
  isFinal: boolean;
}

/** Searches a shelf in its chosen order, or with no status both shelves as one list. */
export function useSearch(
  query: string,
  status?: Status,
  filter: ShelfFilter = NO_FILTER,
): SearchResults {
  const isComplete = useAppSelector(selectIsComplete);
  const shelf = useAppSelector(state =>
    status ? selectShelf(state, status, selectOrders(state)[status]) : selectAllProducts(state),
  );
  const otherShelf = useAppSelector(state =>
    status ? selectShelf(state, OTHER_SHELF[status], 'newest') : NO_PRODUCTS,
  );
  const atFirst = { query, close: CLOSE_MATCHES_ABOVE_NOTES, notes: NOTE_MATCHES.first };
  const [asked, setAsked] = useState(atFirst);
  const limits = asked.query === query ? asked : atFirst;

  const searchNames = useMemo(
    () => nameSearchOver(shelf.concat(otherShelf), { isComplete }),
    [shelf, otherShelf, isComplete],
  );
  const named = useMemo(
    () => (typedWords(query).length > 0 ? searchNames(query) : null),
    [searchNames, query],
  );
  const limit = limits.notes;
  // Notes wait for the last page of products, or each page would have them all scanned again.
  const noteSearch = useMemo(
    () =>
      named && isComplete
        ? { query, shelf, otherShelf, alreadyFound: named.exact, filter, limit }
        : null,
    [named, isComplete, query, shelf, otherShelf, filter, limit],
  );
  const {
    results: notes,
    isSearching,
    failure,
  } = useNoteSearch(noteSearch, named?.exact.length ? NAMES_FIRST_MS : 0);

  const isClose = !!named?.close.length;
  // A close match whose note has the very word is shown with its note.
  const foundByNote = isClose ? notes.all : NO_PRODUCTS;
  const { here, elsewhere, passing } = useMemo(() => {
    if (!named) return { here: shelf, elsewhere: [], passing: filterShelf(shelf, filter) };
    const close = difference(map(named.close, 'product'), foundByNote);
    const [here, elsewhere] = partition(
      named.exact.concat(close),
      product => !status || product.status === status,
    );
    return { here, elsewhere, passing: filterShelf(here, filter) };
  }, [named, foundByNote, shelf, status, filter]);
  const listed = isClose && notes.matches.length > 0 ? passing.slice(0, limits.close) : passing;
  const listedClose = new Set(isClose ? listed : []);

  return {
    listed,
    closeWords: uniq(
      named?.close.flatMap(({ product, meant }) => (listedClose.has(product) ? meant : [])),
    ),
    moreClose: {
      count: passing.length - listed.length,
      show: () => setAsked({ ...limits, close: Infinity }),
    },
    inNotes: notes.matches,
    moreInNotes: {
      count: notes.more,
      show: () => setAsked({ ...limits, notes: notes.matches.length + NOTE_MATCHES.more }),
    },
    notesFailure: failure,
    count: passing.length + notes.matches.length + notes.more,
    total: shelf.length,
    hiddenByFilter: here.length - passing.length + notes.hiddenByFilter,
    onOtherShelf: elsewhere.length + notes.onOtherShelf,
    isFinal: (isComplete || !named) && !isSearching,
  };
}
