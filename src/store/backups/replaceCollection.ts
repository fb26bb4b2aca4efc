import isEqual from 'lodash/isEqual';
import type { BackedUpProduct } from '@/utils/domain/backup/backupProducts';
import type { RestorePlan } from '@/utils/domain/backup/restorePlan';
import type { Product } from '@/utils/domain/product';
import { BATCH, inBatches } from '../pacing';
import type { CollectionWriter } from '../products/changeCollection';
import { forEachPage, readAllIds } from './backupsSql';
import type { JobContext } from './runJob';

const bare = ({ ancestry, ...product }: BackedUpProduct): Product => product;

/**
 * Writes every product in the backup, and deletes every other id anew, even where that changes nothing
 * here. Otherwise an earlier change that another device has yet to send would undo the restore.
 *
 * `expendable` are the versions that she agreed to replace and the safety backup holds. Any other
 * that it overwrites is offered back.
 */
export async function replaceCollection(
  { begin }: JobContext,
  { sql, restore, keepAsReplaced }: CollectionWriter,
  plan: RestorePlan,
  expendable: readonly BackedUpProduct[],
): Promise<void> {
  const onProgress = begin('replacing');
  const expendableById = new Map(expendable.map(product => [product.id, bare(product)]));
  await forEachPage(sql, products =>
    keepAsReplaced(
      products.map(bare).filter(product => !isEqual(product, expendableById.get(product.id))),
    ),
  );

  const otherIds = (await readAllIds(sql)).filter(id => !plan.edits.has(id));
  const edits = [...plan.edits.values(), ...otherIds.map(id => ({ id, content: null }))];
  await inBatches(edits, (batch, index) => {
    onProgress((index * BATCH) / edits.length);
    return restore(batch);
  });
}
