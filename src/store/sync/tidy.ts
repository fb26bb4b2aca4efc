import type { SagaGenerator } from 'typed-redux-saga';
import { isPhotoName } from '@/utils/domain/sync/cloudFormat';
import { readDb, services, wait, writeDb } from '../services';
import { isAllConfirmed } from './cloudFilesSql';
import {
  addUnusedDay,
  forgetPhoto,
  readPhotosUnusedOver,
  reconcilePhotos,
  resetUnusedDays,
} from './cloudPhotosSql';
import { compact } from './publish';
import type { Listing } from './pull';
import type { Session } from './session';
import { recount } from './steps';
import { photosAgedAt, tidiedAt } from './syncStateSql';

const DAY_MS = 86_400_000;
// A device that has been offline may yet win with an edit that shows the photo.
const PHOTO_GRACE_DAYS = 30;

const isWithinDay = (last: number | null, now: number) =>
  last !== null && Math.abs(now - last) < DAY_MS;

/** The work that grows with the collection when nothing has changed, so it is done daily. */
export function* tidyIfDue(session: Session, listed: string[]): SagaGenerator<void> {
  const { client } = session;
  const now = (yield* services()).device.now();
  const last = yield* readDb(tidiedAt.read);
  if (isWithinDay(last, now)) return;

  session.isPhotoCheckDue = true;
  const photos = (yield* wait(client.list('photos'))).filter(isPhotoName);
  yield* writeDb(sql => reconcilePhotos(sql, photos));
  yield* recount();
  // A device that has only just joined leaves the files as it found them.
  if (last !== null) yield* compact(client, listed);
  yield* writeDb(sql => tidiedAt.write(sql, now));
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
export function* removeUnusedPhotos(session: Session, listing: Listing): SagaGenerator<void> {
  if (listing.unread.size > 0 || !(yield* readDb(isAllConfirmed))) return;
  yield* countDay();
  for (const name of yield* readDb(sql => readPhotosUnusedOver(sql, PHOTO_GRACE_DAYS))) {
    if (session.isRoundDue) return;
    yield* wait(session.client.remove('photos', name));
    yield* writeDb(sql => forgetPhoto(sql, name));
  }
}
