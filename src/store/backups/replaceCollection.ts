import isEqual from 'lodash/isEqual';
import type { RestorePlan } from '@/utils/domain/backup/backupRestore';
import type { Product } from '@/utils/domain/product';
import { contentOf } from '@/utils/domain/product';
import type { Edit } from '@/utils/domain/sync/record';
import { BATCH, inBatches } from '../pacing';
import type { CollectionWriter } from '../products/changeCollection';
import { keepEdits } from '../sync/keptEditsSql';
import { forEachPage } from './backupsSql';
import type { JobContext } from './runJob';

/**
 * Writes only the products that differ. Returns how many of those it replaced had changed since the
 * safety backup, and are kept for the user.
 */
export async function replaceCollection(
  { begin }: JobContext,
  { sql, restore }: CollectionWriter,
  { contents }: RestorePlan,
  backedUp: readonly Product[],
): Promise<number> {
  const onProgress = begin('replacing');
  const backedUpById = new Map(backedUp.map(product => [product.id, product]));
  const changes = new Map<string, Edit['content']>(contents);
  let keptEdits = 0;
  await forEachPage(sql, async products => {
    const unsaved: Product[] = [];
    for (const product of products) {
      const content = contents.get(product.id) ?? null;
      if (isEqual(content, contentOf(product))) {
        changes.delete(product.id);
        continue;
      }
      changes.set(product.id, content);
      if (!isEqual(product, backedUpById.get(product.id))) unsaved.push(product);
    }
    await keepEdits(sql, unsaved);
    keptEdits += unsaved.length;
  });
  await inBatches([...changes], (batch, index) => {
    onProgress((index * BATCH) / changes.size);
    return restore(batch.map(([id, content]) => ({ id, content })));
  });
  return keptEdits;
}
