import type { SagaGenerator } from 'typed-redux-saga';
import { put, take } from 'typed-redux-saga';
import type { FilePath } from '@/utils/device/files/types';
import { report, services, wait } from '../services';

/** All work on backups shares one folder and one zip library, so it takes turns. */
export function* inTurn<T>(work: () => SagaGenerator<T>): SagaGenerator<T> {
  const { backupLock } = yield* services();
  const key = yield* take(backupLock);
  try {
    return yield* work();
  } finally {
    yield* put(backupLock, key);
  }
}

/** Never throws: what stays is removed at the next launch. */
export function* discard(folder: FilePath): SagaGenerator<void> {
  try {
    yield* wait((yield* services()).device.files.remove(folder));
  } catch (error) {
    yield* report('backups.discard', error);
  }
}
