import noop from 'lodash/noop';
import type { SagaGenerator } from 'typed-redux-saga';
import type { FilePath } from '@/utils/device/files/types';
import { report, services, wait } from '../services';

/** All work on backups shares one folder and one zip library, so it takes turns. */
export function* inTurn<T>(work: () => SagaGenerator<T>): SagaGenerator<T> {
  const { backupQueue } = yield* services();
  let endTurn = noop;
  const turnEnded = new Promise<void>(resolve => (endTurn = resolve));
  const turnBegun = backupQueue(noop);
  void backupQueue(() => turnEnded);
  try {
    yield* wait(turnBegun);
    return yield* work();
  } finally {
    endTurn();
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
