import chunk from 'lodash/chunk';
import type { Sql, SqlValue } from '@/utils/device/database/types';

/** Use as `WHERE id IN ${LIST}` with one parameter: a JSON array of any length. */
export const LIST = '(SELECT value FROM json_each(?))';

// SQLite takes 32,766 parameters a statement.
const ROWS_PER_INSERT = 500;

/** Inserts or replaces rows whose keys are the table's column names. */
export async function upsert(
  sql: Sql,
  table: string,
  rows: readonly Record<string, SqlValue>[],
): Promise<void> {
  const columns = Object.keys(rows[0] ?? {});
  const slots = `(${columns.map(() => '?').join()})`;
  for (const batch of chunk(rows, ROWS_PER_INSERT)) {
    await sql(
      `INSERT OR REPLACE INTO ${table} (${columns.join()}) VALUES ${batch.map(() => slots).join()}`,
      batch.flatMap(row => columns.map(column => row[column] ?? null)),
    );
  }
}

export async function inTransaction<T>(sql: Sql, work: () => Promise<T>): Promise<T> {
  await sql('BEGIN IMMEDIATE');
  try {
    const result = await work();
    await sql('COMMIT');
    return result;
  } catch (error) {
    // After some errors, a full disk among them, SQLite has rolled back already and this fails.
    // eslint-disable-next-line no-restricted-syntax
    await sql('ROLLBACK').catch(() => {});
    throw error;
  }
}
