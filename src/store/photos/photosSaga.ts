import isEqual from 'lodash/isEqual';
import type { SagaGenerator } from 'typed-redux-saga';
import { all, call, delay, select, take } from 'typed-redux-saga';
import { photoNames } from '@/utils/domain/product';
import { selectDraft } from '../draft/draftSlice';
import { selectMessages } from '../messages/messagesSlice';
import type { RootState } from '../rootReducer';
import { services, wait } from '../services';

/** Launch has the disk and the database to itself until then. */
export const SWEEP_DELAY_MS = 15_000;

function selectBorrowedPhotos(state: RootState): string[] {
  const draft = selectDraft(state);
  const deleted = selectMessages(state).map(each =>
    each.kind === 'deleted' ? each.product.photo : null,
  );
  return [draft?.base?.photo, draft?.fields.photo, ...deleted].flatMap(photoNames);
}

/** Holds the photos of the draft and of the Undo offer for as long as they are in the state. */
function* holdBorrowedPhotos(): SagaGenerator<void> {
  const { photos } = yield* services();
  let held: string[] = [];
  let hold = photos.hold();
  while (true) {
    yield* take('*');
    const names = yield* select(selectBorrowedPhotos);
    if (isEqual(names, held)) continue;
    const previous = hold;
    [held, hold] = [names, photos.hold(names)];
    previous.release();
  }
}

function* sweepAfterLaunch(): SagaGenerator<void> {
  yield* delay(SWEEP_DELAY_MS);
  yield* wait((yield* services()).photos.sweep());
}

export function* photosSaga(): SagaGenerator<void> {
  yield* all([call(holdBorrowedPhotos), call(sweepAfterLaunch)]);
}
