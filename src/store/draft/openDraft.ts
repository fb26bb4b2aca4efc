import pickBy from 'lodash/pickBy';
import type { SagaGenerator } from 'typed-redux-saga';
import { put, select } from 'typed-redux-saga';
import type { Draft } from '@/utils/domain/draft';
import { draftOf, newDraft } from '@/utils/domain/draft';
import type { KeptDraft } from '@/utils/domain/keptDraft';
import { continueDraft, draftFor, opinionIn, withOpinion } from '@/utils/domain/keptDraft';
import type { Rating, Status } from '@/utils/domain/product';
import { confirmationClosed } from '../messages/messagesSlice';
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
  /** The draft that repeated its barcode. Its opinion moves into this one. */
  mergedId?: string;
  /** What a new product starts with. */
  barcode?: string;
  name?: string;
  /** The id of a product in another size or shade. All but its barcode is copied. */
  copyOf?: string;
};

function* startDraft(request: DraftRequest): SagaGenerator<Draft> {
  const { productId, barcode, name, copyOf } = request;
  const { device } = yield* services();
  const sourceId = productId ?? copyOf;
  const source = sourceId ? yield* readDb(sql => readProduct(sql, sourceId)) : null;
  const status = request.status ?? source?.status ?? 'reviewed';
  const draft =
    productId && source
      ? draftOf(source, status)
      : { ...newDraft(device.newId(), status, { name, ...source, barcode }), isCopy: !!source };
  return { ...draft, startedAt: device.now() };
}

/** Null if the request is for a new product, and the draft is an edit of a saved one. */
function* resumeDraft(kept: KeptDraft, request: DraftRequest): SagaGenerator<Draft | null> {
  const product = yield* readDb(sql => readProduct(sql, kept.id));
  const draft = continueDraft(kept, product, request.status);
  if (request.productId) return draft;
  if (product) return null;
  // She has come by its barcode. The shelf, name or copy that she chose fills what the draft lacks.
  const { fields: chosen, isCopy } = yield* startDraft(request);
  // To try would drop its stars.
  const status = opinionIn(draft).rating ? 'reviewed' : chosen.status;
  return {
    ...draft,
    isCopy: draft.isCopy || isCopy,
    fields: { ...chosen, ...pickBy(draft.fields), status },
  };
}

export type Opening = 'started' | 'continued' | 'merged';

/** Asking for a product, or for a new one with a barcode, continues its draft if it has one. */
export function* openDraft(editorKey: string, request: DraftRequest): SagaGenerator<Opening> {
  const { productId, barcode, rating, mergedId } = request;
  yield* put(editorOpened(editorKey));
  // It would show again when this Editor closes, even if nothing is saved.
  yield* put(confirmationClosed());
  const keptDrafts = yield* select(selectKeptDrafts);
  const kept = draftFor(keptDrafts, { id: productId, barcode });
  const merged = draftFor(keptDrafts, { id: mergedId });
  const resumed = kept && (yield* resumeDraft(kept, request));
  const opened = resumed ?? (yield* startDraft(request));
  const draft = {
    ...opened,
    fields: withOpinion(opened.fields, merged ? opinionIn(merged) : { rating }),
  };
  yield* put(draftOpened({ editorKey, draft, isContinued: !!resumed, mergedId }));
  // If Android closed the app behind the camera, the picture belongs to the draft that was open.
  // An empty draft is not kept, so its picture goes to the next new product.
  if (resumed || (!productId && keptDrafts.length === 0)) yield* recoverPhoto(editorKey);
  if (merged) return 'merged';
  return resumed ? 'continued' : 'started';
}
