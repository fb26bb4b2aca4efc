import type { PayloadAction } from '@reduxjs/toolkit';
import { createAction, createSlice } from '@reduxjs/toolkit';
import type { StartupFailure } from './startupFailure';

interface StartupState {
  phase: 'opening' | 'ready' | StartupFailure;
}

const initialState: StartupState = { phase: 'opening' };

export const startupSlice = createSlice({
  name: 'startup',
  initialState,
  reducers: {
    started: (): StartupState => ({ phase: 'ready' }),
    startupFailed: (_, { payload }: PayloadAction<StartupFailure>) => ({ phase: payload }),
    startupRetried: () => initialState,
  },
  selectors: { selectStartupPhase: state => state.phase },
});

export const { started, startupFailed, startupRetried } = startupSlice.actions;
export const { selectStartupPhase } = startupSlice.selectors;

/** An error that the app cannot carry on from. */
export const fatalErrorRaised = createAction<unknown>('startup/fatalErrorRaised');

/** The database is a new one, so nothing in memory holds any longer. */
export const startedAfresh = createAction('startup/startedAfresh');
