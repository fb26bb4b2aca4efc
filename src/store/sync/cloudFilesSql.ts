import type { Sql } from '@/utils/device/database/types';
import type { FileUse } from '@/utils/domain/sync/compaction';
import { RECORDS_PER_FILE } from '@/utils/domain/sync/compaction';
import type { ProductRecord } from '@/utils/domain/sync/record';
import { LIST, upsert } from '../db/statements';
import { selectRecords } from '../products/recordsSql';

/** A change file is `merged` once all its records are here, and `confirmed` once the servers have it. */
interface KnownFile {
  name: string;
  state: 'merging' | 'merged' | 'confirmed';
}

export function readKnownFiles(sql: Sql): Promise<KnownFile[]> {
  return sql<KnownFile>('SELECT name, state FROM cloud_files');
}

/** `newIds` are the changes that the file is the first to carry. */
export function noteFile(
  sql: Sql,
  file: KnownFile,
  recordCount: number,
  newIds: readonly string[] = [],
): Promise<void> {
  return upsert(sql, 'cloud_files', [
    { ...file, record_count: recordCount, new_ids: JSON.stringify(newIds) },
  ]);
}

/** Notes that a file holds these versions, where they are still current. */
export async function noteHeld(
  sql: Sql,
  name: string,
  records: readonly ProductRecord[],
): Promise<void> {
  await sql(
    `UPDATE versions SET cloud_file = ?
     WHERE (id, updated_at) IN (SELECT value ->> 0, value ->> 1 FROM json_each(?))`,
    [name, JSON.stringify(records.map(({ id, updatedAt }) => [id, updatedAt]))],
  );
}

/**
 * Notes that another file holds the current versions of these ids too. Every device relies on the
 * file with the later name, so that two devices never remove one each.
 */
export async function noteAlsoHeld(sql: Sql, name: string, ids: readonly string[]): Promise<void> {
  if (ids.length === 0) return;
  // The plus stops SQLite from using the index of files, which is slower here than that of ids.
  await sql(`UPDATE versions SET cloud_file = ? WHERE +cloud_file < ? AND id IN ${LIST}`, [
    name,
    name,
    JSON.stringify(ids),
  ]);
}

export async function confirmFile(sql: Sql, name: string): Promise<void> {
  await sql(`UPDATE cloud_files SET state = 'confirmed', new_ids = NULL WHERE name = ?`, [name]);
}

/** Versions that relied on these files will be uploaded again. */
export async function forgetFiles(sql: Sql, names: readonly string[]): Promise<void> {
  const list = JSON.stringify(names);
  await sql(`UPDATE versions SET cloud_file = NULL WHERE cloud_file IN ${LIST}`, [list]);
  await sql(`DELETE FROM invalid_records WHERE cloud_file IN ${LIST}`, [list]);
  await sql(`DELETE FROM cloud_files WHERE name IN ${LIST}`, [list]);
}

export async function hasUnsent(sql: Sql): Promise<boolean> {
  return (await sql('SELECT 1 FROM versions WHERE cloud_file IS NULL LIMIT 1')).length > 0;
}

/** One file's worth of the versions that no file holds, or that one of `sources` does. */
export async function readToPublish(
  sql: Sql,
  sources: readonly string[],
): Promise<{ records: ProductRecord[]; unsent: ProductRecord[] }> {
  const unsent = await selectRecords(sql, 'WHERE cloud_file IS NULL LIMIT ?', [RECORDS_PER_FILE]);
  const carried = await selectRecords(sql, `WHERE cloud_file IN ${LIST} LIMIT ?`, [
    JSON.stringify(sources),
    RECORDS_PER_FILE - unsent.length,
  ]);
  return { records: [...unsent, ...carried], unsent };
}

const HOLDS_NO_INVALID = 'name NOT IN (SELECT cloud_file FROM invalid_records)';

export function readFileUse(sql: Sql): Promise<FileUse[]> {
  return sql<FileUse>(
    `SELECT name, record_count AS records,
       (SELECT count(*) FROM versions WHERE cloud_file = name) AS live
     FROM cloud_files WHERE state <> 'merging' AND ${HOLDS_NO_INVALID}`,
  );
}

/** Whether every version here is in a file that the servers have. */
export async function isAllConfirmed(sql: Sql): Promise<boolean> {
  const unconfirmed = await sql(`SELECT 1 FROM cloud_files WHERE state <> 'confirmed' LIMIT 1`);
  return unconfirmed.length === 0 && !(await hasUnsent(sql));
}

/** Files whose every record has been replaced by one in a file that the servers have. */
export async function readSpentFiles(sql: Sql): Promise<string[]> {
  const rows = await sql<{ name: string }>(
    `SELECT name FROM cloud_files
     WHERE NOT EXISTS (SELECT 1 FROM versions WHERE cloud_file = name) AND ${HOLDS_NO_INVALID}`,
  );
  return rows.length > 0 && (await isAllConfirmed(sql)) ? rows.map(row => row.name) : [];
}
