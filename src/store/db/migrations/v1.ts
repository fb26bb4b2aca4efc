import type { Migration } from './types';

export const v1: Migration = [
  // Every id ever seen has a version. One without a row in products is a tombstone.
  // cloud_file names the change file that holds it. Without one, it has yet to be uploaded.
  `CREATE TABLE versions (
      id TEXT PRIMARY KEY,
      updated_at INTEGER NOT NULL,
      ancestry TEXT NOT NULL,
      origin TEXT NOT NULL CHECK (origin IN ('edit', 'restore', 'cloud')),
      cloud_file TEXT
    ) STRICT, WITHOUT ROWID`,
  'CREATE INDEX versions_by_file ON versions (cloud_file)',
  // The note comes last, so that reading a list never touches its overflow pages.
  `CREATE TABLE products (
      id TEXT PRIMARY KEY,
      status TEXT NOT NULL CHECK (status IN ('to_try', 'reviewed')),
      name TEXT NOT NULL,
      brand TEXT NOT NULL,
      category_key TEXT NOT NULL,
      rating INTEGER CHECK (rating BETWEEN 1 AND 5),
      barcode TEXT,
      barcode_key TEXT,
      barcode_alias TEXT,
      photo_original TEXT,
      photo_cropped TEXT,
      crop TEXT,
      created_at INTEGER NOT NULL,
      reviewed_at INTEGER,
      listed_at INTEGER GENERATED ALWAYS AS (coalesce(reviewed_at, created_at)) STORED,
      note TEXT NOT NULL,
      CHECK ((status = 'reviewed') = (rating IS NOT NULL))
    ) STRICT`,
  'CREATE INDEX products_by_shelf ON products (status, listed_at, id)',
  'CREATE INDEX products_by_barcode ON products (barcode_key)',
  'CREATE INDEX products_by_alias ON products (barcode_alias)',
  'CREATE INDEX products_by_original ON products (photo_original)',
  'CREATE INDEX products_by_cropped ON products (photo_cropped)',
  // Changes made here that the cloud has not confirmed.
  `CREATE TABLE sync_queue (
      id TEXT PRIMARY KEY,
      updated_at INTEGER NOT NULL
    ) STRICT, WITHOUT ROWID`,
  `CREATE TABLE kept_edits (
      key INTEGER PRIMARY KEY AUTOINCREMENT,
      id TEXT NOT NULL,
      updated_at INTEGER NOT NULL,
      photo_original TEXT,
      photo_cropped TEXT,
      content TEXT NOT NULL,
      UNIQUE (id, updated_at, content)
    ) STRICT`,
  'CREATE INDEX kept_by_original ON kept_edits (photo_original)',
  'CREATE INDEX kept_by_cropped ON kept_edits (photo_cropped)',
  // The joint ancestry of the versions that lost to a restore, so that none is kept twice.
  'CREATE TABLE set_aside (id TEXT PRIMARY KEY, ancestry TEXT NOT NULL) STRICT, WITHOUT ROWID',
  `CREATE TABLE cloud_files (
      name TEXT PRIMARY KEY,
      record_count INTEGER NOT NULL,
      state TEXT NOT NULL CHECK (state IN ('merging', 'merged', 'confirmed'))
    ) STRICT, WITHOUT ROWID`,
  'CREATE TABLE cloud_photos (name TEXT PRIMARY KEY, unused_since INTEGER) STRICT, WITHOUT ROWID',
  'CREATE TABLE photo_uploads (name TEXT PRIMARY KEY) STRICT, WITHOUT ROWID',
  'CREATE TABLE photo_downloads (name TEXT PRIMARY KEY) STRICT, WITHOUT ROWID',
  // A photo that an uploaded record names stays until the cloud has it, even once replaced.
  `CREATE VIEW used_photos (name) AS
      SELECT photo_original FROM products UNION ALL SELECT photo_cropped FROM products UNION ALL
      SELECT photo_original FROM kept_edits UNION ALL SELECT photo_cropped FROM kept_edits UNION ALL
      SELECT name FROM photo_uploads`,
  'CREATE TABLE settings (key TEXT PRIMARY KEY, value TEXT NOT NULL) STRICT, WITHOUT ROWID',
];
