import difference from 'lodash/difference';
import intersection from 'lodash/intersection';
import type { SagaGenerator } from 'typed-redux-saga';
import { put } from 'typed-redux-saga';
import type { Sql } from '@/utils/device/database/types';
import type { Files } from '@/utils/device/files/types';
import { isWholePicture } from '@/utils/domain/pictures/truncation';
import { photoPath, PHOTOS } from '../photos/paths';
import { readDb, services, wait, writeDb } from '../services';
import {
  dequeue,
  enqueue,
  noteInCloud,
  noteMissed,
  queuePhotoUploads,
  readNamedPhotos,
  readNeededDownloads,
  readQueue,
} from './cloudPhotosSql';
import { releasePreviousPhotos } from './previousPhotosSql';
import type { Session } from './session';
import { isWorthFetching, noteUnreadable } from './session';
import { recount, transferAll } from './steps';
import { photosMissed, progressed } from './syncSlice';

const AT_ONCE = 4;
// Past this many photos, one listing costs less than asking for each.
const WORTH_A_LISTING = 20;
// iCloud can go on saying for ever that a file is on its way.
const PATIENCE_IN_ROUNDS = 8;
// A record arrives before its photo, whose device may be slow, asleep or out of reach.
const ON_ITS_WAY_MS = 86_400_000;

async function findMissing(files: Files, names: string[]): Promise<string[]> {
  if (names.length > WORTH_A_LISTING) return difference(names, await files.names(PHOTOS));
  const isHere = await Promise.all(names.map(name => files.exists(photoPath(name))));
  return names.filter((_, place) => !isHere[place]);
}

/** Queues the photos that should be on this device and are missing, or empty after a power cut. */
export function* checkPhotos(session: Session): SagaGenerator<void> {
  if (!session.isPhotoCheckDue) return;
  const { files } = (yield* services()).device;
  const named = yield* readDb(readNamedPhotos);
  const entries = named.length > 0 ? yield* wait(files.list(PHOTOS)) : [];
  const sizes = new Map(entries.map(({ name, size }) => [name, size]));
  const lost = named.filter(name => !sizes.get(name));
  for (const path of lost.filter(name => sizes.has(name)).map(photoPath)) {
    // Asked again, since a restore may have mended it meanwhile.
    if ((yield* wait(files.size(path))) === 0) yield* wait(files.remove(path));
  }
  if (lost.length > 0) {
    yield* writeDb(sql => enqueue(sql, 'photo_downloads', lost));
    yield* recount();
  }
  session.isPhotoCheckDue = false;
}

/** Takes photos off the queue, and returns those that were shown in their place. */
async function endDownloads(sql: Sql, names: string[]): Promise<string[]> {
  await dequeue(sql, 'photo_downloads', names);
  return releasePreviousPhotos(sql, names);
}

/** Clears the queue of photos that are here or no longer needed, and returns the rest. */
function* readAwaitedPhotos(): SagaGenerator<string[]> {
  const { device, photos } = yield* services();
  const queued = yield* readDb(sql => readQueue(sql, 'photo_downloads'));
  if (queued.length === 0) return [];
  const absent = yield* wait(findMissing(device.files, queued));
  // In one transaction, since a record that is merged meanwhile can make a photo needed again.
  const { awaited, previous } = yield* writeDb(async sql => {
    const needed = intersection(await readNeededDownloads(sql), queued);
    const awaited = intersection(needed, absent);
    // A restore can bring back a photo that the cloud has lost.
    await queuePhotoUploads(sql, difference(needed, awaited));
    return { awaited, previous: await endDownloads(sql, difference(queued, awaited)) };
  });
  void photos.removeUnused(previous);
  yield* recount();
  return awaited;
}

function* noteUndelivered(undelivered: string[]): SagaGenerator<void> {
  let missing: string[] = [];
  if (undelivered.length > 0) {
    const now = (yield* services()).device.now();
    missing = yield* writeDb(sql =>
      noteMissed(sql, undelivered, { now, longAgo: now - ON_ITS_WAY_MS }),
    );
  }
  yield* put(photosMissed({ undeliveredPhotos: undelivered.length, missingPhotos: missing }));
}

/** Returns whether the cloud says of some photo that it is coming. */
export function* downloadPhotos(session: Session): SagaGenerator<boolean> {
  const { client } = session;
  const { device, photos } = yield* services();
  const { files } = device;
  const awaited = yield* readAwaitedPhotos();
  let names = awaited.filter(name => isWorthFetching(session, name));
  if (names.length > WORTH_A_LISTING)
    names = intersection(names, yield* wait(client.list('photos')));
  const arrived: string[] = [];
  let answered = 0;

  function* transfer(name: string, place: number): SagaGenerator<boolean> {
    const hold = photos.hold([name]);
    try {
      const result = yield* wait(
        client.fetch('photos', name, async path => {
          if (!(await isWholePicture(await files.readBytes(path)))) return 'damaged';
          await files.move(path, photoPath(name));
          photos.arrived([name]);
          return 'arrived';
        }),
      );
      if (result !== 'coming') answered++;
      if (result === 'damaged') noteUnreadable(session, name, result);
      if (result !== 'arrived') return false;
      const previous = yield* writeDb(async sql => {
        await noteInCloud(sql, [name]);
        return endDownloads(sql, [name]);
      });
      void photos.removeUnused(previous);
      if (arrived.push(name) % AT_ONCE === 1) {
        yield* put(progressed({ stage: 'photos', done: place + 1, total: names.length }));
      }
      return true;
    } finally {
      hold.release();
    }
  }

  const step = 'downloadPhotos';
  yield* transferAll(session, { step, names, atOnce: AT_ONCE, makesWay: true, transfer });

  const isMoreComing = answered < names.length;
  const isWaiting = isMoreComing && arrived.length === 0;
  session.roundsWithoutPhoto = isWaiting ? session.roundsWithoutPhoto + 1 : 0;
  const isOverdue = !isMoreComing || session.roundsWithoutPhoto > PATIENCE_IN_ROUNDS;
  yield* noteUndelivered(isOverdue ? difference(awaited, arrived) : []);
  return isMoreComing;
}

export function* uploadPhotos(session: Session): SagaGenerator<void> {
  const { client } = session;
  const { device, photos } = yield* services();
  const { files } = device;

  function* transfer(name: string): SagaGenerator<boolean> {
    const path = photoPath(name);
    // Another device has to send a photo that is missing here. A file in the cloud is never
    // replaced, so an empty one must not get there first.
    const isHere = (yield* wait(files.exists(path))) && (yield* wait(files.size(path))) > 0;
    if (isHere) {
      yield* wait(client.upload('photos', name, path));
      if (!(yield* wait(client.isUploaded('photos', name)))) return false;
    }
    yield* writeDb(async sql => {
      if (isHere) await noteInCloud(sql, [name]);
      await dequeue(sql, 'photo_uploads', [name]);
    });
    void photos.removeUnused([name]);
    return isHere;
  }

  const names = yield* readDb(sql => readQueue(sql, 'photo_uploads'));
  const step = 'uploadPhotos';
  yield* transferAll(session, { step, names, atOnce: AT_ONCE, makesWay: true, transfer });
}
