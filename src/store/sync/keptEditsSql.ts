import type { Sql } from '@/utils/device/database/types';
import type { Product, ProductContent } from '@/utils/domain/product';
import { contentOf } from '@/utils/domain/product';
import type { Ancestry } from '@/utils/domain/sync/record';
import { LIST, upsert } from '../db/statements';

export interface KeptEdit {
  key: number;
  product: Product;
}

/** Keeps versions that were overwritten unseen, for the user to restore or dismiss. */
export function keepEdits(sql: Sql, products: readonly Product[]): Promise<void> {
  return upsert(
    sql,
    'kept_edits',
    products.map(product => ({
      id: product.id,
      updated_at: product.updatedAt,
      photo_original: product.photo?.original ?? null,
      photo_cropped: product.photo?.cropped ?? null,
      content: JSON.stringify(contentOf(product)),
    })),
  );
}

export async function countKeptEdits(sql: Sql): Promise<number> {
  const [row] = await sql<{ count: number }>('SELECT count(*) AS count FROM kept_edits');
  return row?.count ?? 0;
}

async function selectKeptEdits(sql: Sql, clause: string, values: number[]): Promise<KeptEdit[]> {
  const rows = await sql<{ key: number; id: string; updatedAt: number; content: string }>(
    `SELECT key, id, updated_at AS updatedAt, content FROM kept_edits ${clause}`,
    values,
  );
  return rows.map(({ key, content, ...version }) => ({
    key,
    product: { ...(JSON.parse(content) as ProductContent), ...version },
  }));
}

/** The latest first. */
export function readKeptEdits(sql: Sql, limit: number, offset = 0): Promise<KeptEdit[]> {
  return selectKeptEdits(sql, 'ORDER BY updated_at DESC, key LIMIT ? OFFSET ?', [limit, offset]);
}

/** One kept edit, or all of those up to a key. */
export type Chosen = { key: number } | { upToKey: number };

/** Removes kept edits and returns them, the earliest first. */
export async function takeKeptEdits(sql: Sql, chosen: Chosen): Promise<Product[]> {
  const range = 'key' in chosen ? [chosen.key, chosen.key] : [0, chosen.upToKey];
  const edits = await selectKeptEdits(sql, 'WHERE key BETWEEN ? AND ? ORDER BY updated_at', range);
  await sql('DELETE FROM kept_edits WHERE key BETWEEN ? AND ?', range);
  return edits.map(edit => edit.product);
}

export async function readLastKey(sql: Sql): Promise<number> {
  const [row] = await sql<{ key: number | null }>('SELECT max(key) AS key FROM kept_edits');
  return row?.key ?? 0;
}

export async function readSetAside(sql: Sql, ids: string[]): Promise<Map<string, Ancestry>> {
  const rows = await sql<{ id: string; ancestry: string }>(
    `SELECT id, ancestry FROM set_aside WHERE id IN ${LIST}`,
    [JSON.stringify(ids)],
  );
  return new Map(rows.map(row => [row.id, JSON.parse(row.ancestry) as Ancestry]));
}

export function writeSetAside(sql: Sql, entries: [string, Ancestry][]): Promise<void> {
  const rows = entries.map(([id, ancestry]) => ({ id, ancestry: JSON.stringify(ancestry) }));
  return upsert(sql, 'set_aside', rows);
}
