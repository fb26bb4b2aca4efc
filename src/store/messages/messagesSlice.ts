import type { PayloadAction } from '@reduxjs/toolkit';
import { createSelector, createSlice } from '@reduxjs/toolkit';
import { photosOfDraft } from '@/utils/domain/draft';
import type { KeptDraft } from '@/utils/domain/keptDraft';
import type { Product, Status } from '@/utils/domain/product';
import { photoNames } from '@/utils/domain/product';
import type { Conflict } from '@/utils/domain/sync/merge';
import { versionsOf } from '@/utils/domain/sync/merge';
import { photosOf } from '@/utils/domain/sync/record';
import { collectionChanged } from '../products/productsSlice';

/** The news of a change, with what it takes to view or undo it. */
export type Message =
  | { kind: 'saved'; id: string; status: Status }
  | { kind: 'premium' }
  /** `productCount` is the size of the collection before the delete. */
  | { kind: 'deleted'; product: Product; productCount: number; draft?: KeptDraft }
  /** `product` is as it was before it was given `barcode`. */
  | { kind: 'linked'; product: Product; barcode: string }
  /** `conflicts` are as they were before she chose between their versions. */
  | { kind: 'chosen'; conflicts: Conflict[] };

export type ShownMessage = Message & {
  key: number;
  /** She has pressed its Undo. Closing an offer makes the change final, so this one waits for her. */
  wasTried?: boolean;
};

export type Confirmation = Extract<Message, { kind: 'saved' | 'premium' }>;

/** Every other message offers Undo. */
export const isConfirmation = (message: Message): message is Confirmation =>
  message.kind === 'saved' || message.kind === 'premium';

interface MessagesState {
  /** The earliest first. */
  shown: ShownMessage[];
  lastKey: number;
}

const initialState: MessagesState = { shown: [], lastKey: 0 };

function closeConfirmation(state: MessagesState): void {
  if (state.shown.some(isConfirmation))
    state.shown = state.shown.filter(each => !isConfirmation(each));
}

export const messagesSlice = createSlice({
  name: 'messages',
  initialState,
  reducers: {
    messageShown(state, { payload }: PayloadAction<Message>) {
      closeConfirmation(state);
      state.shown.push({ ...payload, key: ++state.lastKey });
    },
    confirmationClosed: closeConfirmation,
    undoTried(state, { payload: key }: PayloadAction<number>) {
      const offer = state.shown.find(message => message.key === key);
      if (offer) offer.wasTried = true;
    },
    messageClosed(state, { payload: key }: PayloadAction<number>) {
      state.shown = state.shown.filter(message => message.key !== key);
    },
    messagesCleared(state) {
      state.shown = [];
    },
  },
  extraReducers: builder =>
    builder.addCase(collectionChanged, (state, { payload }) => {
      if (payload.madeHere) closeConfirmation(state);
    }),
  selectors: {
    selectMessages: state => state.shown,
    selectCanUndoDelete: (state, id: string) =>
      state.shown.some(message => message.kind === 'deleted' && message.product.id === id),
  },
});

export const { messageShown, confirmationClosed, undoTried, messageClosed, messagesCleared } =
  messagesSlice.actions;
export const { selectMessages, selectCanUndoDelete } = messagesSlice.selectors;

function photosIn(message: Message): string[] {
  if (message.kind === 'chosen') return photosOf(message.conflicts.flatMap(versionsOf));
  if (message.kind !== 'deleted') return [];
  return photoNames(message.product.photo).concat(
    message.draft ? photosOfDraft(message.draft) : [],
  );
}

/** The photo files that Undo would need back. */
export const selectMessagePhotos = createSelector([selectMessages], messages =>
  messages.flatMap(photosIn),
);
