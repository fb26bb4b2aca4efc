import type { Sql } from '@/utils/device/database/types';
import type { InvalidRecord } from '@/utils/domain/sync/cloudFormat';
import { LIST } from '../db/statements';

/** As with a version, every device relies on the later of two files that hold the same entry. */
export async function noteInvalidRecords(
  sql: Sql,
  fileName: string,
  records: readonly InvalidRecord[],
): Promise<void> {
  if (records.length === 0) return;
  await sql(
    `INSERT INTO invalid_records (entry, id, updated_at, cloud_file)
     SELECT value ->> 'entry', value ->> 'id', value ->> 'updatedAt', ? FROM json_each(?) WHERE true
     ON CONFLICT DO UPDATE SET cloud_file = max(cloud_file, excluded.cloud_file)`,
    [fileName, JSON.stringify(records)],
  );
}

/** Forgets those that could no longer win. One without a time gives way only to a delete. */
export async function forgetReplacedInvalidRecords(sql: Sql): Promise<void> {
  await sql(
    `DELETE FROM invalid_records WHERE EXISTS (
       SELECT 1 FROM versions WHERE versions.id = invalid_records.id
         AND coalesce(versions.updated_at > invalid_records.updated_at, is_deleted))`,
  );
}

export async function hasInvalidRecords(sql: Sql): Promise<boolean> {
  return (await sql('SELECT 1 FROM invalid_records LIMIT 1')).length > 0;
}

/** The files that hold an invalid record and something else besides. */
export async function readMixedFiles(sql: Sql): Promise<string[]> {
  const rows = await sql<{ name: string }>(
    `SELECT name FROM invalid_records JOIN cloud_files ON name = cloud_file
     WHERE state <> 'merging' GROUP BY name HAVING count(*) < record_count`,
  );
  return rows.map(row => row.name);
}

export function readInvalidRecords(sql: Sql, fileNames: string[]): Promise<InvalidRecord[]> {
  return sql<InvalidRecord>(
    `SELECT entry, id, updated_at AS updatedAt FROM invalid_records WHERE cloud_file IN ${LIST}`,
    [JSON.stringify(fileNames)],
  );
}
