import type { SagaGenerator } from 'typed-redux-saga';
import { put } from 'typed-redux-saga';
import { draftOf, newDraft } from '@/utils/domain/draft';
import type { Status } from '@/utils/domain/product';
import { readProduct } from '../products/productsSql';
import { readDb, services } from '../services';
import { draftOpened } from './draftSlice';

export type DraftRequest = {
  /** The shelf that the product will be saved to. */
  status: Status;
  /** The product to edit. Without one, the rest says what a new product starts with. */
  productId?: string;
  barcode?: string;
  name?: string;
  /** The id of a product in another size or shade. All but its barcode is copied. */
  copyOf?: string;
};

export function* openDraft(editorKey: string, request: DraftRequest): SagaGenerator<void> {
  const { device } = yield* services();
  const { status, productId, barcode, name, copyOf } = request;
  const sourceId = productId ?? copyOf;
  const source = sourceId ? yield* readDb(sql => readProduct(sql, sourceId)) : null;
  const draft =
    source && productId
      ? draftOf(source, status)
      : newDraft(device.newId(), status, { name, ...source, barcode });
  yield* put(draftOpened({ editorKey, draft }));
}
