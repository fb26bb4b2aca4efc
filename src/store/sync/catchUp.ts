import type { SagaGenerator } from 'typed-redux-saga';
import { call, delay, put, race, select, take } from 'typed-redux-saga';
import { services } from '../services';
import {
  caughtUp,
  isAllRead,
  photoCheckRequested,
  progressed,
  roundStarted,
  selectSync,
  selectSyncOffReason,
  syncRequested,
  unreadCounted,
} from './syncSlice';

const PATIENCE_MS = 20_000;

function* untilNothingArrives(): SagaGenerator<void> {
  while ((yield* race({ arrival: take(progressed.match), silence: delay(PATIENCE_MS) })).arrival);
}

/**
 * Fetches what the cloud has, photos included, for as long as things keep arriving. Returns whether
 * this device now has every record that the cloud holds, which is so where sync is off. Never throws.
 */
export function* catchUp(): SagaGenerator<boolean> {
  if (!(yield* services()).device.cloud) return true;
  let hasListed = false;

  function* fetchAll(): SagaGenerator<void> {
    yield* put(photoCheckRequested());
    yield* put(syncRequested());
    yield* take(roundStarted.match);
    while (unreadCounted.match(yield* take([unreadCounted.type, caughtUp.type]))) hasListed = true;
  }

  yield* race([call(untilNothingArrives), call(fetchAll)]);
  if (yield* select(selectSyncOffReason)) return true;
  return hasListed && isAllRead(yield* select(selectSync));
}
