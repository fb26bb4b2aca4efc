import type { SagaGenerator } from 'typed-redux-saga';
import { put, select } from 'typed-redux-saga';
import { FREE_PRODUCT_LIMIT } from '@/utils/domain/entitlement';
import type { Product } from '@/utils/domain/product';
import { contentOf } from '@/utils/domain/product';
import { editOf } from '@/utils/domain/sync/record';
import { keptDraftsLoaded } from '../draft/draftSlice';
import { undoChoices } from '../replacedVersions/chooseVersions';
import { editCollection } from '../products/changeCollection';
import type { Refusal } from '../products/editRules';
import { readProduct } from '../products/productsSql';
import { messageClosed, selectMessages, undoTried } from './messagesSlice';

export type UndoRefusal = Refusal | { kind: 'changedSince' };

function* undelete(product: Product): SagaGenerator<Refusal | void> {
  // After Premium has lapsed, a collection may still go back to the size that it had.
  const earlierCounts = (yield* select(selectMessages)).map(message =>
    message.kind === 'deleted' ? message.productCount : 0,
  );
  const freeLimit = Math.max(FREE_PRODUCT_LIMIT, ...earlierCounts);
  return yield* editCollection(async ({ sql, edit, keepAsReplaced }) => {
    // An edit from another device may have brought it back meanwhile. She can then choose.
    const current = await readProduct(sql, product.id);
    if (current) await keepAsReplaced([current]);
    await edit([editOf(product)], freeLimit);
  });
}

function unlink(before: Product, linkedBarcode: string): SagaGenerator<UndoRefusal | void> {
  return editCollection(async ({ sql, edit }) => {
    const current = await readProduct(sql, before.id);
    if (current?.barcode !== linkedBarcode) return { kind: 'changedSince' } as const;
    await edit([{ id: before.id, content: { ...contentOf(current), barcode: before.barcode } }]);
    return undefined;
  });
}

/** Takes back what a message tells of. A refusal leaves the offer open. */
export function* undo(key: number): SagaGenerator<UndoRefusal | void> {
  yield* put(undoTried(key));
  const message = (yield* select(selectMessages)).find(each => each.key === key);
  let refusal: UndoRefusal | void = undefined;
  if (message?.kind === 'deleted') refusal = yield* undelete(message.product);
  if (message?.kind === 'linked') refusal = yield* unlink(message.product, message.barcode);
  if (message?.kind === 'chosen') refusal = yield* undoChoices(message.conflicts);
  if (refusal) return refusal;
  if (message?.kind === 'deleted' && message.draft) yield* put(keptDraftsLoaded([message.draft]));
  yield* put(messageClosed(key));
}
