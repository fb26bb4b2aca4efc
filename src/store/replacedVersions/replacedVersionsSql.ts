import groupBy from 'lodash/groupBy';
import type { Sql } from '@/utils/device/database/types';
import type { ProductContent } from '@/utils/domain/product';
import type { ProductRecord } from '@/utils/domain/sync/record';
import { LIST, upsert } from '../db/statements';
import { stampColumns, storedAncestry } from '../products/recordsSql';

interface ReplacedRow {
  id: string;
  updatedAt: number;
  editedAt: number | null;
  ancestry: string;
  content: string;
}

/** The replaced versions of those of these products that have any, the latest first. */
export async function readReplacedVersions(
  sql: Sql,
  ids: readonly string[],
): Promise<Map<string, ProductRecord[]>> {
  const rows = await sql<ReplacedRow>(
    `SELECT id, updated_at AS updatedAt, edited_at AS editedAt, ancestry, content
     FROM kept_edits WHERE id IN ${LIST} ORDER BY coalesce(edited_at, updated_at) DESC, key`,
    [JSON.stringify(ids)],
  );
  const records = rows.map(row => ({
    ...row,
    editedAt: row.editedAt ?? undefined,
    ancestry: storedAncestry(row.ancestry),
    content: JSON.parse(row.content) as ProductContent,
  }));
  return new Map(Object.entries(groupBy(records, record => record.id)));
}

export function addReplacedVersions(sql: Sql, records: readonly ProductRecord[]): Promise<void> {
  return upsert(
    sql,
    'kept_edits',
    records.map(record => ({
      ...stampColumns(record),
      photo_original: record.content?.photo?.original ?? null,
      photo_cropped: record.content?.photo?.cropped ?? null,
      content: JSON.stringify(record.content),
    })),
  );
}

export async function deleteReplacedVersions(sql: Sql, ids: readonly string[]): Promise<void> {
  await sql(`DELETE FROM kept_edits WHERE id IN ${LIST}`, [JSON.stringify(ids)]);
}

/** The ids of the products that have replaced versions, the latest edit first. */
export async function readConflictIds(sql: Sql, limit: number, offset: number): Promise<string[]> {
  const rows = await sql<{ id: string }>(
    `SELECT id FROM kept_edits GROUP BY id
     ORDER BY max(coalesce(edited_at, updated_at)) DESC, id LIMIT ? OFFSET ?`,
    [limit, offset],
  );
  return rows.map(row => row.id);
}

export async function countConflicts(sql: Sql): Promise<number> {
  const [row] = await sql<{ count: number }>('SELECT count(DISTINCT id) AS count FROM kept_edits');
  return row?.count ?? 0;
}
