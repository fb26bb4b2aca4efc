import type { SagaGenerator } from 'typed-redux-saga';
import { put, select } from 'typed-redux-saga';
import type { Draft } from '@/utils/domain/draft';
import { draftOf, draftOfCopy, newDraft } from '@/utils/domain/draft';
import { continueDraft } from '@/utils/domain/keptDraft';
import { opinionFor, withOpinion } from '@/utils/domain/opinion';
import type { Rating, Status } from '@/utils/domain/product';
import { confirmationClosed } from '../messages/messagesSlice';
import { readProduct } from '../products/productsSql';
import { readDb, services } from '../services';
import { recoverPhoto } from './draftPhoto';
import { draftOpened, editorOpened, selectKeptDraft, selectKeptDrafts } from './draftSlice';
import { selectDraftFor } from './selectDraftFor';

/** It names at most one source: `draftId`, `productId` or `copyOf`. With none, the form is blank. */
export type DraftRequest = {
  /** The kept draft to continue. */
  draftId?: string;
  /** The saved product to edit. */
  productId?: string;
  /** The saved product of which this is another size or shade. */
  copyOf?: string;
  /** The shelf, if not the source's own. */
  status?: Status;
  /** A code that she has just scanned. */
  barcode?: string;
  /** What a search did not find. */
  name?: string;
  /** Or the digits that it did not find. They are checked like any others that she types. */
  typedBarcode?: string;
  /** Stars that she has tapped on the saved product. */
  rating?: Rating;
  /** The kept draft that repeated the saved product's barcode. It hands over its opinion, and goes. */
  opinionOf?: string;
  /** She has discarded the draft that this request met, and is not asked about a second. */
  startsOver?: boolean;
};

/** A request that meets a draft opens nothing, since only she can say which she wants. */
export type Opening = { kind: 'opened' } | { kind: 'metDraft'; draftId: string };

function* readSource(id: string | undefined) {
  return id ? yield* readDb(sql => readProduct(sql, id)) : null;
}

function* startDraft(request: DraftRequest): SagaGenerator<Draft> {
  const { productId, copyOf, barcode, name, typedBarcode, rating, opinionOf } = request;
  const { device } = yield* services();
  const source = yield* readSource(productId ?? copyOf);
  const status = request.status ?? source?.status ?? 'reviewed';
  if (!source) {
    const blank = newDraft(device.newId(), status, { name, barcode });
    return typedBarcode ? { ...blank, fields: { ...blank.fields, barcode: typedBarcode } } : blank;
  }
  if (copyOf) return draftOfCopy(device.newId(), source, barcode);

  const draft = draftOf(source, status);
  const giver = yield* select(selectKeptDraft, opinionOf);
  const opinion = giver ? opinionFor(source, giver.fields) : { rating };
  return { ...draft, fields: withOpinion(draft.fields, opinion) };
}

export function* openDraft(editorKey: string, request: DraftRequest): SagaGenerator<Opening> {
  const { draftId, productId, barcode, typedBarcode, opinionOf, startsOver } = request;
  yield* put(editorOpened(editorKey));
  // It would show again when this Editor closes, even if nothing is saved.
  yield* put(confirmationClosed());

  const kept = yield* select(selectKeptDraft, draftId);
  if (kept) {
    const draft = continueDraft(kept, yield* readSource(kept.id));
    const scannedBarcode = barcode ?? draft.scannedBarcode;
    yield* put(draftOpened({ editorKey, draft: { ...draft, scannedBarcode }, isContinued: true }));
    // If Android closed the app behind the camera, the picture belongs to the draft that was open.
    yield* recoverPhoto(editorKey);
    return { kind: 'opened' };
  }

  const met = yield* select(selectDraftFor, { productId, barcode: barcode ?? typedBarcode });
  if (met && !startsOver) return { kind: 'metDraft', draftId: met.id };
  const startedAt = (yield* services()).device.now();
  const draft = { ...(yield* startDraft(request)), startedAt };
  yield* put(draftOpened({ editorKey, draft, isContinued: false, opinionOf }));
  // An empty draft is not kept, so its picture goes to the next new product.
  if (!productId && (yield* select(selectKeptDrafts)).length === 0) yield* recoverPhoto(editorKey);
  return { kind: 'opened' };
}
