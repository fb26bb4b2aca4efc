import type { PayloadAction } from '@reduxjs/toolkit';
import { createAction, createSlice, isAnyOf } from '@reduxjs/toolkit';
import type { CloudProblem } from '@/utils/device/cloud/types';
import type { Unreadable } from '@/utils/domain/sync/cloudFormat';
import { collectionChanged } from '../products/productsSlice';

/** `unknownCloud` waits for the user to agree to upload. The last two are faults on the device. */
export type SyncProblem = CloudProblem | 'offline' | 'unknownCloud' | 'noSpace' | 'failed';

export type SyncStatus = 'synced' | 'syncing' | 'offline' | 'unavailable';

/** The steps of a round. Where several fail, the user is told of the first. */
const STEPS = [
  'join',
  'pull',
  'publish',
  'compact',
  'confirm',
  'removeFiles',
  'listPhotos',
  'removePhotos',
  'checkPhotos',
  'downloadPhotos',
  'uploadPhotos',
  'count',
] as const;

export type SyncStep = (typeof STEPS)[number];

export interface SyncProgress {
  stage: 'products' | 'photos';
  done: number;
  total: number;
}

/** What the database says of sync. */
export interface SyncCounters {
  /** Changes made here that the servers do not have. */
  waiting: number;
  /** Versions from any device that are in no file which the servers are known to have. */
  unsentRecords: number;
  photosToUpload: number;
  photosToDownload: number;
  lastSyncAt: number | null;
  /** This device has, at least once, read every change file in the cloud. */
  hasPulled: boolean;
}

/** What the latest listing holds that this device does not. */
export interface Unread {
  unreadFiles: number;
  /** Set when some file or record has arrived and cannot be read. */
  unreadable: Unreadable | null;
}

interface Undelivered {
  /** How many photos are needed that the cloud does not deliver. */
  undeliveredPhotos: number;
  /** Those of them that it has not delivered for a day. */
  missingPhotos: string[];
}

interface SyncState extends SyncCounters, Unread, Undelivered {
  isOnline: boolean;
  /** A step's failure stands until that same step works, so the banner is steady over retries. */
  failures: Partial<Record<SyncStep, SyncProblem>>;
  /** A whole round has worked, and nothing has changed since. Until then the counts may be stale. */
  isChecked: boolean;
  progress: SyncProgress | null;
}

const initialState: SyncState = {
  waiting: 0,
  unsentRecords: 0,
  photosToUpload: 0,
  photosToDownload: 0,
  lastSyncAt: null,
  hasPulled: false,
  unreadFiles: 0,
  unreadable: null,
  isOnline: true,
  failures: {},
  isChecked: false,
  undeliveredPhotos: 0,
  missingPhotos: [],
  progress: null,
};

const MANY_PHOTOS = 20;

export const isUpToTheUser = (
  problem: SyncProblem | null,
): problem is 'signedOut' | 'unknownCloud' => problem === 'signedOut' || problem === 'unknownCloud';

export const isAllRead = ({ unreadFiles, unreadable }: Unread): boolean =>
  unreadFiles === 0 && !unreadable;

const failuresOf = (state: SyncState) => STEPS.flatMap(step => state.failures[step] ?? []);

/** Why sync is off until the user acts, which going online will not change. */
const offReasonOf = (state: SyncState) => failuresOf(state).find(isUpToTheUser) ?? null;

const currentProblem = (state: SyncState): SyncProblem | null =>
  state.isOnline ? (offReasonOf(state) ?? failuresOf(state)[0] ?? null) : 'offline';

/** Nothing is unsent, unread or failing, and nothing is left to fetch but undelivered photos. */
export const hasDoneAllItCan = (state: SyncState): boolean =>
  state.unsentRecords + state.photosToUpload === 0 &&
  state.photosToDownload <= state.undeliveredPhotos &&
  isAllRead(state) &&
  !currentProblem(state);

