import type { SagaGenerator } from 'typed-redux-saga';
import { put, select } from 'typed-redux-saga';
import type { Draft } from '@/utils/domain/draft';
import { draftOf, newDraft } from '@/utils/domain/draft';
import type { KeptDraft } from '@/utils/domain/keptDraft';
import { continueDraft } from '@/utils/domain/keptDraft';
import type { Rating, Status } from '@/utils/domain/product';
import { messageClosed, selectMessages } from '../messages/messagesSlice';
import { readProduct } from '../products/productsSql';
import { readDb, services } from '../services';
import { recoverPhoto } from './draftPhoto';
import { draftOpened, editorOpened, selectKeptDrafts } from './draftSlice';

export type DraftRequest = {
  /** The shelf to save to. Without it a product stays where it is, and a new one is reviewed. */
  status?: Status;
  /** The product to edit, or whose kept draft to continue. */
  productId?: string;
  /** Stars that she has already chosen for it. They count as an unsaved change. */
  rating?: Rating;
  /** What a new product starts with. */
  barcode?: string;
  name?: string;
  /** The id of a product in another size or shade. All but its barcode is copied. */
  copyOf?: string;
};

function* draftFor(request: DraftRequest, kept: KeptDraft | undefined): SagaGenerator<Draft> {
  const { productId, barcode, name, copyOf } = request;
  const sourceId = productId ?? copyOf;
  const source = sourceId ? yield* readDb(sql => readProduct(sql, sourceId)) : null;
  if (kept) return continueDraft(kept, source, request.status);
  const status = request.status ?? source?.status ?? 'reviewed';
  if (productId && source) return draftOf(source, status);
  const id = (yield* services()).device.newId();
  return { ...newDraft(id, status, { name, ...source, barcode }), isCopy: source !== null };
}

/** A product has one draft at most, so editing one that has a kept draft continues it. */
export function* openDraft(
  editorKey: string,
  request: DraftRequest,
): SagaGenerator<'started' | 'continued'> {
  const { productId, rating } = request;
  yield* put(editorOpened(editorKey));
  // The last save's message would show again when this Editor closes, even if nothing is saved.
  const lastSave = (yield* select(selectMessages)).find(({ kind }) => kind === 'saved');
  if (lastSave) yield* put(messageClosed(lastSave.key));
  const keptDrafts = yield* select(selectKeptDrafts);
  const kept = keptDrafts.find(({ id }) => id === productId);
  const draft = yield* draftFor(request, kept);
  if (rating) draft.fields = { ...draft.fields, status: 'reviewed', rating };
  yield* put(draftOpened({ editorKey, draft, isContinued: kept !== undefined }));
  // If Android closed the app behind the camera, the picture belongs to the draft that was open.
  // An empty draft is not kept, so its picture goes to the next new product.
  if (kept || (!productId && keptDrafts.length === 0)) yield* recoverPhoto(editorKey);
  return kept ? 'continued' : 'started';
}
