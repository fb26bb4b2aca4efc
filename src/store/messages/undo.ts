import type { SagaGenerator } from 'typed-redux-saga';
import { put, select } from 'typed-redux-saga';
import { FREE_PRODUCT_LIMIT } from '@/utils/domain/entitlement';
import { contentOf } from '@/utils/domain/product';
import { editCollection } from '../products/changeCollection';
import type { Refusal } from '../products/editRules';
import { readProduct } from '../products/productsSql';
import { messageClosed, selectMessages } from './messagesSlice';

/** Takes back the delete or the link that a message tells of. A refusal leaves the offer open. */
export function* undo(key: number): SagaGenerator<Refusal | undefined> {
  const messages = yield* select(selectMessages);
  const message = messages.find(each => each.key === key);
  if (!message || message.kind === 'saved') return undefined;
  const { product } = message;

  // After Premium has lapsed, a collection may still go back to the size that it had.
  const earlierCounts = messages.map(each => (each.kind === 'deleted' ? each.productCount : 0));
  const freeLimit = Math.max(FREE_PRODUCT_LIMIT, ...earlierCounts);

  const refusal = yield* editCollection(async ({ sql, edit }) => {
    // A later change, here or on another device, may have left nothing to take back.
    const current = await readProduct(sql, product.id);
    if (message.kind === 'deleted' && !current) {
      await edit([{ id: product.id, content: contentOf(product) }], freeLimit);
    } else if (message.kind === 'linked' && current?.barcode === message.barcode) {
      await edit([
        { id: product.id, content: { ...contentOf(current), barcode: product.barcode } },
      ]);
    }
    return undefined;
  });
  if (!refusal) yield* put(messageClosed(key));
  return refusal;
}