function statusOf(state: SyncState): SyncStatus {
  const problem = offReasonOf(state) ?? currentProblem(state);
  if (problem === 'offline' || problem === 'unreachable') return 'offline';
  if (problem) return 'unavailable';
  const isInStep = state.isChecked && state.photosToDownload === 0 && hasDoneAllItCan(state);
  return isInStep ? 'synced' : 'syncing';
}

export const syncRequested = createAction('sync/requested');
/** Makes the next round look for photos that have gone from this device. */
export const photoCheckRequested = createAction('sync/photoCheckRequested');
/** Makes the round under way give up, unless it ends soon. */
export const freshStartRequested = createAction('sync/freshStartRequested');
export const uploadAgreed = createAction('sync/uploadAgreed');
export const roundStarted = createAction('sync/roundStarted');
/** A round has fetched all that it can. It may still be uploading photos. */
export const caughtUp = createAction('sync/caughtUp');

export const syncSlice = createSlice({
  name: 'sync',
  initialState,
  reducers: {
    connectionChanged(state, { payload }: PayloadAction<boolean>) {
      state.isOnline = payload;
    },
    accountChanged(state, { payload }: PayloadAction<{ isConnected: boolean }>) {
      state.failures = payload.isConnected ? {} : { join: 'signedOut' };
      Object.assign(state, {
        unreadFiles: 0,
        unreadable: null,
        isChecked: false,
        undeliveredPhotos: 0,
        missingPhotos: [],
        progress: null,
      });
    },
    stepFailed(state, { payload }: PayloadAction<{ step: SyncStep; problem: SyncProblem }>) {
      state.failures[payload.step] = payload.problem;
      state.isChecked = false;
    },
    stepWorked(state, { payload }: PayloadAction<SyncStep>) {
      delete state.failures[payload];
    },
    unreadCounted(state, { payload }: PayloadAction<Unread>) {
      Object.assign(state, payload);
      if (!isAllRead(payload)) state.isChecked = false;
    },
    countersRead(state, { payload }: PayloadAction<SyncCounters>) {
      Object.assign(state, payload);
    },
    photosMissed(state, { payload }: PayloadAction<Undelivered>) {
      Object.assign(state, payload);
    },
    progressed(state, { payload }: PayloadAction<SyncProgress>) {
      state.progress = payload;
    },
    /** A round that was cut short has checked nothing. */
    roundEnded(state, { payload }: PayloadAction<{ wasCutShort: boolean }>) {
      state.isChecked = !payload.wasCutShort && failuresOf(state).length === 0;
      state.progress = null;
    },
  },
  extraReducers: builder =>
    builder.addMatcher(isAnyOf(collectionChanged, syncRequested), state => {
      state.isChecked = false;
    }),
  selectors: {
    selectSync: state => state,
    selectSyncProblem: currentProblem,
    selectSyncOffReason: offReasonOf,
    selectSyncStatus: statusOf,
    /** Something is left that more syncing is not likely to bring. */
    selectIsIncomplete: state =>
      statusOf(state) === 'syncing' && (!!state.unreadable || state.missingPhotos.length > 0),
    /** Progress worth showing. An everyday sync is over too soon, and would only jolt the list. */
    selectLongProgress({ progress, hasPulled, unreadable }) {
      if (progress?.stage === 'photos') return progress.total > MANY_PHOTOS ? progress : null;
      return hasPulled || unreadable ? null : progress;
    },
    /** The cloud may hold products that have not arrived, so an empty shelf proves nothing. */
    selectIsFirstSync: state =>
      !offReasonOf(state) && (!state.hasPulled || !!state.unreadable || !!state.failures.pull),
  },
});

export const {
  connectionChanged,
  accountChanged,
  stepFailed,
  stepWorked,
  unreadCounted,
  countersRead,
  photosMissed,
  progressed,
  roundEnded,
} = syncSlice.actions;
export const {
  selectSync,
  selectSyncProblem,
  selectSyncOffReason,
  selectSyncStatus,
  selectIsIncomplete,
  selectLongProgress,
  selectIsFirstSync,
} = syncSlice.selectors;
