import type { SagaGenerator } from 'typed-redux-saga';
import { put } from 'typed-redux-saga';
import { services, wait } from '../services';
import { giveUpDatabase } from './damagedDatabases';
import { startedAfresh, startupRetried } from './startupSlice';

/** Starts again on an empty database. The damaged one and its photos stay on the device. */
export function* startAfresh(): SagaGenerator<void> {
  const { db, device, writerId } = yield* services();
  yield* wait(db.replace(() => writerId.forget().then(() => giveUpDatabase(device.files))));
  yield* put(startedAfresh());
  yield* put(startupRetried());
}
