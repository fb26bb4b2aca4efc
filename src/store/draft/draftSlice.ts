import type { PayloadAction } from '@reduxjs/toolkit';
import { createSelector, createSlice } from '@reduxjs/toolkit';
import orderBy from 'lodash/orderBy';
import unionBy from 'lodash/unionBy';
import type { Draft, DraftFields } from '@/utils/domain/draft';
import { hasChanges } from '@/utils/domain/draft';
import type { Failure } from '@/utils/domain/failure';
import type { KeptDraft } from '@/utils/domain/keptDraft';
import { isWorthKeeping, keptDraftOf } from '@/utils/domain/keptDraft';
import type { Photo } from '@/utils/domain/product';

type Ending = 'saved' | 'discarded';

interface DraftState {
  /** Which Editor has the draft. One that is still sliding away must not close its successor's. */
  editorKey: string | null;
  draft: Draft | null;
  isSaving: boolean;
  /** With an ending, the draft stays only to be shown while its Editor slides away. */
  ending: Ending | null;
  /** She has been told that the draft is kept, so it never goes unasked. */
  isPromised: boolean;
  /** Drafts that she has neither saved nor discarded, and that no Editor has open. */
  kept: KeptDraft[];
  /** The drafts that the last write failed to store, and why. They are only in memory. */
  unstored: { ids: string[]; failure: Failure } | null;
}

interface Opened {
  editorKey: string;
  draft: Draft;
  isContinued: boolean;
  /** A kept draft whose opinion this one has taken over. */
  opinionOf?: string;
}

const initialState: DraftState = {
  editorKey: null,
  draft: null,
  isSaving: false,
  ending: null,
  isPromised: false,
  kept: [],
  unstored: null,
};

function hasUnsavedWork({ draft, isPromised }: DraftState): boolean {
  return draft !== null && (isPromised ? isWorthKeeping(draft) : hasChanges(draft));
}

function closeEditor(state: DraftState): void {
  const { draft, ending } = state;
  if (draft && !ending && hasUnsavedWork(state)) state.kept.push(keptDraftOf(draft));
  state.editorKey = null;
  state.draft = null;
  state.ending = null;
}

export const draftSlice = createSlice({
  name: 'draft',
  initialState,
  reducers: {
    editorOpened(state, { payload: editorKey }: PayloadAction<string>) {
      closeEditor(state);
      state.editorKey = editorKey;
    },
    draftOpened(state, { payload }: PayloadAction<Opened>) {
      if (state.editorKey !== payload.editorKey) return;
      state.draft = payload.draft;
      state.isPromised = payload.isContinued;
      state.kept = state.kept.filter(
        ({ id }) => id !== payload.draft.id && id !== payload.opinionOf,
      );
    },
    draftEdited({ draft }, { payload }: PayloadAction<Partial<DraftFields>>) {
      if (draft) Object.assign(draft.fields, payload);
    },
    draftBarcodeScanned({ draft }, { payload: barcode }: PayloadAction<string>) {
      if (!draft) return;
      draft.fields.barcode = barcode;
      draft.scannedBarcode = barcode;
    },
    photoUnfinishedChanged({ draft }, { payload }: PayloadAction<boolean>) {
      if (draft) draft.isPhotoUnfinished = payload;
    },
    originalPicked({ draft }, { payload: original }: PayloadAction<string>) {
      if (!draft) return;
      draft.uncroppedOriginal = original;
      draft.isPhotoUnfinished = false;
    },
    originalDropped({ draft }, { payload: original }: PayloadAction<string>) {
      if (draft?.uncroppedOriginal === original) draft.uncroppedOriginal = null;
    },
    photoCropped({ draft }, { payload: photo }: PayloadAction<Photo>) {
      if (!draft) return;
      draft.fields.photo = photo;
      draft.uncroppedOriginal = null;
    },
    savingChanged(state, { payload }: PayloadAction<boolean>) {
      state.isSaving = payload;
    },
    draftPromised(state) {
      state.isPromised = true;
    },
    draftFinished(state, { payload }: PayloadAction<Ending>) {
      state.ending = payload;
    },
    draftClosed(state, { payload: editorKey }: PayloadAction<string>) {
      if (state.editorKey === editorKey) closeEditor(state);
    },
    // After the recovery screen, memory may be ahead of the database.
    keptDraftsLoaded(state, { payload: stored }: PayloadAction<KeptDraft[]>) {
      state.kept = unionBy(state.kept, stored, 'id');
    },
    keptDraftDiscarded(state, { payload: id }: PayloadAction<string>) {
      state.kept = state.kept.filter(draft => draft.id !== id);
    },
    draftsWritten(state, { payload }: PayloadAction<DraftState['unstored']>) {
      state.unstored = payload;
    },
  },
  selectors: {
    selectDraft: state => state.draft,
    selectDraftOf: (state, editorKey: string) =>
      state.editorKey === editorKey ? state.draft : null,
    selectHasUnsavedWork: hasUnsavedWork,
    selectIsPromised: state => state.isPromised,
    selectIsSaving: state => state.isSaving,
    selectIsDraftFinished: state => state.ending !== null,
    selectSavedDraftId: state => (state.ending === 'saved' ? state.draft?.id : undefined),
    /** Picking and cropping take a while, and their Editor may be gone or replaced by the end. */
    selectOpenEditor: state => (state.ending ? null : state.editorKey),
    /** The latest first, in an order that neither continuing one nor a restart changes. */
    selectKeptDrafts: createSelector([(state: DraftState) => state.kept], kept =>
      orderBy(kept, ['startedAt', 'id'], 'desc'),
    ),
    selectKeptDraft: (state, id: string | undefined) => state.kept.find(draft => draft.id === id),
    selectWriteFailure: ({ unstored }, id: string) =>
      unstored?.ids.includes(id) ? unstored.failure : null,
    /** What must be there after a restart. */
    selectDraftsToStore: createSelector(
      [
        (state: DraftState) => state.kept,
        (state: DraftState) => (state.ending ? null : state.draft),
      ],
      (kept, open) => (open && isWorthKeeping(open) ? [...kept, keptDraftOf(open)] : kept),
    ),
  },
});

export const {
  editorOpened,
  draftOpened,
  draftEdited,
  draftBarcodeScanned,
  photoUnfinishedChanged,
  originalPicked,
  originalDropped,
  photoCropped,
  savingChanged,
  draftPromised,
  draftFinished,
  draftClosed,
  keptDraftsLoaded,
  keptDraftDiscarded,
  draftsWritten,
} = draftSlice.actions;

export const {
  selectDraft,
  selectDraftOf,
  selectHasUnsavedWork,
  selectIsPromised,
  selectIsSaving,
  selectIsDraftFinished,
  selectSavedDraftId,
  selectOpenEditor,
  selectKeptDrafts,
  selectKeptDraft,
  selectWriteFailure,
  selectDraftsToStore,
} = draftSlice.selectors;
