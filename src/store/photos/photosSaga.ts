import isEqual from 'lodash/isEqual';
import type { SagaGenerator } from 'typed-redux-saga';
import { all, call, delay, select, take } from 'typed-redux-saga';
import { photosOfDraft } from '@/utils/domain/draft';
import { photoNames } from '@/utils/domain/product';
import { selectDraft, selectKeptDrafts } from '../draft/draftSlice';
import { selectMessagePhotos } from '../messages/messagesSlice';
import { LAUNCH_QUIET_MS } from '../pacing';
import type { RootState } from '../rootReducer';
import { services, wait } from '../services';

function selectDraftPhotos(state: RootState): string[] {
  const draft = selectDraft(state);
  const drafts = selectKeptDrafts(state).concat(draft ?? []);
  return photoNames(draft?.base?.photo).concat(drafts.flatMap(photosOfDraft));
}

/** Holds photos for as long as the state names them. */
function* holdPhotos(selectNames: (state: RootState) => string[]): SagaGenerator<void> {
  const { photos } = yield* services();
  let held: string[] = [];
  let hold = photos.hold();
  while (true) {
    yield* take('*');
    const names = yield* select(selectNames);
    if (isEqual(names, held)) continue;
    const previous = hold;
    [held, hold] = [names, photos.hold(names)];
    previous.release();
  }
}

function* sweepAfterLaunch(): SagaGenerator<void> {
  yield* delay(LAUNCH_QUIET_MS);
  yield* wait((yield* services()).photos.sweep());
}

export function* photosSaga(): SagaGenerator<void> {
  yield* all([
    call(holdPhotos, selectDraftPhotos),
    call(holdPhotos, selectMessagePhotos),
    call(sweepAfterLaunch),
  ]);
}
