import { rewriteNoteWords } from '../../search/noteWordsSql';
import type { Migration } from './types';

export const v3: Migration = [
  // Each product's note as search reads it. SQLite cannot fold case or accents beyond ASCII.
  'CREATE TABLE note_words (id TEXT PRIMARY KEY, words TEXT NOT NULL) STRICT',
  rewriteNoteWords,
];
