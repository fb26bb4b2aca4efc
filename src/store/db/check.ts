import isString from 'lodash/isString';
import type { Sql } from '@/utils/device/database/types';
import { CATEGORY_KEYS } from '@/utils/domain/product';
import { checkIntegrity, DamagedDatabaseError, mayBeDamage } from './damage';
import { migrations } from './migrations';
import { isInGroup } from './settingsSql';
import { LIST } from './statements';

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
  UNION ALL SELECT 1 FROM settings WHERE NOT json_valid(value) AND NOT ${isInGroup('*')}
  LIMIT 1`;

/** SQLite takes a garbled name in the schema for a new one, but no migration ever gave it. */
async function hasStrangeName(sql: Sql): Promise<boolean> {
  const given = new Set(migrations.flat().filter(isString).join().match(/\w+/g));
  const columns = await sql<{ owner: string; name: string }>(
    `SELECT owner.name AS owner, field.name FROM sqlite_schema AS owner, pragma_table_xinfo(owner.name) AS field
     WHERE owner.type IN ('table', 'view') AND owner.name NOT GLOB 'sqlite_*'`,
  );
  return columns.some(({ owner, name }) => !given.has(owner) || !given.has(name));
}

/** Throws if the database is damaged. An ordinary query may only leave the damaged rows out. */
export async function checkDatabase(sql: Sql): Promise<void> {
  await checkIntegrity(sql);
  try {
    const rows = await sql(IMPOSSIBLE_ROWS, [JSON.stringify(CATEGORY_KEYS)]);
    if (rows.length === 0 && !(await hasStrangeName(sql))) return;
  } catch (cause) {
    // These queries work on every sound file.
    throw mayBeDamage(cause) ? new DamagedDatabaseError('The schema is damaged', { cause }) : cause;
  }
  throw new DamagedDatabaseError('It holds what the app never writes');
}
