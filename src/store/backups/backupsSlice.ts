import type { PayloadAction } from '@reduxjs/toolkit';
import { createSlice } from '@reduxjs/toolkit';
import type { FileEntry } from '@/utils/device/files/types';
import type { BackupKind, BackupProblem } from '@/utils/domain/backup/backup';
import type { BackupFlaws, RestoreTerms } from '@/utils/domain/backup/restoreTerms';
import type { Failure } from '@/utils/domain/failure';
import type { Product } from '@/utils/domain/product';
import { collectionChanged } from '../products/productsSlice';

export interface BackupSummary {
  createdAt: number;
  kind: BackupKind;
  productCount: number;
}

export type Backup = FileEntry & BackupSummary;

/** A file in the backups folder. People can put any there. */
export type ListedFile = Backup | (FileEntry & { problem: BackupProblem });

export const isBackup = (file: ListedFile): file is Backup => !('problem' in file);

export type Job = 'create' | 'restore' | 'import' | 'export' | 'delete';

export type Step =
  | 'syncing'
  | 'writing'
  | 'copying'
  | 'checking'
  | 'checkingPhotos'
  | 'unpacking'
  | 'safety'
  | 'checkingSafety'
  | 'replacing'
  | 'exporting';

export interface Activity {
  step: Step;
  /** How much of the step is done, from 0 to 1. */
  fraction: number;
}

/** A restore that stopped before replacing anything, to ask again with the true terms. */
export interface RestoreQuestion {
  name: string;
  /** How many products the backup has. */
  productCount: number;
  terms: RestoreTerms;
  /** The size of the collection that she agreed to replace. */
  agreedCount: number;
}

export type JobOutcome =
  // `isCaughtUp` is false if the cloud may hold changes that this device has not read.
  | {
      kind: 'created';
      name: string;
      productCount: number;
      missingPhotos: number;
      /** How many products have replaced versions, which no backup holds. */
      conflicts: number;
      isCaughtUp: boolean;
    }
  | { kind: 'imported'; name: string; productCount: number; wasListed: boolean; flaws: BackupFlaws }
  | ({ kind: 'question' } & RestoreQuestion)
  | { kind: 'restored'; productCount: number }
  | { kind: 'saved' | 'deleted' }
  | { kind: 'refused'; problem: BackupProblem }
  | { kind: 'failed'; job: Job | 'safety'; failure: Failure };

/** She can go on editing while a restore works or waits for an answer. */
interface Agreement {
  at: number;
  /** The products that have changed since, by id, and where. */
  changes: Record<string, 'here' | 'elsewhere'>;
}

interface BackupsState {
  /** Newest first. Null until the folder has been read. */
  files: ListedFile[] | null;
  isListFailed: boolean;
  activity: Activity | null;
  outcome: JobOutcome | null;
  /** When she first agreed to the restore that is under way. */
  agreement: Agreement | null;
}

const initialState: BackupsState = {
  files: null,
  isListFailed: false,
  activity: null,
  outcome: null,
  agreement: null,
};

/** Progress and results are kept here, so that work carries on when its screen is left. */
export const backupsSlice = createSlice({
  name: 'backups',
  initialState,
  reducers: {
    listed(state, { payload }: PayloadAction<ListedFile[]>) {
      state.files = payload;
      state.isListFailed = false;
    },
    listFailed: state => void (state.isListFailed = true),
    activityChanged(state, { payload }: PayloadAction<Activity>) {
      state.activity = payload;
      state.outcome = null;
    },
    finished(state, { payload }: PayloadAction<JobOutcome | null>) {
      state.activity = null;
      state.outcome = payload;
      if (payload?.kind !== 'question') state.agreement = null;
    },
    restoreAgreed(state, { payload }: PayloadAction<number>) {
      state.agreement ??= { at: payload, changes: {} };
    },
    /** A question stays until she has answered or dismissed it. */
    outcomeSeen(state) {
      if (state.outcome?.kind !== 'question') state.outcome = null;
    },
    questionClosed: state => ({ ...state, outcome: null, agreement: null }),
  },
  extraReducers: builder =>
    builder.addCase(collectionChanged, ({ agreement }, { payload: { saved, madeHere } }) => {
      if (!agreement) return;
      for (const { id } of saved) agreement.changes[id] = madeHere ? 'here' : 'elsewhere';
    }),
  selectors: {
    selectBackupFiles: state => state.files,
    selectIsListFailed: state => state.isListFailed,
    selectActivity: state => state.activity,
    selectIsBusy: state => state.activity !== null,
    selectImportedName: ({ outcome }) => (outcome?.kind === 'imported' ? outcome.name : null),
    selectOutcome: state => state.outcome,
    /** A change from another device may be an earlier one, which only its date can tell. */
    selectIsEditedSinceAgreed:
      ({ agreement }) =>
      ({ id, updatedAt }: Product) => {
        const where = agreement?.changes[id];
        return where === 'here' || (where === 'elsewhere' && updatedAt >= agreement!.at);
      },
    selectQuestion: ({ outcome }) => (outcome?.kind === 'question' ? outcome : null),
  },
});

export const {
  listed,
  listFailed,
  activityChanged,
  finished,
  restoreAgreed,
  outcomeSeen,
  questionClosed,
} = backupsSlice.actions;
export const {
  selectBackupFiles,
  selectIsListFailed,
  selectActivity,
  selectIsBusy,
  selectImportedName,
  selectOutcome,
  selectIsEditedSinceAgreed,
  selectQuestion,
} = backupsSlice.selectors;
