import type { SagaGenerator } from 'typed-redux-saga';
import { loadConflictCount } from '../replacedVersions/conflicts';
import { countProducts } from '../products/productsSql';
import { readDb, wait } from '../services';
import { catchUp } from '../sync/catchUp';
import { discardBrokenPhotos } from '../sync/missingPhotos';
import type { JobOutcome } from './backupsSlice';
import { backupPath } from './paths';
import { runJob } from './runJob';
import { countMissingPhotos, photosLacking, takeSnapshot } from './snapshot';
import { finishBackup, writeBackup } from './writeBackup';

/** From the database, since a large collection may still be loading into memory. */
export function countCollection(): SagaGenerator<number> {
  return readDb(countProducts);
}

export function createBackup(): SagaGenerator<JobOutcome> {
  return runJob('create', 'syncing', function* (context): SagaGenerator<JobOutcome> {
    let isCaughtUp = yield* catchUp();
    let snapshot = yield* wait(takeSnapshot(context));
    if (yield* discardBrokenPhotos(photosLacking(snapshot))) {
      context.begin('syncing');
      isCaughtUp = yield* catchUp();
      snapshot = yield* wait(takeSnapshot(context));
    }
    const conflicts = yield* loadConflictCount();
    const backup = yield* wait(writeBackup(context, snapshot, 'manual'));
    const name = yield* wait(finishBackup(context, backup));
    const missingPhotos = countMissingPhotos(snapshot);
    const { productCount } = backup;
    return { kind: 'created', name, productCount, missingPhotos, conflicts, isCaughtUp };
  });
}

export function deleteBackup(name: string): SagaGenerator<JobOutcome> {
  return runJob('delete', null, function* ({ device }): SagaGenerator<JobOutcome> {
    yield* wait(device.files.remove(backupPath(name)));
    return { kind: 'deleted' };
  });
}

/** Has no outcome but failure, since the share sheet does not say what became of the file. */
export function exportBackup(name: string): SagaGenerator<JobOutcome | null> {
  return runJob('export', 'exporting', function* ({ device }) {
    yield* wait(device.archive.share(backupPath(name)));
    return null;
  });
}

export function saveBackupTo(name: string): SagaGenerator<JobOutcome | null> {
  return runJob('export', 'exporting', function* ({ device }): SagaGenerator<JobOutcome | null> {
    const isSaved = yield* wait(Promise.resolve(device.archive.saveTo?.(backupPath(name))));
    return isSaved ? { kind: 'saved' } : null;
  });
}
