import type { Migration } from './types';

export const v2: Migration = [
  // What waits for upload is a version that no cloud file holds, or the servers have yet to confirm.
  // new_ids lists the changes that a file is the first to carry, until it is confirmed.
  'ALTER TABLE cloud_files ADD COLUMN new_ids TEXT',
  `UPDATE cloud_files SET new_ids = (
      SELECT json_group_array(id) FROM sync_queue JOIN versions USING (id) WHERE cloud_file = name
    ) WHERE state = 'merged'`,
  'DROP TABLE sync_queue',
  // A count of days takes the place of a date, which a wrong clock or an unread file could have set.
  'ALTER TABLE cloud_photos RENAME COLUMN unused_since TO unused_days',
  'UPDATE cloud_photos SET unused_days = 0 WHERE unused_days IS NOT NULL',
  'CREATE INDEX cloud_photos_by_disuse ON cloud_photos (unused_days) WHERE unused_days IS NOT NULL',
  // Entries of change files that fail validation, with their id and time where those can be read.
  `CREATE TABLE invalid_records (
      entry TEXT PRIMARY KEY,
      id TEXT,
      updated_at INTEGER,
      cloud_file TEXT NOT NULL
    ) STRICT`,
  // The cropped photo that is shown until the one called `name` has arrived.
  'CREATE TABLE previous_photos (name TEXT PRIMARY KEY, previous TEXT NOT NULL) STRICT, WITHOUT ROWID',
  'CREATE INDEX previous_photos_by_previous ON previous_photos (previous)',
  `CREATE VIEW named_photos (name) AS
      SELECT photo_original FROM products UNION ALL SELECT photo_cropped FROM products UNION ALL
      SELECT photo_original FROM kept_edits UNION ALL SELECT photo_cropped FROM kept_edits`,
  'DROP VIEW used_photos',
  `CREATE VIEW used_photos (name) AS
      SELECT name FROM named_photos UNION ALL
      SELECT name FROM photo_uploads UNION ALL
      SELECT previous FROM previous_photos`,
];
