import type { ActionPattern } from 'redux-saga/effects';
import type { SagaGenerator } from 'typed-redux-saga';
import { delay, fork, race, take } from 'typed-redux-saga';
import { LAUNCH_QUIET_MS } from '../pacing';
import { countProducts } from '../products/productsSql';
import { services } from '../services';

// Checking this many takes less time than a scan does.
const QUICK_TO_CHECK = 1000;

/**
 * Returns what every change to the cloud waits for: a database that has passed its check, so that
 * damage stays on this device. The check holds up all other queries. For a large collection it is
 * therefore put off until launch is over, or `callsForSync`.
 */
export function* createWriteGate(callsForSync: ActionPattern): SagaGenerator<() => Promise<void>> {
  const { db } = yield* services();
  let endQuiet!: () => void;
  const quiet = new Promise<void>(resolve => (endQuiet = resolve));
  const waiting = yield* fork(function* () {
    yield* race([delay(LAUNCH_QUIET_MS), take(callsForSync)]);
    endQuiet();
  });
  return async () => {
    if (waiting.isRunning() && (await db.read(countProducts)) > QUICK_TO_CHECK) await quiet;
    await db.checkOnce();
  };
}
