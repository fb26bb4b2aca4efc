import type { SagaGenerator } from 'typed-redux-saga';
import { put, select } from 'typed-redux-saga';
import type { Draft } from '@/utils/domain/draft';
import { draftOf, newDraft } from '@/utils/domain/draft';
import type { KeptDraft } from '@/utils/domain/keptDraft';
import { continueDraft } from '@/utils/domain/keptDraft';
import type { Status } from '@/utils/domain/product';
import { readProduct } from '../products/productsSql';
import { readDb, services } from '../services';
import { recoverPhoto } from './draftPhoto';
import { draftOpened, editorOpened, selectKeptDrafts } from './draftSlice';

export type DraftRequest = {
  /** The shelf that the product will be saved to. */
  status: Status;
  /** The product to edit, or whose kept draft to continue. The rest is for a new product. */
  productId?: string;
  barcode?: string;
  name?: string;
  /** The id of a product in another size or shade. All but its barcode is copied. */
  copyOf?: string;
};

function* draftFor(request: DraftRequest, kept: KeptDraft | undefined): SagaGenerator<Draft> {
  const { status, productId, barcode, name, copyOf } = request;
  const sourceId = productId ?? copyOf;
  const source = sourceId ? yield* readDb(sql => readProduct(sql, sourceId)) : null;
  if (kept) return continueDraft(kept, source, status);
  if (productId && source) return draftOf(source, status);
  return newDraft((yield* services()).device.newId(), status, { name, ...source, barcode });
}

/** A product has one draft at most, so editing one that has a kept draft continues it. */
export function* openDraft(
  editorKey: string,
  request: DraftRequest,
): SagaGenerator<'started' | 'continued'> {
  yield* put(editorOpened(editorKey));
  const keptDrafts = yield* select(selectKeptDrafts);
  const kept = keptDrafts.find(({ id }) => id === request.productId);
  yield* put(draftOpened({ editorKey, draft: yield* draftFor(request, kept) }));
  // A draft with nothing in it yet is not kept, so its picture goes to the next new product.
  if (kept || (!request.productId && keptDrafts.length === 0)) yield* recoverPhoto(editorKey);
  return kept ? 'continued' : 'started';
}
