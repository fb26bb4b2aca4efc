import type { Action } from '@reduxjs/toolkit';
import { buffers, channel } from 'redux-saga';
import type { SagaGenerator } from 'typed-redux-saga';
import { debounce, delay, flush, fork, put, race, select, take, takeEvery } from 'typed-redux-saga';
import type { Cloud } from '@/utils/device/cloud/types';
import { forEachEvent } from '../channels';
import { collectionChanged } from '../products/productsSlice';
import { report, services, wait } from '../services';
import { createCloudClient, TRANSFERS } from './cloudClient';
import { createSession } from './session';
import { recount } from './steps';
import { syncRound } from './syncRound';
import type { SyncProblem } from './syncSlice';
import {
  accountChanged,
  connectionChanged,
  isUpToTheUser,
  photoCheckRequested,
  selectSync,
  selectSyncProblem,
  selectSyncStatus,
  syncRequested,
  uploadAgreed,
} from './syncSlice';

const AFTER_CHANGE_MS = 1500;
const POLL_MS = 30_000;
const FIRST_RETRY_MS = 2000;
const LONGEST_RETRY_MS = 50_000;
// Each try sends whole photos only to have them refused.
const LONGEST_RETRY_WHEN_FULL_MS = 300_000;

const isChangeMadeHere = (action: Action) =>
  collectionChanged.match(action) && action.payload.madeHere;

function pauseAfter(stalls: number, problem: SyncProblem | null): number {
  if (stalls === 0 || isUpToTheUser(problem)) return POLL_MS;
  const backOff = FIRST_RETRY_MS * 2 ** (stalls - 1);
  if (!problem) return Math.min(backOff, POLL_MS);
  const longest = problem === 'full' ? LONGEST_RETRY_WHEN_FULL_MS : LONGEST_RETRY_MS;
  // Jitter, so that devices which failed together do not all come back together.
  return Math.min(backOff, longest) * (1 - Math.random() / 2);
}

/** Only the figures on show depend on it, and every round reads them again. */
function* tryRecount(): SagaGenerator<void> {
  try {
    yield* recount();
  } catch (error) {
    yield* report('sync.count', error);
  }
}

/** Runs one round at a time: when woken, and after a pause while the app is in front. */
function* keepInSync(cloud: Cloud): SagaGenerator<void> {
  const { device } = yield* services();
  const newSession = () => createSession(createCloudClient(cloud, device));
  const wakeUps = channel<true>(buffers.sliding(1));
  let session = newSession();
  let isInFront = true;

  function wake() {
    session.isRoundDue = true;
    wakeUps.put(true);
  }

  yield* takeEvery(syncRequested.match, () => {
    session.stalls = 0;
    for (const file of session.unreadable.values()) file.sinceRound = session.rounds;
    wake();
  });
  yield* takeEvery(photoCheckRequested.match, () => void (session.isPhotoCheckDue = true));
  yield* takeEvery(uploadAgreed.match, () => {
    if (session.question) session.question.isAgreed = true;
  });
  yield* takeEvery(isChangeMadeHere, tryRecount);
  yield* debounce(AFTER_CHANGE_MS, isChangeMadeHere, wake);
  yield* fork(() =>
    forEachEvent<void>(cloud.onAccountChange, function* () {
      // The marker that the running round checked says nothing of another account.
      session.client.close();
      session = newSession();
      yield* put(accountChanged({ isConnected: cloud.account?.isConnected() ?? true }));
      wake();
    }),
  );
  yield* fork(() =>
    forEachEvent(device.system.onActiveChange, function* (isActive) {
      isInFront = isActive;
      // On the way out, a change that is waiting may get no other chance for days.
      if (isActive || (yield* select(selectSync)).waiting > 0) yield* put(syncRequested());
    }),
  );

  yield* tryRecount();
  yield* wait(
    device.files
      .remove(TRANSFERS)
      .catch((error: unknown) => device.errors.report('sync.clearTransfers', error)),
  );
  while (true) {
    yield* flush(wakeUps);
    session.isRoundDue = false;
    yield* syncRound(cloud, session);
    session.stalls = (yield* select(selectSyncStatus)) === 'synced' ? 0 : session.stalls + 1;
    const pause = pauseAfter(session.stalls, yield* select(selectSyncProblem));
    do yield* race([take(wakeUps), delay(pause)]);
    while (!session.isRoundDue && !isInFront);
  }
}

function* noteConnection(isOnline: boolean): SagaGenerator<void> {
  if (isOnline === (yield* select(selectSync)).isOnline) return;
  yield* put(connectionChanged(isOnline));
  if (isOnline) yield* put(syncRequested());
}

export function* syncSaga(): SagaGenerator<void> {
  const { cloud, system } = (yield* services()).device;
  if (cloud) yield* fork(keepInSync, cloud);
  else yield* put(accountChanged({ isConnected: false }));

  yield* fork(() => forEachEvent(system.onConnectionChange, noteConnection));
  try {
    yield* noteConnection(yield* wait(system.isOnline()));
  } catch (error) {
    yield* report('sync.connection', error);
  }
}
