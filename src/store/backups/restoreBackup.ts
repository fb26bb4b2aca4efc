import isEqual from 'lodash/isEqual';
import type { SagaGenerator } from 'typed-redux-saga';
import { put } from 'typed-redux-saga';
import type { EntryFile, Progress } from '@/utils/device/archive/types';
import type { FilePath } from '@/utils/device/files/types';
import type { ZipEntry } from '@/utils/domain/backupLayout';
import type { Product } from '@/utils/domain/product';
import type { Edit } from '@/utils/domain/record';
import { messagesCleared } from '../messages/messagesSlice';
import { newPhotoName, photoPath } from '../photos/paths';
import type { CollectionWriter } from '../products/changeCollection';
import { changeCollection } from '../products/changeCollection';
import { wait } from '../services';
import { catchUp } from '../sync/catchUp';
import { keepEdits } from '../sync/keptEditsSql';
import type { Outcome } from './backupsSlice';
import { forEachPage } from './backupsSql';
import { BATCH, inBatches } from './inBatches';
import { openBackup } from './openBackup';
import { backupPath } from './paths';
import type { JobContext } from './runJob';
import { runJob } from './runJob';
import { writeBackup } from './writeBackup';

/**
 * Validates a backup and unpacks its photos beside the current ones, under new names. No row points
 * to them until the commit, which is how products and photos change together.
 */
async function unpack({ device, hold, begin }: JobContext, archive: FilePath) {
  const { products, photosOf } = await openBackup(device, archive);
  const photos: EntryFile[] = [];
  let missingPhotos = 0;

  function nameFor(entry: ZipEntry): string {
    const name = newPhotoName(device);
    hold.add([name]);
    photos.push({ name: entry.name, path: photoPath(name) });
    return name;
  }

  const batches = await inBatches(products, batch =>
    batch.map(({ id, content, crop, hadPhoto }): Edit => {
      const { original, cropped } = photosOf(id);
      if (original && cropped) {
        const photo = { original: nameFor(original), cropped: nameFor(cropped), crop };
        return { id, content: { ...content, photo } };
      }
      if (hadPhoto || original || cropped) missingPhotos++;
      return { id, content };
    }),
  );
  await device.archive.unzip(archive, photos, begin('checking'));
  return { restored: batches.flat(), missingPhotos };
}

/** Returns how many products changed after the safety backup. Those are kept for the user. */
async function replaceAll(
  { sql, restore }: CollectionWriter,
  restored: readonly Edit[],
  backedUp: readonly Product[],
  onProgress: Progress,
): Promise<number> {
  const restoredIds = new Set(restored.map(({ id }) => id));
  const backedUpById = new Map(backedUp.map(product => [product.id, product]));
  const edits = [...restored];
  let keptEdits = 0;
  await forEachPage(sql, async products => {
    const changed = products.filter(product => !isEqual(product, backedUpById.get(product.id)));
    await keepEdits(sql, changed);
    keptEdits += changed.length;
    for (const { id } of products) if (!restoredIds.has(id)) edits.push({ id, content: null });
  });
  await inBatches(edits, (batch, index) => {
    onProgress((index * BATCH) / edits.length);
    return restore(batch);
  });
  return keptEdits;
}

/** Replaces the collection with the backup in the file of this name. */
export function restoreBackup(name: string): SagaGenerator<Outcome> {
  return runJob('restore', 'checking', function* (context): SagaGenerator<Outcome> {
    const { restored, missingPhotos } = yield* wait(unpack(context, backupPath(name)));

    context.begin('syncing');
    yield* catchUp();
    const safety = yield* wait(writeBackup(context, 'safety').catch(() => null));
    if (!safety) return { kind: 'safetyFailed' };

    const keptEdits = yield* changeCollection(transaction =>
      replaceAll(transaction, restored, safety.products, context.begin('replacing')),
    );
    // They speak of the collection that has been replaced.
    yield* put(messagesCleared());
    return {
      kind: 'restored',
      productCount: restored.length,
      missingPhotos,
      unsavedPhotos: safety.missingPhotos,
      keptEdits,
    };
  });
}
