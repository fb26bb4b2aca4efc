import { checkIntegrity } from '../damage';
import type { Migration } from './types';

export const v6: Migration = [
  // A delete is recorded from now on. Only in a sound file does a missing row mean one.
  checkIntegrity,
  'ALTER TABLE versions ADD COLUMN is_deleted INTEGER NOT NULL DEFAULT 0',
  'UPDATE versions SET is_deleted = 1 WHERE id NOT IN (SELECT id FROM products)',
  // When the cloud first failed to deliver the photo. Null until then.
  'ALTER TABLE photo_downloads ADD COLUMN missed_at INTEGER',
  // Eight digits that start with 1 are never a UPC-E.
  `UPDATE products SET barcode_alias = NULL WHERE barcode_alias IS NOT NULL AND barcode LIKE '1%'`,
];
