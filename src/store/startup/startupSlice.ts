import type { PayloadAction } from '@reduxjs/toolkit';
import { createAction, createSlice } from '@reduxjs/toolkit';
import type { StartupFailure } from './startupFailure';

interface StartupState {
  phase: 'opening' | 'ready' | StartupFailure;
  /** How often the app has stopped for no known reason since it was launched. */
  unexpectedFailures: number;
}

const initialState: StartupState = { phase: 'opening', unexpectedFailures: 0 };

export const startupSlice = createSlice({
  name: 'startup',
  initialState,
  reducers: {
    started(state) {
      state.phase = 'ready';
    },
    startupFailed(state, { payload }: PayloadAction<StartupFailure>) {
      state.phase = payload;
      if (payload === 'unexpected') state.unexpectedFailures++;
    },
    startupRetried(state) {
      state.phase = 'opening';
    },
  },
  selectors: {
    selectStartupPhase: state => state.phase,
    /** A failure that comes back after Try again may be damage that SQLite cannot see. */
    selectCanStartAfresh: ({ phase, unexpectedFailures }) =>
      phase === 'damaged' || (phase === 'unexpected' && unexpectedFailures > 1),
  },
});

export const { started, startupFailed, startupRetried } = startupSlice.actions;
export const { selectStartupPhase, selectCanStartAfresh } = startupSlice.selectors;

/** An error that the app cannot carry on from. */
export const fatalErrorRaised = createAction<unknown>('startup/fatalErrorRaised');

/** The database is a new one, so nothing in memory holds any longer. */
export const startedAfresh = createAction('startup/startedAfresh');
