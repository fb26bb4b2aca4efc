import type { UnknownAction } from '@reduxjs/toolkit';
import { combineSlices } from '@reduxjs/toolkit';
import { backupsSlice } from './backups/backupsSlice';
import { draftSlice } from './draft/draftSlice';
import { messagesSlice } from './messages/messagesSlice';
import { premiumSlice } from './premium/premiumSlice';
import { productsReducer } from './products/productsSlice';
import { startedAfresh, startupSlice } from './startup/startupSlice';
import { syncSlice } from './sync/syncSlice';

const slicesReducer = combineSlices(
  { products: productsReducer },
  backupsSlice,
  draftSlice,
  messagesSlice,
  premiumSlice,
  startupSlice,
  syncSlice,
);

export type RootState = ReturnType<typeof slicesReducer>;

export const rootReducer = (state: RootState | undefined, action: UnknownAction): RootState =>
  slicesReducer(startedAfresh.match(action) ? undefined : state, action);
