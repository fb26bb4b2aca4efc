import chunk from 'lodash/chunk';
import type { Sql } from '@/utils/device/database/types';
import { withoutSpaces } from '@/utils/domain/search/fold';
import { noteWords } from '@/utils/domain/search/noteMatch';
import { insideWord } from '@/utils/domain/search/search';
import { LIST, upsert } from '../db/statements';

interface Note {
  id: string;
  note: string;
}

const NOTES_PER_BATCH = 500;

/** Replaces what is stored for these products. An empty note leaves no row. */
export async function writeNoteWords(sql: Sql, notes: readonly Note[]): Promise<void> {
  // In batches, so that a restore never folds or holds every note at once.
  for (const batch of chunk(notes, NOTES_PER_BATCH)) {
    const ids = JSON.stringify(batch.map(({ id }) => id));
    await sql(`DELETE FROM note_words WHERE id IN ${LIST}`, [ids]);
    await upsert(
      sql,
      'note_words',
      batch.flatMap(({ id, note }) => (note ? [{ id, words: noteWords(note) }] : [])),
    );
  }
}

/** For a migration: the first, and any that follows a change to how notes are folded. */
export async function rewriteNoteWords(sql: Sql): Promise<void> {
  let after: string | undefined = '';
  while (after !== undefined) {
    const notes: Note[] = await sql<Note>(
      'SELECT id, note FROM products WHERE id > ? ORDER BY id LIMIT ?',
      [after, NOTES_PER_BATCH],
    );
    await writeNoteWords(sql, notes);
    after = notes.at(-1)?.id;
  }
}

interface NotesWithLetters {
  /** Where in a word they have the letters, or if these span several words, the note's words. */
  found: 'start' | 'inside' | ` ${string}`;
  ids: string[];
}

/** The notes that have a spelling's letters in a row, whatever spaces lie between them. */
export async function readNotesWithLetters(
  sql: Sql,
  spelling: string,
): Promise<NotesWithLetters[]> {
  const word = insideWord(spelling);
  const groups = await sql<Pick<NotesWithLetters, 'found'> & { ids: string }>(
    `SELECT group_concat(id) AS ids,
       CASE WHEN instr(words, ?) THEN 'start' WHEN instr(words, ?) THEN 'inside' ELSE words END AS found
     FROM note_words WHERE instr(letters, ?) GROUP BY found`,
    [` ${word.trimStart()}`, word, withoutSpaces(spelling)],
  );
  return groups.map(({ found, ids }) => ({ found, ids: ids.split(',') }));
}

export async function readNotesWithWholeWord(sql: Sql, word: string): Promise<string[]> {
  const [row] = await sql<{ ids: string | null }>(
    'SELECT group_concat(id) AS ids FROM note_words WHERE instr(words, ?)',
    [` ${word} `],
  );
  return row?.ids?.split(',') ?? [];
}

export async function readNotes(sql: Sql, ids: string[]): Promise<Map<string, string>> {
  if (ids.length === 0) return new Map();
  const rows = await sql<Note>(`SELECT id, note FROM products WHERE id IN ${LIST}`, [
    JSON.stringify(ids),
  ]);
  return new Map(rows.map(({ id, note }) => [id, note]));
}
