import compact from 'lodash/compact';
import keyBy from 'lodash/keyBy';
import type { SagaGenerator } from 'typed-redux-saga';
import { put } from 'typed-redux-saga';
import type { Sql } from '@/utils/device/database/types';
import { FREE_PRODUCT_LIMIT } from '@/utils/domain/entitlement';
import type { Product } from '@/utils/domain/product';
import { summaryOf } from '@/utils/domain/summary';
import { oneOffWriter } from '@/utils/domain/sync/merge';
import type { Edit, ProductRecord } from '@/utils/domain/sync/record';
import { editOf, photosOf } from '@/utils/domain/sync/record';
import { stampEdit, stampRestore } from '@/utils/domain/sync/stamp';
import { addReplacedVersions } from '../replacedVersions/replacedVersionsSql';
import { services, wait } from '../services';
import type { Refusal } from './editRules';
import { checkEdits, EditRefused } from './editRules';
import { collectionChanged } from './productsSlice';
import type { Origin } from './recordsSql';
import type { Before, StoredVersion } from './storeVersions';
import { changesReplacedVersions, hasWon, storeVersions } from './storeVersions';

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
  accept: (records: readonly ProductRecord[]) => Promise<StoredVersion[]>;
  /** Call it before an edit that overwrites these products unseen, to have this device ask her. */
  keepAsReplaced: (products: readonly Product[]) => Promise<void>;
}

/**
 * The way that products and replaced versions change in an open database: save, delete, Undo, sync
 * and restore all come through here. Memory is updated, and unused photos removed, only after the
 * commit. So never cancel it.
 */
export function* changeCollection<T>(
  work: (writer: CollectionWriter) => Promise<T>,
): SagaGenerator<T> {
  const { db, device, photos, writerId } = yield* services();
  const batches: StoredVersion[][] = [];
  let madeHere = false;
  const oneOff = () => oneOffWriter(device.newId());

  function noted(versions: StoredVersion[]) {
    batches.push(versions);
    return versions;
  }

  async function storeStamped(sql: Sql, edits: readonly Edit[], origin: Origin) {
    const [writer, now] = [await writerId.read(), device.now()];
    madeHere = true;
    const stamp = origin === 'restore' ? stampRestore : stampEdit;
    // A replaced version may be this writer's own, and only her choice may settle it.
    const stamped = (edit: Edit, { current, replacedBefore }: Before) =>
      stamp(edit, current, replacedBefore.length > 0 ? oneOff() : writer, now);
    return noted(await storeVersions(sql, edits, origin, stamped));
  }

  const writerFor = (sql: Sql): CollectionWriter => ({
    sql,
    async edit(edits, freeLimit = FREE_PRODUCT_LIMIT) {
      await checkEdits(sql, await storeStamped(sql, edits, 'edit'), freeLimit);
    },
    restore: async edits => void (await storeStamped(sql, edits, 'restore')),
    accept: async records => noted(await storeVersions(sql, records, 'cloud', record => record)),
    keepAsReplaced: products =>
      addReplacedVersions(
        sql,
        products.map(each => stampEdit(editOf(each), undefined, oneOff(), device.now())),
      ),
  });

  const result = yield* wait(db.write(sql => work(writerFor(sql))));

  const changed = batches.flat().filter(each => hasWon(each) || changesReplacedVersions(each));
  if (changed.length > 0) {
    const winners = changed.filter(hasWon).map(each => each.incoming);
    const records = Object.values(keyBy(winners, record => record.id));
    yield* put(
      collectionChanged({
        saved: records.flatMap(({ id, content }) => (content ? [summaryOf(id, content)] : [])),
        removedIds: records.filter(record => !record.content).map(record => record.id),
        madeHere,
      }),
    );
    const earlier = changed.flatMap(each => compact([each.current, ...each.replacedBefore]));
    void photos.removeUnused(photosOf(earlier));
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
