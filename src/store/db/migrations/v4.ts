import type { Migration } from './types';

export const v4: Migration = [
  // When she wrote the content, where the version only brings it back. Otherwise null.
  'ALTER TABLE versions ADD COLUMN edited_at INTEGER',
  'ALTER TABLE kept_edits ADD COLUMN edited_at INTEGER',
  // Earlier releases kept no ancestry. This one is made up, so that only her choice builds on it.
  `ALTER TABLE kept_edits ADD COLUMN ancestry TEXT NOT NULL DEFAULT '{}'`,
  `UPDATE kept_edits SET ancestry = json_object('kept-' || updated_at, updated_at)`,
  'DROP TABLE set_aside',
];
