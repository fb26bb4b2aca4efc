import { combineSlices } from '@reduxjs/toolkit';
import { backupsSlice } from './backups/backupsSlice';
import { draftSlice } from './draft/draftSlice';
import { messagesSlice } from './messages/messagesSlice';
import { premiumSlice } from './premium/premiumSlice';
import { productsReducer } from './products/productsSlice';
import { startupSlice } from './startup/startupSlice';
import { syncSlice } from './sync/syncSlice';

export const rootReducer = combineSlices(
  { products: productsReducer },
  backupsSlice,
  draftSlice,
  messagesSlice,
  premiumSlice,
  startupSlice,
  syncSlice,
);

export type RootState = ReturnType<typeof rootReducer>;
