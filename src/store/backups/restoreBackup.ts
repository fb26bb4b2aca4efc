import type { SagaGenerator } from 'typed-redux-saga';
import { put } from 'typed-redux-saga';
import type { FilePath } from '@/utils/device/files/types';
import type { RestorePlan, RestoreTerms } from '@/utils/domain/backup/backupRestore';
import {
  createRestorePlanner,
  isWithin,
  losesUnsavedPhoto,
  mentionOf,
  plainTerms,
} from '@/utils/domain/backup/backupRestore';
import { failureOf } from '@/utils/domain/failure';
import { photoNames } from '@/utils/domain/product';
import { messagesCleared } from '../messages/messagesSlice';
import { inBatches } from '../pacing';
import { newPhotoName, photoPath } from '../photos/paths';
import { changeCollection } from '../products/changeCollection';
import { countProducts } from '../products/productsSql';
import { readDb, report, wait } from '../services';
import { catchUp } from '../sync/catchUp';
import type { JobOutcome } from './backupsSlice';
import type { CheckedBackup } from './checkBackup';
import { checkBackup } from './checkBackup';
import { backupPath, workPath } from './paths';
import { replaceCollection } from './replaceCollection';
import type { JobContext } from './runJob';
import { runJob } from './runJob';
import type { Snapshot } from './snapshot';
import { takeSnapshot } from './snapshot';
import type { UnfinishedBackup } from './writeBackup';
import { finishBackup, writeBackup } from './writeBackup';

async function planRestore(context: JobContext, { products, flaws }: CheckedBackup) {
  const { device } = context;
  const recordedNames = products.flatMap(({ photoFiles }) =>
    photoFiles ? [photoFiles.original.name, photoFiles.cropped.name] : [],
  );
  const snapshot = await takeSnapshot(context, recordedNames);
  const { plan, add } = createRestorePlanner(snapshot.products, snapshot.digests, () =>
    newPhotoName(device),
  );
  await inBatches(products, batch => batch.forEach(add));

  // Without a cloud, what this device lacks is nowhere else, so a restore cannot lose it.
  const atRisk = device.cloud ? snapshot.products : [];
  const terms: RestoreTerms = {
    currentCount: snapshot.products.length,
    unsavedPhotos: atRisk
      .filter(product => losesUnsavedPhoto(product, plan, snapshot.digests))
      .map(product => mentionOf(product.id, product)),
    badPhotos: plan.badPhotos,
    manifestCount: flaws.manifestCount,
  };
  return { snapshot, plan, terms };
}

/** No row points to a new file until the commit, which is how products and photos change together. */
async function unpackPhotos(
  { device, photos, hold, begin }: JobContext,
  archive: FilePath,
  { toUnpack }: RestorePlan,
  snapshot: Snapshot,
) {
  hold.add([...toUnpack.keys()]);
  // A product may be showing, and sync sending, a file that is being mended: it must appear whole.
  const mended = new Set(
    snapshot.products.flatMap(({ photo }) => photoNames(photo).filter(name => toUnpack.has(name))),
  );
  const extractions = [...toUnpack].map(([name, entry]) => ({
    entry,
    path: mended.has(name) ? workPath(name) : photoPath(name),
  }));
  await device.archive.unzip(archive, extractions, begin('unpacking'));
  for (const name of mended) await device.files.move(workPath(name), photoPath(name));
  photos.arrived([...mended]);
}

/**
 * Replaces the collection with the backup in the file of this name. If that would do more than the
 * user has agreed to, it changes nothing, and its outcome is a question with the true terms.
 */
export function restoreBackup(name: string, agreed?: RestoreTerms): SagaGenerator<JobOutcome> {
  return runJob('restore', 'checking', function* (context): SagaGenerator<JobOutcome> {
    const { device, begin } = context;
    const agreedTerms = agreed ?? plainTerms(yield* readDb(countProducts));
    const backup = yield* wait(checkBackup(device, backupPath(name), begin('checking')));
    const productCount = backup.products.length;
    const ask = (terms: RestoreTerms): JobOutcome => ({
      kind: 'question',
      ...{ name, productCount, terms },
      hasCountChanged: terms.currentCount !== agreedTerms.currentCount,
    });

    begin('syncing');
    const isCaughtUp = yield* catchUp();
    const { snapshot, plan, terms } = yield* wait(planRestore(context, backup));
    if (!isWithin(terms, agreedTerms)) return ask(terms);

    yield* wait(unpackPhotos(context, backupPath(name), plan, snapshot));
    let safety: UnfinishedBackup;
    try {
      safety = yield* wait(writeBackup(context, snapshot, 'safety'));
    } catch (error) {
      yield* report('backups.safety', error);
      return { kind: 'failed', job: 'safety', failure: failureOf(error) };
    }

    const outcome = yield* changeCollection(async (writer): Promise<JobOutcome> => {
      const currentCount = await countProducts(writer.sql);
      if (currentCount !== terms.currentCount) return ask({ ...terms, currentCount });
      await finishBackup(context, safety);
      const keptEdits = await replaceCollection(context, writer, plan, snapshot.products);
      const missingPhotos = terms.badPhotos.length;
      return { kind: 'restored', productCount, missingPhotos, keptEdits, isCaughtUp };
    });
    // They speak of the collection that has been replaced.
    if (outcome.kind === 'restored') yield* put(messagesCleared());
    return outcome;
  });
}
