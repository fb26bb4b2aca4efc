import type { SagaGenerator } from 'typed-redux-saga';
import { put, take } from 'typed-redux-saga';
import type { Account } from '@/utils/device/cloud/types';
import { report, wait } from '../services';
import {
  freshStartRequested,
  photoCheckRequested,
  roundEnded,
  roundStarted,
  syncRequested,
  uploadAgreed,
} from './syncSlice';

/** Runs a whole round, and needs a cloud. How it went is in the state. */
export function* runRound(): SagaGenerator<void> {
  yield* put(syncRequested());
  yield* take(roundStarted.match);
  yield* take(roundEnded.match);
}

/** The user asked, so it waits for no stalled call, and looks for photos that have gone from here. */
export function* syncNow(): SagaGenerator<void> {
  yield* put(freshStartRequested());
  yield* put(photoCheckRequested());
  yield* runRound();
}

/** Answers yes to joining the cloud that the last round did not know. */
export function* agreeToUpload(): SagaGenerator<void> {
  yield* put(uploadAgreed());
  yield* runRound();
}

/** Returns false if it failed. Backing out is no failure. */
export function* setConnected(account: Account, isConnected: boolean): SagaGenerator<boolean> {
  try {
    yield* wait(isConnected ? account.connect() : account.disconnect());
    return true;
  } catch (error) {
    yield* report('sync.account', error);
    return false;
  }
}
