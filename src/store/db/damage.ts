import type { Sql } from '@/utils/device/database/types';
import type { ErrorLike } from '@/utils/domain/failure';
import { textOf } from '@/utils/domain/failure';
import { CATEGORY_KEYS } from '@/utils/domain/product';
import { IS_DRAFT } from '../draft/draftsSql';
import { LIST } from './statements';

export class DamagedDatabaseError extends Error {
  override name = 'DamagedDatabaseError';
}

const DAMAGE_CODES = { SQLITE_CORRUPT: 11, SQLITE_NOTADB: 26 };
// SQLite's words for those, where a driver gives no code. A spoilt header can also get the last.
const DAMAGE_WORDS =
  /disk image is malformed|malformed database schema|file is not a database|unsupported file format/;

/** Whether SQLite or the check has said that the file is damaged. */
export function isDamage(error: unknown): boolean {
  const details = Object(error) as ErrorLike;
  return (
    error instanceof DamagedDatabaseError ||
    Object.values(DAMAGE_CODES).some(code => code === details.code) ||
    DAMAGE_WORDS.test(textOf(details))
  );
}

/** Broken JSON, or a missing table or column. A mistake in the app gives the same errors. */
export const mayBeDamage = (error: unknown): boolean =>
  error instanceof SyntaxError ||
  /malformed JSON|no such (table|column)/.test(textOf(Object(error) as ErrorLike));

/** SQLite's own check, which suits a database of any version. */
export async function checkIntegrity(sql: Sql): Promise<void> {
  const [result] = await sql<{ integrity_check: string }>('PRAGMA integrity_check(1)');
  if (result?.integrity_check !== 'ok')
    throw new DamagedDatabaseError('The integrity check failed');
}

/** The app stores no NUL, but a zeroed sector does, and a driver may read only as far as the first. */
export const NOTE_HAS_NUL = `instr(CAST(note AS BLOB), x'00')`;

// What the app never writes and the schema does not forbid.
const IMPOSSIBLE_ROWS = `
  SELECT 1 FROM products LEFT JOIN versions USING (id)
  WHERE is_deleted IS NOT 0 OR category_key NOT IN ${LIST} OR NOT json_valid(coalesce(crop, 'null'))
    OR ${NOTE_HAS_NUL}
  UNION ALL SELECT 1 FROM versions
  WHERE NOT json_valid(ancestry) OR (NOT is_deleted AND id NOT IN (SELECT id FROM products))
  UNION ALL SELECT 1 FROM kept_edits WHERE NOT json_valid(ancestry) OR NOT json_valid(content)
  UNION ALL SELECT 1 FROM cloud_files WHERE NOT json_valid(coalesce(new_ids, 'null'))
  UNION ALL SELECT 1 FROM settings WHERE NOT json_valid(value) AND NOT ${IS_DRAFT}
  LIMIT 1`;

/** Throws if the database is damaged. An ordinary query may only leave the damaged rows out. */
export async function checkDatabase(sql: Sql): Promise<void> {
  await checkIntegrity(sql);
  const rows = await sql(IMPOSSIBLE_ROWS, [JSON.stringify(CATEGORY_KEYS)]);
  if (rows.length > 0) throw new DamagedDatabaseError('A row holds what the app never writes');
}
