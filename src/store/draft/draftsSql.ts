import type { Sql } from '@/utils/device/database/types';
import type { KeptDraft } from '@/utils/domain/keptDraft';
import { decodeDraft, encodeDraft } from '@/utils/domain/keptDraft';
import { isInGroup, keyIn } from '../db/settingsSql';
import { LIST, upsert } from '../db/statements';

// Each draft is a row of the settings table, which neither sync nor a backup reads.
const keyOf = (id: string) => keyIn('draft', id);

export const IS_DRAFT = isInGroup('draft');

/** Every stored draft's text, as a query. */
export const STORED_DRAFTS = `SELECT value FROM settings WHERE ${IS_DRAFT}`;

/** A row that this release cannot read is passed over, and left for one that can. */
export async function readDrafts(sql: Sql): Promise<KeptDraft[]> {
  const rows = await sql<{ value: string }>(STORED_DRAFTS);
  return rows.flatMap(row => decodeDraft(row.value) ?? []);
}

export function writeDrafts(sql: Sql, drafts: readonly KeptDraft[]): Promise<void> {
  const rows = drafts.map(draft => ({ key: keyOf(draft.id), value: encodeDraft(draft) }));
  return upsert(sql, 'settings', rows);
}

export async function deleteDrafts(sql: Sql, ids: readonly string[]): Promise<void> {
  if (ids.length === 0) return;
  await sql(`DELETE FROM settings WHERE key IN ${LIST}`, [JSON.stringify(ids.map(keyOf))]);
}
