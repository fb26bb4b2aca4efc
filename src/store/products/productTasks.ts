import type { SagaGenerator } from 'typed-redux-saga';
import { put, select } from 'typed-redux-saga';
import type { Product } from '@/utils/domain/product';
import { contentOf, movedToTry, photoNames } from '@/utils/domain/product';
import { keptDraftDiscarded, selectKeptDraft } from '../draft/draftSlice';
import { messageShown } from '../messages/messagesSlice';
import { readDb, services } from '../services';
import { changeCollection, editCollection } from './changeCollection';
import type { Refusal } from './editRules';
import { countProducts, readProduct, readDuplicate } from './productsSql';

export interface ProductDetails {
  product: Product;
  /** Another product with the same barcode. */
  duplicate: Product | null;
}

export function loadDetails(id: string): SagaGenerator<ProductDetails | null> {
  return readDb(async sql => {
    const product = await readProduct(sql, id);
    const duplicate = product?.barcode ? await readDuplicate(sql, id, product.barcode) : null;
    return product && { product, duplicate };
  });
}

export function moveBackToTry(id: string): SagaGenerator<void> {
  return changeCollection(async ({ sql, edit }) => {
    const product = await readProduct(sql, id);
    if (product) await edit([{ id, content: movedToTry(contentOf(product)) }]);
  });
}

/** Gives a product a barcode, in place of any that it has, and offers to undo that. */
export function* linkBarcode(
  id: string,
  barcode: string,
): SagaGenerator<{ kind: 'linked' | 'deleted' } | Refusal> {
  const result = yield* editCollection(async ({ sql, edit }) => {
    const product = await readProduct(sql, id);
    if (!product) return { kind: 'deleted' } as const;
    await edit([{ id, content: { ...contentOf(product), barcode } }]);
    return { kind: 'linked', product, barcode } as const;
  });
  if (result.kind === 'linked') yield* put(messageShown(result));
  return result;
}

/** Its draft goes with it, and Undo brings both back. */
export function* deleteProduct(id: string): SagaGenerator<void> {
  const { photos } = yield* services();
  // Keeps the photo from the commit until the Undo offer takes it over.
  const hold = photos.hold();
  try {
    const deleted = yield* changeCollection(async ({ sql, edit }) => {
      const product = await readProduct(sql, id);
      if (!product) return null;
      hold.add(photoNames(product.photo));
      const productCount = await countProducts(sql);
      await edit([{ id, content: null }]);
      return { product, productCount };
    });
    if (!deleted) return;
    const draft = yield* select(selectKeptDraft, id);
    yield* put(messageShown({ kind: 'deleted', ...deleted, draft }));
    if (draft) yield* put(keptDraftDiscarded(id));
  } finally {
    hold.release();
  }
}
