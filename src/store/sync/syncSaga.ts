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
  freshStartRequested,
  isUpToTheUser,
  photoCheckRequested,
  roundStarted,
  selectSync,
  selectSyncProblem,
  selectSyncStatus,
  syncRequested,
  uploadAgreed,
} from './syncSlice';
import { createWriteGate } from './writeGate';

const AFTER_CHANGE_MS = 1500;
const MAKE_WAY_MS = 500;
const GIVE_UP_MS = 2000;
const POLL_MS = 30_000;
const FIRST_RETRY_MS = 2000;
const LONGEST_RETRY_MS = 50_000;
// Every try at a full cloud uploads whole photos, which are then refused.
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

/** A failure here only leaves the counts on screen out of date until the next round. */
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
  const mayWrite = yield* createWriteGate([syncRequested.match, isChangeMadeHere]);
  const newSession = () => createSession(createCloudClient(cloud, device, mayWrite));
  const wakeUps = channel<true>(buffers.sliding(1));
  let session = newSession();
  let isInFront = true;

  function wake() {
    session.isRoundDue = true;
    wakeUps.put(true);
  }

  function* untilRecordsAreDue(): SagaGenerator<void> {
    yield* race([take(wakeUps), delay(POLL_MS)]);
    // Photos that are moving well soon make way for a whole round, which saves a listing.
    yield* delay(MAKE_WAY_MS);
  }

  yield* takeEvery(syncRequested.match, () => {
    session.stalls = 0;
    for (const file of session.unreadable.values()) file.sinceRound = session.rounds;
    wake();
  });
  yield* takeEvery(freshStartRequested.match, function* () {
    const { next } = yield* race({ next: take(roundStarted.match), stall: delay(GIVE_UP_MS) });
    if (!next) session.client.close();
  });
  yield* takeEvery(photoCheckRequested.match, () => void (session.isPhotoCheckDue = true));
  yield* takeEvery(uploadAgreed.match, () => {
    if (session.question) session.question.isAgreed = true;
  });
  yield* takeEvery(isChangeMadeHere, tryRecount);
  yield* debounce(AFTER_CHANGE_MS, isChangeMadeHere, wake);
  yield* fork(() =>
    forEachEvent<void>(cloud.onAccountChange, function* () {
      // The running round joined the old account's cloud, and must not go on in the new one.
      session.client.close();
      session = newSession();
      yield* put(accountChanged({ isConnected: cloud.account?.isConnected() ?? true }));
      wake();
    }),
  );
  yield* fork(() =>
    forEachEvent(device.system.onActiveChange, function* (isActive) {
      isInFront = isActive;
      // Also sync as she leaves the app, or what is waiting may not be sent for days.
      const isSynced = (yield* select(selectSyncStatus)) === 'synced';
      if (isActive || !isSynced) yield* put(syncRequested());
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
    session.client.reopen();
    yield* syncRound(cloud, session, untilRecordsAreDue);
    session.stalls = (yield* select(selectSyncStatus)) === 'synced' ? 0 : session.stalls + 1;
    const pause = pauseAfter(session.stalls, yield* select(selectSyncProblem));
    while (!session.isRoundDue) {
      yield* race([take(wakeUps), delay(pause)]);
      if (isInFront) break;
    }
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
