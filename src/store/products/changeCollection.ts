import isEqual from 'lodash/isEqual';
import type { SagaGenerator } from 'typed-redux-saga';
import { put } from 'typed-redux-saga';
import type { Sql } from '@/utils/device/database/types';
import { FREE_PRODUCT_LIMIT } from '@/utils/domain/entitlement';
import type { Product } from '@/utils/domain/product';
import { summaryOf } from '@/utils/domain/summary';
import type { Merge } from '@/utils/domain/sync/merge';
import { merge } from '@/utils/domain/sync/merge';
import type { Edit, ProductRecord } from '@/utils/domain/sync/record';
import { editOf, photosOf, stamp } from '@/utils/domain/sync/record';
import { addKeptEdits, deleteKeptEdits, readKeptEdits } from '../keptEdits/keptEditsSql';
import { services, wait } from '../services';
import type { Refusal } from './editRules';
import { checkEdits, EditRefused } from './editRules';
import { collectionChanged } from './productsSlice';
import type { Origin } from './recordsSql';
import { readRecords, writeRecords } from './recordsSql';
import { newWriterId } from './writerId';

interface Merged extends Merge {
  incoming: ProductRecord;
  /** The version that this device had until now. */
  current: ProductRecord | undefined;
}

export interface CollectionWriter {
  sql: Sql;
  /**
   * Stamps and stores the user's edits. Throws EditRefused if they repeat a barcode, or take a free
   * collection past `freeLimit` products.
   */
  edit: (edits: readonly Edit[], freeLimit?: number) => Promise<void>;
  /** Stamps and stores a backup's products, which come back whole even where two share a barcode. */
  restore: (edits: readonly Edit[]) => Promise<void>;
  /** Merges versions from the cloud. */
  accept: (records: readonly ProductRecord[]) => Promise<Merged[]>;
  /** Call it before an edit that overwrites these products unseen, to have this device ask her. */
  keep: (products: readonly Product[]) => Promise<void>;
}

/**
 * The only way that products and kept edits change: save, delete, Undo, sync and restore all come
 * through here. Memory is updated, and replaced photos removed, only after the commit. So never
 * cancel it.
 */
export function* changeCollection<T>(
  work: (writer: CollectionWriter) => Promise<T>,
): SagaGenerator<T> {
  const { db, device, photos, writerId } = yield* services();
  const written = new Map<string, ProductRecord>();
  const replacedPhotos: string[] = [];
  let [madeHere, haveKeptEditsChanged] = [false, false];

  async function store<Change extends Edit>(
    sql: Sql,
    changes: readonly Change[],
    origin: Origin,
    toRecord: (
      change: Change,
      current: ProductRecord | undefined,
      hasKept: boolean,
    ) => ProductRecord,
  ): Promise<Merged[]> {
    if (changes.length === 0) return [];
    const ids = changes.map(change => change.id);
    const [stored, keptEdits] = [await readRecords(sql, ids), await readKeptEdits(sql, ids)];
    const merges = changes.map(change => {
      const [current, keptBefore = []] = [stored.get(change.id), keptEdits.get(change.id)];
      const incoming = toRecord(change, current, keptBefore.length > 0);
      return { current, incoming, keptBefore, ...merge(current, incoming, keptBefore) };
    });

    const won = merges.filter(each => each.winner === 'incoming');
    if (won.length > 0)
      await writeRecords(
        sql,
        won.map(each => each.incoming),
        origin,
      );
    for (const { incoming, current } of won) {
      written.set(incoming.id, incoming);
      if (current) replacedPhotos.push(...photosOf([current]));
    }
    madeHere ||= origin !== 'cloud';

    const revised = merges.filter(each => !isEqual(each.kept, each.keptBefore));
    if (revised.length > 0) {
      await deleteKeptEdits(
        sql,
        revised.map(each => each.incoming.id),
      );
      await addKeptEdits(
        sql,
        revised.flatMap(each => each.kept),
      );
      revised.forEach(each => replacedPhotos.push(...photosOf(each.keptBefore)));
      haveKeptEditsChanged = true;
    }
    return merges;
  }

  async function storeStamped(sql: Sql, edits: readonly Edit[], origin: Origin) {
    const [writer, now] = [await writerId.read(), device.now()];
    // A writer's edit counts as building on all its earlier ones. A kept edit may be one of those,
    // and only her choice may settle it, so a product that has any is written under a new id.
    return store(sql, edits, origin, (edit, current, hasKept) =>
      stamp(edit, current, hasKept ? newWriterId(device) : writer, now),
    );
  }

  const writerFor = (sql: Sql): CollectionWriter => ({
    sql,
    async edit(edits, freeLimit = FREE_PRODUCT_LIMIT) {
      await checkEdits(sql, await storeStamped(sql, edits, 'edit'), freeLimit);
    },
    restore: async edits => void (await storeStamped(sql, edits, 'restore')),
    accept: records => store(sql, records, 'cloud', record => record),
    // Each starts an ancestry of its own, so that the edit which follows does not build on it.
    keep: products =>
      addKeptEdits(
        sql,
        products.map(each => stamp(editOf(each), undefined, newWriterId(device), device.now())),
      ),
  });

  const result = yield* wait(db.write(sql => work(writerFor(sql))));

  const records = [...written.values()];
  if (records.length > 0 || haveKeptEditsChanged) {
    yield* put(
      collectionChanged({
        saved: records.flatMap(({ id, content }) => (content ? [summaryOf(id, content)] : [])),
        removedIds: records.filter(record => !record.content).map(record => record.id),
        madeHere,
      }),
    );
    void photos.removeUnused(replacedPhotos);
  }
  return result;
}

/** For work whose edits may be refused. A refusal rolls all of the work back, and is the result. */
export function* editCollection<T>(
  work: (writer: CollectionWriter) => Promise<T>,
): SagaGenerator<T | Refusal> {
  try {
    return yield* changeCollection(work);
  } catch (error) {
    if (error instanceof EditRefused) return error.refusal;
    throw error;
  }
}
