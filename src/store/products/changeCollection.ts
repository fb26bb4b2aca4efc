import type { SagaGenerator } from 'typed-redux-saga';
import { put } from 'typed-redux-saga';
import type { Sql } from '@/utils/device/database/types';
import { FREE_PRODUCT_LIMIT } from '@/utils/domain/entitlement';
import { photoNames } from '@/utils/domain/product';
import type { Edit, ProductRecord } from '@/utils/domain/sync/record';
import { stamp } from '@/utils/domain/sync/record';
import { summaryOf } from '@/utils/domain/summary';
import { services, wait } from '../services';
import type { Refusal } from './editRules';
import { checkEdits, EditRefused } from './editRules';
import { collectionChanged } from './productsSlice';
import type { Origin } from './recordsSql';
import { readRecords, writeRecords } from './recordsSql';

export interface CollectionWriter {
  sql: Sql;
  /**
   * Stamps and stores the user's edits. Throws EditRefused if they repeat a barcode, or take a free
   * collection past `freeLimit` products.
   */
  edit: (edits: readonly Edit[], freeLimit?: number) => Promise<void>;
  /** Stamps and stores a backup's products, which come back whole even where two share a barcode. */
  restore: (edits: readonly Edit[]) => Promise<void>;
  /** Stores versions from the cloud as they are. */
  accept: (records: readonly ProductRecord[]) => Promise<void>;
}

/**
 * The only way that products change: save, delete, Undo, sync and restore all come through here.
 * Memory is updated, and replaced photos removed, only after the commit. So never cancel it.
 */
export function* changeCollection<T>(
  work: (writer: CollectionWriter) => Promise<T>,
): SagaGenerator<T> {
  const { db, device, photos, writerId } = yield* services();
  const written = new Map<string, ProductRecord>();
  const replacedPhotos: string[] = [];
  let madeHere = false;

  async function store<Change extends Edit>(
    sql: Sql,
    changes: readonly Change[],
    origin: Origin,
    toRecord: (change: Change, previous: ProductRecord | undefined) => ProductRecord,
  ) {
    if (changes.length === 0) return new Map<string, ProductRecord>();
    const previous = await readRecords(
      sql,
      changes.map(change => change.id),
    );
    const records = changes.map(change => toRecord(change, previous.get(change.id)));
    await writeRecords(sql, records, origin);
    records.forEach(record => written.set(record.id, record));
    previous.forEach(record => replacedPhotos.push(...photoNames(record.content?.photo)));
    madeHere ||= origin !== 'cloud';
    return previous;
  }

  async function storeStamped(sql: Sql, edits: readonly Edit[], origin: Origin) {
    const [writer, now] = [await writerId.read(), device.now()];
    return store(sql, edits, origin, (edit, previous) => stamp(edit, previous, writer, now));
  }

  const result = yield* wait(
    db.write(sql =>
      work({
        sql,
        async edit(edits, freeLimit = FREE_PRODUCT_LIMIT) {
          await checkEdits(sql, edits, await storeStamped(sql, edits, 'edit'), freeLimit);
        },
        restore: async edits => void (await storeStamped(sql, edits, 'restore')),
        accept: async records => void (await store(sql, records, 'cloud', record => record)),
      }),
    ),
  );

  const records = [...written.values()];
  if (records.length > 0) {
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
