import type { SagaGenerator } from 'typed-redux-saga';
import { select } from 'typed-redux-saga';
import { isPhotoName } from '@/utils/domain/sync/cloudFormat';
import { readDb, services, wait, writeDb } from '../services';
import { isAllConfirmed } from './cloudFilesSql';
import {
  addUnusedDay,
  forgetPhoto,
  readPhotoUnusedOver,
  reconcilePhotos,
  resetUnusedDays,
} from './cloudPhotosSql';
import { compact } from './publish';
import type { Session } from './session';
import { recount } from './steps';
import { selectSync } from './syncSlice';
import { compactedAt, photosAgedAt, photosListedAt } from './syncStateSql';

const DAY_MS = 86_400_000;
// A device that has been offline may yet win with an edit that shows the photo.
const PHOTO_GRACE_DAYS = 30;

const isWithinDay = (last: number | null, now: number) =>
  last !== null && Math.abs(now - last) < DAY_MS;

export function* compactDaily({ client }: Session, listed: string[]): SagaGenerator<void> {
  const now = (yield* services()).device.now();
  const last = yield* readDb(compactedAt.read);
  if (isWithinDay(last, now)) return;
  // A device that has only just joined leaves the files as it found them.
  if (last !== null) yield* compact(client, listed);
  yield* writeDb(sql => compactedAt.write(sql, now));
}

/** Finds out which photos the cloud lacks, and which of its photos no product shows. */
export function* listPhotosDaily(session: Session): SagaGenerator<void> {
  const now = (yield* services()).device.now();
  if (isWithinDay(yield* readDb(photosListedAt.read), now)) return;
  session.isPhotoCheckDue = true;
  const photos = (yield* wait(session.client.list('photos'))).filter(isPhotoName);
  yield* writeDb(async sql => {
    await reconcilePhotos(sql, photos);
    await photosListedAt.write(sql, now);
  });
  yield* recount();
}

/**
 * Days are counted one at a time and never worked out from dates, so a clock that jumps ahead adds
 * only one. A clock that goes back by days cannot be trusted, and the count starts again.
 */
function* countDay(): SagaGenerator<void> {
  const now = (yield* services()).device.now();
  const last = yield* readDb(photosAgedAt.read);
  if (isWithinDay(last, now)) return;
  yield* writeDb(async sql => {
    await (last !== null && now < last ? resetUnusedDays(sql) : addUnusedDay(sql));
    await photosAgedAt.write(sql, now);
  });
}

/** A photo is known to be unused only while this device and the cloud have the same records. */
export function* removeUnusedPhotos(session: Session): SagaGenerator<void> {
  // Asked before each removal, since records go on moving meanwhile.
  while ((yield* select(selectSync)).unreadFiles === 0 && (yield* readDb(isAllConfirmed))) {
    yield* countDay();
    const name = yield* readDb(sql => readPhotoUnusedOver(sql, PHOTO_GRACE_DAYS));
    if (!name || session.isRoundDue) return;
    yield* wait(session.client.remove('photos', name));
    yield* writeDb(sql => forgetPhoto(sql, name));
  }
}
