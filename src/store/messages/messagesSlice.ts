import type { PayloadAction } from '@reduxjs/toolkit';
import { createSelector, createSlice } from '@reduxjs/toolkit';
import type { Product, Status } from '@/utils/domain/product';
import { photoNames } from '@/utils/domain/product';
import type { Conflict } from '@/utils/domain/sync/merge';
import { versionsOf } from '@/utils/domain/sync/merge';
import { photosOf } from '@/utils/domain/sync/record';

/** The news of a change, with what it takes to view or undo it. */
export type Message =
  | { kind: 'saved'; id: string; status: Status }
  | { kind: 'premium' }
  /** `productCount` is the size of the collection before the delete. */
  | { kind: 'deleted'; product: Product; productCount: number }
  /** `product` is as it was before it was given `barcode`. */
  | { kind: 'linked'; product: Product; barcode: string }
  /** `conflicts` are as they were before she chose between their versions. */
  | { kind: 'chosen'; conflicts: Conflict[] };

export type ShownMessage = Message & { key: number };

interface MessagesState {
  /** The earliest first. */
  shown: ShownMessage[];
  lastKey: number;
}

const initialState: MessagesState = { shown: [], lastKey: 0 };

export const messagesSlice = createSlice({
  name: 'messages',
  initialState,
  reducers: {
    // A save's confirmation gives way to the next message. All others stay.
    messageShown(state, { payload }: PayloadAction<Message>) {
      const others = state.shown.filter(({ kind }) => kind !== 'saved');
      state.shown = [...others, { ...payload, key: ++state.lastKey }];
    },
    messageClosed(state, { payload: key }: PayloadAction<number>) {
      state.shown = state.shown.filter(message => message.key !== key);
    },
    messagesCleared(state) {
      state.shown = [];
    },
  },
  selectors: {
    selectMessages: state => state.shown,
    selectCanUndoDelete: (state, id: string) =>
      state.shown.some(message => message.kind === 'deleted' && message.product.id === id),
  },
});

export const { messageShown, messageClosed, messagesCleared } = messagesSlice.actions;
export const { selectMessages, selectCanUndoDelete } = messagesSlice.selectors;

function photosIn(message: Message): string[] {
  if (message.kind === 'chosen') return photosOf(message.conflicts.flatMap(versionsOf));
  return message.kind === 'deleted' ? photoNames(message.product.photo) : [];
}

/** The photo files that Undo would need back. */
export const selectMessagePhotos = createSelector([selectMessages], messages =>
  messages.flatMap(photosIn),
);
