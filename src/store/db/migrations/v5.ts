import { rewriteNoteWords } from '../../search/noteWordsSql';
import type { Migration } from './types';

export const v5: Migration = [
  // A note's words now keep their order and their emoji. Scanning `letters` finds "spf50" in "SPF 50".
  'DROP TABLE note_words',
  `CREATE TABLE note_words (
      id TEXT PRIMARY KEY,
      letters TEXT GENERATED ALWAYS AS (replace(words, ' ', '')) STORED,
      words TEXT NOT NULL
    ) STRICT`,
  rewriteNoteWords,
];
