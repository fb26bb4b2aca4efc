import type { SagaGenerator } from 'typed-redux-saga';
import { all, call, fork, put } from 'typed-redux-saga';
import { forEachEvent } from '../channels';
import { readDb, report, services } from '../services';
import { readOwnership } from './ownershipSql';
import { ownershipChanged } from './premiumSlice';
import { deliver, verifyPurchases } from './verify';

/** All that start-up waits for. The store is asked afterwards. */
export function* loadCachedEntitlement(): SagaGenerator<void> {
  yield* put(ownershipChanged(yield* readDb(readOwnership)));
}

/** If the cache cannot be written, the store keeps the purchase for the next check. */
function* inBackground(work: SagaGenerator<unknown>): SagaGenerator<void> {
  try {
    yield* work;
  } catch (error) {
    yield* report('premium.cache', error);
  }
}

/** Forked, so that a store that hangs holds up no later check. */
function* checkIf(isDue: boolean): SagaGenerator<void> {
  if (isDue) yield* fork(inBackground, verifyPurchases());
}

/** Refunds and expiries send no event, so the store is asked on each return and reconnection. */
export function* premiumSaga(): SagaGenerator<void> {
  const { billing, system } = (yield* services()).device;
  yield* all([
    call(() => forEachEvent(billing.onTransaction, each => inBackground(deliver([each])))),
    call(() => forEachEvent(system.onActiveChange, checkIf)),
    call(() => forEachEvent(system.onConnectionChange, checkIf)),
    call(inBackground, verifyPurchases()),
  ]);
}
