import type { SagaGenerator } from 'typed-redux-saga';
import type { FilePath } from '@/utils/device/files/types';
import type { RestorePlan } from '@/utils/domain/backup/restorePlan';
import { createRestorePlanner, losesUnsavedPhoto } from '@/utils/domain/backup/restorePlan';
import type { RestoreTerms } from '@/utils/domain/backup/restoreTerms';
import { mentionOf } from '@/utils/domain/backup/restoreTerms';
import { inBatches } from '../pacing';
import { newPhotoName } from '../photos/paths';
import { wait } from '../services';
import { catchUp } from '../sync/catchUp';
import { checkBackup } from './checkBackup';
import type { JobContext } from './runJob';
import type { Snapshot } from './snapshot';
import { takeSnapshot } from './snapshot';

/** Checks a backup, fetches what the cloud has, and works out what restoring the backup would do. */
export function* planRestore(
  context: JobContext,
  archive: FilePath,
): SagaGenerator<{ snapshot: Snapshot; plan: RestorePlan; terms: RestoreTerms }> {
  const { device, begin } = context;
  const { products, flaws } = yield* wait(checkBackup(device, archive, begin('checking')));
  begin('syncing');
  const isCaughtUp = yield* catchUp();

  const recordedNames = products.flatMap(({ photoFiles }) =>
    photoFiles ? [photoFiles.original.name, photoFiles.cropped.name] : [],
  );
  const snapshot = yield* wait(takeSnapshot(context, recordedNames));
  const { plan, add } = createRestorePlanner(snapshot.products, snapshot.digests, () =>
    newPhotoName(device),
  );
  yield* wait(inBatches(products, batch => batch.forEach(add)));

  // Without a cloud, what this device lacks is nowhere else, so a restore cannot lose it.
  const atRisk = device.cloud ? snapshot.products : [];
  const terms: RestoreTerms = {
    ...flaws,
    currentCount: snapshot.products.length,
    isBehindCloud: !isCaughtUp,
    unsavedPhotos: atRisk
      .filter(product => losesUnsavedPhoto(product, plan, snapshot.digests))
      .map(product => mentionOf(product.id, product)),
  };
  return { snapshot, plan, terms };
}
