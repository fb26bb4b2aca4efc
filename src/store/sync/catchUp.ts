import type { Action } from '@reduxjs/toolkit';
import type { SagaGenerator } from 'typed-redux-saga';
import { call, delay, put, race, select, take } from 'typed-redux-saga';
import { services } from '../services';
import {
  caughtUp,
  progressed,
  roundEnded,
  roundStarted,
  selectSync,
  syncRequested,
} from './syncSlice';

const PATIENCE_MS = 20_000;

const isAsFarAsItGets = (action: Action) =>
  caughtUp.match(action) || (roundEnded.match(action) && action.payload.problem !== null);

function* fetchAll(): SagaGenerator<void> {
  yield* put(syncRequested());
  yield* take(roundStarted.match);
  yield* take(isAsFarAsItGets);
}

function* untilNothingArrives(): SagaGenerator<true> {
  while ((yield* race({ news: take(progressed.match), silence: delay(PATIENCE_MS) })).news);
  return true;
}

/**
 * Fetches what the cloud has, photos included, for as long as things keep arriving. Returns whether
 * this device now has every record that the cloud holds, which is so where sync is off. Never throws.
 */
export function* catchUp(): SagaGenerator<boolean> {
  if (!(yield* services()).device.cloud) return true;
  const { gaveUp } = yield* race({ gaveUp: call(untilNothingArrives), done: call(fetchAll) });
  const { problem, unreadable, hasPulled } = yield* select(selectSync);
  if (problem === 'signedOut' || problem === 'unknownCloud') return true;
  return !gaveUp && hasPulled && !unreadable && (!problem || problem === 'full');
}
