import type { Sql } from '@/utils/device/database/types';
import type { ErrorLike } from '@/utils/domain/failure';
import { textOf } from '@/utils/domain/failure';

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
    // Other errors have numeric codes too, but only SQLite's have an extended one.
    ('extendedCode' in details &&
      Object.values(DAMAGE_CODES).some(code => code === details.code)) ||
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
