import isEqual from 'lodash/isEqual';
import keyBy from 'lodash/keyBy';
import type { SagaGenerator } from 'typed-redux-saga';
import { put } from 'typed-redux-saga';
import type { Product } from '@/utils/domain/product';
import { contentOf, photoNames } from '@/utils/domain/product';
import { productOf } from '@/utils/domain/sync/record';
import { messageShown } from '../messages/messagesSlice';
import { editCollection } from '../products/changeCollection';
import type { Refusal } from '../products/editRules';
import { selectCollectionVersion } from '../products/productsSlice';
import { readRecords } from '../products/recordsSql';
import type { RootState } from '../rootReducer';
import { readDb, services, writeDb } from '../services';
import type { Chosen, KeptEdit } from './keptEditsSql';
import {
  countKeptEdits,
  keepEdits,
  readKeptEdits,
  readLastKey,
  takeKeptEdits,
} from './keptEditsSql';
import { keptEditsChanged, selectKeptVersion } from './syncSlice';

export type Choice = 'restore' | 'dismiss';

export interface Comparison extends KeptEdit {
  /** The version that won. Null if that was a delete. */
  current: Product | null;
}

export interface KeptPage {
  edits: Comparison[];
  /** Where the page starts: earlier than asked, if the list has shrunk. */
  start: number;
  total: number;
  /** All that there were when the page was read, and none that arrive later. */
  all: Chosen;
}

/** Changes whenever the kept edits, or the products that they are compared with, may have. */
export const selectKeptEditsVersion = (state: RootState): number =>
  selectCollectionVersion(state) + selectKeptVersion(state);

export const loadKeptCount = (): SagaGenerator<number> => readDb(countKeptEdits);

export function loadKeptPage(wantedStart: number, size: number): SagaGenerator<KeptPage> {
  return readDb(async sql => {
    const total = await countKeptEdits(sql);
    const start = Math.min(wantedStart, Math.floor(Math.max(total - 1, 0) / size) * size);
    const kept = await readKeptEdits(sql, size, start);
    const current = await readRecords(
      sql,
      kept.map(edit => edit.product.id),
    );
    const edits = kept.map(edit => ({ ...edit, current: productOf(current.get(edit.product.id)) }));
    return { edits, start, total, all: { upToKey: await readLastKey(sql) } };
  });
}

/**
 * Swaps each kept edit with the current version, so that restoring loses nothing either. Of several
 * for one product the latest is restored, and the others stay kept.
 */
function restore(chosen: Chosen): SagaGenerator<Refusal | void> {
  return editCollection(async ({ sql, edit }) => {
    const taken = await takeKeptEdits(sql, chosen);
    const latest = keyBy(taken, product => product.id);
    const current = await readRecords(sql, Object.keys(latest));
    const others = [...taken, ...[...current.values()].flatMap(each => productOf(each) ?? [])];
    await keepEdits(
      sql,
      others.filter(other => !isEqual(contentOf(other), contentOf(latest[other.id]!))),
    );
    await edit(Object.values(latest).map(kept => ({ id: kept.id, content: contentOf(kept) })));
  });
}

function* dismiss(chosen: Chosen): SagaGenerator<void> {
  // Keeps the photos from the commit until the offer to undo takes them over.
  const hold = (yield* services()).photos.hold();
  try {
    const keptEdits = yield* writeDb(async sql => {
      const taken = await takeKeptEdits(sql, chosen);
      hold.add(taken.flatMap(({ photo }) => photoNames(photo)));
      return taken;
    });
    if (keptEdits.length === 0) return;
    yield* put(messageShown({ kind: 'dismissed', keptEdits }));
    yield* put(keptEditsChanged());
  } finally {
    hold.release();
  }
}

export function resolveKeptEdits(choice: Choice, chosen: Chosen): SagaGenerator<Refusal | void> {
  return choice === 'restore' ? restore(chosen) : dismiss(chosen);
}

/** Undoes a dismissal. */
export function* keepAgain(products: readonly Product[]): SagaGenerator<void> {
  yield* writeDb(sql => keepEdits(sql, products));
  yield* put(keptEditsChanged());
}
