import type { SagaGenerator } from 'typed-redux-saga';
import { delay, put, takeLatest } from 'typed-redux-saga';
import { confirmationClosed, isConfirmation, messageShown } from './messagesSlice';

const CONFIRMATION_MS = 5000;

/** A confirmation's time runs once, from the change, whichever screens she visits meanwhile. */
export function* messagesSaga(): SagaGenerator<void> {
  yield* takeLatest(messageShown.match, function* ({ payload }) {
    if (!isConfirmation(payload)) return;
    yield* delay(CONFIRMATION_MS);
    yield* put(confirmationClosed());
  });
}
