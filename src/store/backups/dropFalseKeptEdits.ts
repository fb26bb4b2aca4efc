import isEqual from 'lodash/isEqual';
import { buffers } from 'redux-saga';
import type { SagaGenerator } from 'typed-redux-saga';
import { actionChannel, put, select, take } from 'typed-redux-saga';
import type { Sql } from '@/utils/device/database/types';
import type { Product } from '@/utils/domain/product';
import { contentOf, photoNames } from '@/utils/domain/product';
import { productOf } from '@/utils/domain/sync/record';
import { readRecords } from '../products/recordsSql';
import { readDb, report, services, wait, writeDb } from '../services';
import type { KeptEdit } from '../sync/keptEditsSql';
import { readKeptEdits, readLastKey, takeKeptEdits } from '../sync/keptEditsSql';
import { keptEditsChanged, roundEnded, selectSync } from '../sync/syncSlice';
import { inTurn } from './inTurn';
import { digestPhotos } from './snapshot';

const NO_LIMIT = -1;

const withoutNames = (product: Product) => ({ ...contentOf(product), photo: product.photo?.crop });

/** Each kept edit that differs from its product in nothing but its photo's names. */
async function readSuspects(sql: Sql, edits: readonly KeptEdit[]) {
  const records = await readRecords(
    sql,
    edits.map(edit => edit.product.id),
  );
  return edits.flatMap(({ key, product }) => {
    const current = productOf(records.get(product.id));
    if (!current?.photo || !isEqual(withoutNames(current), withoutNames(product))) return [];
    return { key, product, kept: photoNames(product.photo), shown: photoNames(current.photo) };
  });
}

function* dropWhereSamePicture(): SagaGenerator<void> {
  const { device, photos } = yield* services();
  const suspects = yield* readDb(async sql =>
    readSuspects(sql, await readKeptEdits(sql, NO_LIMIT)),
  );
  if (suspects.length === 0) return;

  const names = new Set(suspects.flatMap(({ kept, shown }) => [...kept, ...shown]));
  const digests = yield* inTurn(() => wait(digestPhotos(device, names, () => {})));
  const dropped = yield* writeDb(async sql => {
    // Read again, since a product may have been edited meanwhile.
    const same = (await readSuspects(sql, suspects)).filter(({ kept, shown }) =>
      kept.every(
        (name, part) => digests.has(name) && digests.get(name) === digests.get(shown[part]!),
      ),
    );
    for (const { key } of same) await takeKeptEdits(sql, { key });
    return same;
  });
  if (dropped.length === 0) return;
  yield* put(keptEditsChanged());
  yield* wait(photos.removeUnused(dropped.flatMap(({ kept }) => kept)));
}

/**
 * A backup from release 1.0.0 records no photo names, so a new device that restores one before it
 * syncs seems to overwrite every photo in the cloud. Only the pictures, once fetched, can tell.
 */
export function* dropFalseKeptEdits(): SagaGenerator<void> {
  const rounds = yield* actionChannel(roundEnded.match, buffers.sliding(1));
  let checkedAt = { lastKey: 0, photosToDownload: 0 };
  while (true) {
    yield* take(rounds);
    try {
      const { photosToDownload } = yield* select(selectSync);
      const now = { lastKey: yield* readDb(readLastKey), photosToDownload };
      if (now.lastKey === 0 || isEqual(now, checkedAt)) continue;
      yield* dropWhereSamePicture();
      checkedAt = now;
    } catch (error) {
      yield* report('backups.keptEdits', error);
    }
  }
}
