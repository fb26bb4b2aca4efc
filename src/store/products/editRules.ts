import type { Sql } from '@/utils/device/database/types';
import { entitlementOf } from '@/utils/domain/entitlement';
import type { Product } from '@/utils/domain/product';
import { readOwnership } from '../premium/ownershipSql';
import { countProducts, readDuplicate } from './productsSql';
import type { StoredVersion } from './storeVersions';

export type Refusal = { kind: 'duplicate'; existing: Product } | { kind: 'limitReached' };

export class EditRefused extends Error {
  override name = 'EditRefused';

  constructor(readonly refusal: Refusal) {
    super(refusal.kind);
  }
}

/**
 * Judges edits once they are written and before they are committed, so that two of them cannot
 * share a barcode or the last free place either.
 */
export async function checkEdits(
  sql: Sql,
  edits: readonly StoredVersion[],
  freeLimit: number,
): Promise<void> {
  for (const { incoming, current } of edits) {
    const { id, content } = incoming;
    // Only a new or changed code is checked: duplicates left by sync must stay editable.
    if (!content?.barcode || content.barcode === current?.content?.barcode) continue;
    const existing = await readDuplicate(sql, id, content.barcode);
    if (existing) throw new EditRefused({ kind: 'duplicate', existing });
  }

  const addsProduct = edits.some(({ incoming, current }) => incoming.content && !current?.content);
  if (!addsProduct || entitlementOf(await readOwnership(sql)).tier === 'premium') return;
  if ((await countProducts(sql)) > freeLimit) throw new EditRefused({ kind: 'limitReached' });
}
