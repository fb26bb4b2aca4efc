import type { Sql } from '@/utils/device/database/types';
import { textOf } from '@/utils/domain/failure';
import { CATEGORY_KEYS } from '@/utils/domain/product';
import { LIST } from './statements';

export class DamagedDatabaseError extends Error {
  override name = 'DamagedDatabaseError';
}

// op-sqlite passes on SQLite's words, but not its codes.
const SQLITE_WORDS = /malformed|file is not a database|no such (table|column)/;

/** Judges an error from a database job, where a SyntaxError means that stored JSON is broken. */
export const isSignOfDamage = (error: unknown): boolean =>
  error instanceof DamagedDatabaseError ||
  error instanceof SyntaxError ||
  SQLITE_WORDS.test(textOf(Object(error) as Error));

/** Throws if the database is damaged. An ordinary query may only leave the damaged rows out. */
export async function checkDatabase(sql: Sql): Promise<void> {
  const [result] = await sql<{ integrity_check: string }>('PRAGMA integrity_check(1)');
  // The schema has no check on the category.
  const strays = await sql(`SELECT 1 FROM products WHERE category_key NOT IN ${LIST} LIMIT 1`, [
    JSON.stringify(CATEGORY_KEYS),
  ]);
  if (result?.integrity_check !== 'ok' || strays.length > 0) {
    throw new DamagedDatabaseError('The integrity check failed');
  }
}
