import type { Sql } from '@/utils/device/database/types';
import { LIST } from '../db/statements';
import { STORED_DRAFTS } from '../draft/draftsSql';

/**
 * Those of the names that a product, a replaced version or a stored draft points to. A draft is
 * searched as text, so that one which this release cannot read keeps its photo too.
 */
export async function readUsedPhotos(sql: Sql, names: readonly string[]): Promise<Set<string>> {
  const list = JSON.stringify(names);
  const rows = await sql<{ name: string }>(
    `SELECT name FROM used_photos WHERE name IN ${LIST}
     UNION ALL
     SELECT asked.value FROM (${STORED_DRAFTS}) AS draft, json_each(?) AS asked
     WHERE instr(draft.value, json_quote(asked.value))`,
    [list, list],
  );
  return new Set(rows.map(row => row.name));
}
