import type { Sql } from '@/utils/device/database/types';
import type { ProductRecord } from '@/utils/domain/sync/record';
import { photosOf } from '@/utils/domain/sync/record';
import { LIST } from '../db/statements';

type PhotoQueue = 'photo_uploads' | 'photo_downloads';

/** A condition: some row of `table` has the photo in the column `name`. */
const isIn = (table: 'products' | 'kept_edits', name: string) =>
  `EXISTS (SELECT 1 FROM ${table} WHERE photo_original = ${name} OR photo_cropped = ${name})`;

/** A product shows it, as its own photo or in place of one that has yet to arrive. */
const IS_SHOWN = `(${isIn('products', 'cloud_photos.name')}
  OR EXISTS (SELECT 1 FROM previous_photos WHERE previous = cloud_photos.name))`;

const namesIn = async (rows: Promise<{ name: string }[]>) => (await rows).map(row => row.name);

export async function enqueue(sql: Sql, queue: PhotoQueue, names: string[]): Promise<void> {
  await sql(`INSERT OR IGNORE INTO ${queue} (name) SELECT value FROM json_each(?)`, [
    JSON.stringify(names),
  ]);
}

export function readQueue(sql: Sql, queue: PhotoQueue): Promise<string[]> {
  return namesIn(sql(`SELECT name FROM ${queue}`));
}

export async function dequeue(sql: Sql, queue: PhotoQueue, names: string[]): Promise<void> {
  await sql(`DELETE FROM ${queue} WHERE name IN ${LIST}`, [JSON.stringify(names)]);
}

/** Queues the photos of new versions, in case they are not here, and counts them as in use. */
export async function queuePhotoDownloads(
  sql: Sql,
  records: readonly ProductRecord[],
): Promise<void> {
  const names = photosOf(records);
  if (names.length === 0) return;
  await enqueue(sql, 'photo_downloads', names);
  await sql(`UPDATE cloud_photos SET unused_days = NULL WHERE name IN ${LIST}`, [
    JSON.stringify(names),
  ]);
}

/** Queues those that the cloud may lack. Another device may have removed one that was unused. */
export async function queuePhotoUploads(sql: Sql, names: readonly string[]): Promise<void> {
  if (names.length === 0) return;
  await sql(
    `INSERT OR IGNORE INTO photo_uploads SELECT value FROM json_each(?)
     WHERE NOT EXISTS (SELECT 1 FROM cloud_photos WHERE name = value AND unused_days IS NULL)`,
    [JSON.stringify(names)],
  );
}

/** Queues, both ways, the photos of versions that are about to be uploaded for the first time. */
export async function queuePhotosOf(sql: Sql, unsent: readonly ProductRecord[]): Promise<void> {
  await queuePhotoUploads(sql, photosOf(unsent));
  // Undo or a restore can bring back a photo that is not on this device.
  await queuePhotoDownloads(sql, unsent);
}

/** The queued photos that a product or a replaced version still names. */
export function readNeededDownloads(sql: Sql): Promise<string[]> {
  const name = 'photo_downloads.name';
  return namesIn(
    sql(`SELECT name FROM photo_downloads
         WHERE ${isIn('products', name)} OR ${isIn('kept_edits', name)}`),
  );
}

/** Notes when the cloud first failed to deliver each. Returns those first missed by `longAgo`. */
export async function noteMissed(
  sql: Sql,
  names: readonly string[],
  { now, longAgo }: Record<'now' | 'longAgo', number>,
): Promise<string[]> {
  const list = JSON.stringify(names);
  // A time in the future is from a clock that has since been put right.
  await sql(
    `UPDATE photo_downloads SET missed_at = ?
     WHERE name IN ${LIST} AND (missed_at IS NULL OR missed_at > ?)`,
    [now, list, now],
  );
  return namesIn(
    sql(`SELECT name FROM photo_downloads WHERE name IN ${LIST} AND missed_at <= ?`, [
      list,
      longAgo,
    ]),
  );
}

/** The photos that products and replaced versions name. */
export function readNamedPhotos(sql: Sql): Promise<string[]> {
  return namesIn(sql('SELECT name FROM named_photos WHERE name IS NOT NULL'));
}

/** Those of the names that the cloud is known to have. */
export function readInCloud(sql: Sql, names: readonly string[]): Promise<string[]> {
  return namesIn(
    sql(`SELECT name FROM cloud_photos WHERE name IN ${LIST}`, [JSON.stringify(names)]),
  );
}

export async function noteInCloud(sql: Sql, names: readonly string[]): Promise<void> {
  await sql('INSERT OR IGNORE INTO cloud_photos (name) SELECT value FROM json_each(?)', [
    JSON.stringify(names),
  ]);
}

export async function forgetPhoto(sql: Sql, name: string): Promise<void> {
  await sql('DELETE FROM cloud_photos WHERE name = ?', [name]);
}

/** Takes a listing as the truth, and queues the products' photos that it lacks. */
export async function reconcilePhotos(sql: Sql, listed: string[]): Promise<void> {
  await sql(`DELETE FROM cloud_photos WHERE name NOT IN ${LIST}`, [JSON.stringify(listed)]);
  await noteInCloud(sql, listed);
  await sql(
    `UPDATE cloud_photos SET unused_days = 0 WHERE unused_days IS NULL AND NOT ${IS_SHOWN}`,
  );
  await sql(
    `INSERT OR IGNORE INTO photo_uploads
     SELECT name FROM (SELECT photo_original AS name FROM products
                       UNION ALL SELECT photo_cropped FROM products
                       UNION ALL SELECT previous FROM previous_photos)
     WHERE name IS NOT NULL AND name NOT IN (SELECT name FROM cloud_photos)`,
  );
}

export async function addUnusedDay(sql: Sql): Promise<void> {
  await sql(
    `UPDATE cloud_photos SET unused_days = iif(${IS_SHOWN}, NULL, unused_days + 1)
     WHERE unused_days IS NOT NULL`,
  );
}

export async function resetUnusedDays(sql: Sql): Promise<void> {
  await sql('UPDATE cloud_photos SET unused_days = 0 WHERE unused_days > 0');
}

/** A photo that is due for removal, unless a replaced version or an invalid record names it. */
export async function readPhotoUnusedOver(sql: Sql, days: number): Promise<string | undefined> {
  const [row] = await sql<{ name: string }>(
    `SELECT name FROM cloud_photos WHERE unused_days > ?
       AND NOT ${IS_SHOWN} AND NOT ${isIn('kept_edits', 'cloud_photos.name')}
       AND NOT EXISTS (SELECT 1 FROM invalid_records WHERE instr(entry, cloud_photos.name))
     LIMIT 1`,
    [days],
  );
  return row?.name;
}
