import isEqual from 'lodash/isEqual';
import type { Sql } from '@/utils/device/database/types';
import type { Merge } from '@/utils/domain/sync/merge';
import { merge } from '@/utils/domain/sync/merge';
import type { ProductRecord } from '@/utils/domain/sync/record';
import {
  addReplacedVersions,
  deleteReplacedVersions,
  readReplacedVersions,
} from '../replacedVersions/replacedVersionsSql';
import type { Origin } from './recordsSql';
import { readRecords, writeRecords } from './recordsSql';

/** What this device had of a product before a change. */
export interface Before {
  current: ProductRecord | undefined;
  replacedBefore: ProductRecord[];
}

export interface StoredVersion extends Before, Merge {
  incoming: ProductRecord;
}

export const hasWon = ({ winner }: StoredVersion): boolean => winner === 'incoming';

export const changesReplacedVersions = ({ replaced, replacedBefore }: StoredVersion): boolean =>
  !isEqual(replaced, replacedBefore);

/** Merges a version for each change, and writes the winners and the versions they replace. */
export async function storeVersions<Change extends { id: string }>(
  sql: Sql,
  changes: readonly Change[],
  origin: Origin,
  versionOf: (change: Change, before: Before) => ProductRecord,
): Promise<StoredVersion[]> {
  const ids = changes.map(change => change.id);
  const records = await readRecords(sql, ids);
  const replacedVersions = await readReplacedVersions(sql, ids);
  const versions = changes.map(change => {
    const before = {
      current: records.get(change.id),
      replacedBefore: replacedVersions.get(change.id) ?? [],
    };
    const incoming = versionOf(change, before);
    return { ...before, incoming, ...merge(before.current, incoming, before.replacedBefore) };
  });

  const winners = versions.filter(hasWon).map(each => each.incoming);
  if (winners.length > 0) await writeRecords(sql, winners, origin);

  const revised = versions.filter(changesReplacedVersions);
  if (revised.length > 0) {
    const revisedIds = revised.map(each => each.incoming.id);
    const replaced = revised.flatMap(each => each.replaced);
    await deleteReplacedVersions(sql, revisedIds);
    await addReplacedVersions(sql, replaced);
  }
  return versions;
}
