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

function* resumeDraft(kept: KeptDraft, request: DraftRequest): SagaGenerator<Draft> {
  const product = yield* readDb(sql => readProduct(sql, kept.id));
  const draft = continueDraft(kept, product, request.status);
  if (product || request.productId) return draft;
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

/** A product or a barcode has one draft at most, so asking for one that has a draft continues it. */
export function* openDraft(editorKey: string, request: DraftRequest): SagaGenerator<Opening> {
  const { productId, barcode, rating, mergedId } = request;
  yield* put(editorOpened(editorKey));
  // It would show again when this Editor closes, even if nothing is saved.
  yield* put(confirmationClosed());
  const keptDrafts = yield* select(selectKeptDrafts);
  const kept = draftFor(keptDrafts, { id: productId, barcode });
  const merged = draftFor(keptDrafts, { id: mergedId });
  const opened = yield* kept ? resumeDraft(kept, request) : startDraft(request);
  const draft = {
    ...opened,
    fields: withOpinion(opened.fields, merged ? opinionIn(merged) : { rating }),
  };
  yield* put(draftOpened({ editorKey, draft, isContinued: kept !== undefined, mergedId }));
  // If Android closed the app behind the camera, the picture belongs to the draft that was open.
  // An empty draft is not kept, so its picture goes to the next new product.
  if (kept || (!productId && keptDrafts.length === 0)) yield* recoverPhoto(editorKey);
  if (merged) return 'merged';
  return kept ? 'continued' : 'started';
}
