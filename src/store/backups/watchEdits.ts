import type { SagaGenerator } from 'typed-redux-saga';
import { takeEvery } from 'typed-redux-saga';
import type { Product } from '@/utils/domain/product';
import { collectionChanged } from '../products/productsSlice';
import { services } from '../services';

export interface EditWatch {
  /** Whether it was edited since the watch began: here, or elsewhere as far as its date tells. */
  isEdited: (product: Product) => boolean;
  stop: () => void;
}

export function* watchEdits(): SagaGenerator<EditWatch> {
  const startedAt = (yield* services()).device.now();
  const [editedHere, arrived] = [new Set<string>(), new Set<string>()];
  const watching = yield* takeEvery(collectionChanged.match, ({ payload }) => {
    for (const { id } of payload.saved) (payload.madeHere ? editedHere : arrived).add(id);
  });
  return {
    isEdited: ({ id, updatedAt }) =>
      editedHere.has(id) || (arrived.has(id) && updatedAt >= startedAt),
    stop: () => watching.cancel(),
  };
}
