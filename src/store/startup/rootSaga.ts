import type { SagaGenerator } from 'typed-redux-saga';
import { all, call, put, select, take } from 'typed-redux-saga';
import { backupsSaga } from '../backups/backupsSaga';
import { forEachEvent } from '../channels';
import { draftSaga } from '../draft/draftSaga';
import { messagesSaga } from '../messages/messagesSaga';
import { photosSaga } from '../photos/photosSaga';
import { loadCachedEntitlement, premiumSaga } from '../premium/premiumSaga';
import { loadFirstPages, loadRemainingPages } from '../products/loadProducts';
import { report, services, wait } from '../services';
import { syncSaga } from '../sync/syncSaga';
import { startupFailureOf } from './startupFailure';
import {
  fatalErrorRaised,
  selectStartupPhase,
  started,
  startupFailed,
  startupRetried,
} from './startupSlice';

function* raiseUncaughtErrors(): SagaGenerator<void> {
  const { system } = (yield* services()).device;
  yield* forEachEvent(system.onUncaughtError, function* ({ error, isFatal }) {
    if (isFatal) throw error;
    yield* report('uncaught', error);
  });
}

function* raiseFatalErrors(): SagaGenerator<void> {
  throw (yield* take(fatalErrorRaised)).payload;
}

function* runApp(isRetry: boolean): SagaGenerator<void> {
  if (isRetry) yield* wait((yield* services()).db.check());
  const bookmarks = yield* loadFirstPages();
  yield* loadCachedEntitlement();
  yield* put(started());
  yield* all([
    call(loadRemainingPages, bookmarks),
    call(raiseUncaughtErrors),
    call(raiseFatalErrors),
    call(draftSaga),
    call(messagesSaga),
    call(photosSaga),
    call(premiumSaga),
    call(backupsSaga),
    call(syncSaga),
  ]);
}

/** A failure at launch, or one that nothing catches later, leads to the recovery screen. */
export function* rootSaga(): SagaGenerator<void> {
  for (let isRetry = false; ; isRetry = true) {
    try {
      return yield* call(runApp, isRetry);
    } catch (error) {
      const wasRunning = (yield* select(selectStartupPhase)) === 'ready';
      yield* report(wasRunning ? 'app' : 'launch', error);
      yield* put(startupFailed(startupFailureOf(error)));
      yield* take(startupRetried.match);
    }
  }
}
