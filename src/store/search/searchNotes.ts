import type { SagaGenerator } from 'typed-redux-saga';
import type { Sql } from '@/utils/device/database/types';
import type { Status } from '@/utils/domain/product';
import type { NoteLine } from '@/utils/domain/search/noteLine';
import { noteLineOf } from '@/utils/domain/search/noteLine';
import type { WordInNotes } from '@/utils/domain/search/noteMatch';
import { matchWithNotes, wordStartInNote } from '@/utils/domain/search/noteMatch';
import { singularsOrPlurals } from '@/utils/domain/search/plurals';
import type { TypedWord } from '@/utils/domain/search/search';
import { typedWords } from '@/utils/domain/search/search';
import type { Placed, ShelfFilter } from '@/utils/domain/shelf';
import { placeMatches } from '@/utils/domain/shelf';
import type { ProductSummary } from '@/utils/domain/summary';
import { readDb } from '../services';
import { readNotes, readNotesWithLetters, readNotesWithWholeWord } from './noteWordsSql';

export interface NoteSearch {
  /** Holds at least one word. */
  query: string;
  /** Those of both shelves. */
  products: readonly ProductSummary[];
  /** The shelf that is on show. With none, both are. */
  status: Status | undefined;
  /** The products of both shelves that were found without their notes, and are left out here. */
  alreadyFound: readonly ProductSummary[];
  filter: ShelfFilter;
  /** How many matches to read the notes of. */
  limit: number;
}

/** The products that a search finds only with the help of their notes. */
export interface NoteResults extends Omit<Placed, 'listed'> {
  /** The first of those on the shelf that pass the filter. */
  matches: { product: ProductSummary; line: NoteLine }[];
  /** How many more pass it. */
  more: number;
  /** All of them, on both shelves. */
  all: readonly ProductSummary[];
  /** Which notes hold each typed word. */
  words: readonly WordInNotes[];
}

async function findInNotes(sql: Sql, word: TypedWord): Promise<WordInNotes> {
  const wordStart = wordStartInNote(word);
  const ids = new Map<string, boolean>();
  for (const spelling of new Set(word.spellings)) {
    for (const { found, ids: group } of await readNotesWithLetters(sql, spelling)) {
      if (found === 'inside') group.forEach(id => ids.set(id, ids.get(id) ?? false));
      else if (found === 'start' || wordStart.test(found)) group.forEach(id => ids.set(id, true));
    }
  }
  for (const other of singularsOrPlurals(word.spellings)) {
    (await readNotesWithWholeWord(sql, other)).forEach(id => ids.set(id, true));
  }
  return { ...word, ids };
}

/** Notes are searched where they are, in the database. Gives null once the signal is aborted. */
export function* searchNotes(
  { query, products, status, alreadyFound, filter, limit }: NoteSearch,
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
  const all = matchWithNotes(products, inNotes).filter(product => !leftOut.has(product));
  const { listed, ...unlisted } = placeMatches(all, status, filter);
  const first = listed.slice(0, limit);
  const ids = first.map(({ id }) => id);
  const notes = yield* readDb(sql => readNotes(sql, ids));
  return {
    matches: first.flatMap(product => {
      const line = noteLineOf(product, notes.get(product.id) ?? '', words);
      return line ? [{ product, line }] : [];
    }),
    more: listed.length - first.length,
    ...unlisted,
    all,
    words: inNotes,
  };
}
