import type { Action } from '@reduxjs/toolkit';
import difference from 'lodash/difference';
import differenceWith from 'lodash/differenceWith';
import isEqual from 'lodash/isEqual';
import { buffers } from 'redux-saga';
import type { SagaGenerator } from 'typed-redux-saga';
import { actionChannel, delay, put, race, select, take } from 'typed-redux-saga';
import { photosOfDraft } from '@/utils/domain/draft';
import { failureOf } from '@/utils/domain/failure';
import type { KeptDraft } from '@/utils/domain/keptDraft';
import { readDb, report, services, writeDb } from '../services';
import {
  draftSlice,
  draftsWritten,
  keptDraftsLoaded,
  selectDraftsToStore,
  selectIsSaving,
  selectSavedDraftId,
} from './draftSlice';
import { deleteDrafts, readDrafts, writeDrafts } from './draftsSql';

// She may free some space without touching a draft again.
const RETRY_MS = 5000;

const mayChangeDrafts = (action: Action) =>
  action.type.startsWith(`${draftSlice.name}/`) && !draftsWritten.match(action);

const idsOf = (drafts: KeptDraft[]) => drafts.map(draft => draft.id);

const changedSince = (stored: KeptDraft[], drafts: KeptDraft[]) =>
  differenceWith(drafts, stored, isEqual);

function* replaceStored(stored: KeptDraft[], drafts: KeptDraft[]): SagaGenerator<void> {
  const changed = changedSince(stored, drafts);
  // Save deletes its own draft.
  const savedId = yield* select(selectSavedDraftId);
  const goneIds = difference(idsOf(stored), idsOf(drafts)).filter(id => id !== savedId);
  if (changed.length > 0 || goneIds.length > 0) {
    yield* writeDb(async sql => {
      await writeDrafts(sql, changed);
      await deleteDrafts(sql, goneIds);
    });
  }
  const droppedPhotos = difference(stored.flatMap(photosOfDraft), drafts.flatMap(photosOfDraft));
  void (yield* services()).photos.removeUnused(droppedPhotos);
}

/**
 * Stores the drafts whenever they change. Each change is written at once, since
 * Android gives no warning of closing the app, and those made during a write share the next.
 */
export function* draftSaga(): SagaGenerator<void> {
  const changes = yield* actionChannel(mayChangeDrafts, buffers.sliding(1));
  let stored = yield* readDb(readDrafts);
  yield* put(keptDraftsLoaded(stored));
  let hasFailed = false;
  while (true) {
    yield* hasFailed ? race([take(changes), delay(RETRY_MS)]) : take(changes);
    // A write queued behind Save would put back the draft that Save has just deleted.
    if (yield* select(selectIsSaving)) continue;
    const drafts = yield* select(selectDraftsToStore);
    try {
      yield* replaceStored(stored, drafts);
      stored = drafts;
      hasFailed = false;
      yield* put(draftsWritten(null));
    } catch (error) {
      // Every keystroke tries again, and would push all else out of the error report.
      if (!hasFailed) yield* report('draft.keep', error);
      hasFailed = true;
      const ids = idsOf(changedSince(stored, drafts));
      yield* put(draftsWritten({ ids, failure: failureOf(error) }));
    }
  }
}
