import type { SagaGenerator } from 'typed-redux-saga';
import { call, fork, join, put, race, select } from 'typed-redux-saga';
import type { Cloud } from '@/utils/device/cloud/types';
import { isChangeName } from '@/utils/domain/sync/cloudFormat';
import { services, wait, writeDb } from '../services';
import { joinCloud } from './joinCloud';
import { checkPhotos, downloadPhotos, uploadPhotos } from './photoTransfers';
import { confirmUploads, publish, removeSpentFiles } from './publish';
import type { Listing } from './pull';
import { hasAllArrived, pull } from './pull';
import type { Session } from './session';
import { runStep } from './steps';
import type { SyncProblem } from './syncSlice';
import {
  caughtUp,
  countersRead,
  hasDoneAllItCan,
  roundEnded,
  roundStarted,
  selectSync,
  selectSyncOffReason,
} from './syncSlice';
import { lastSyncAt, readCounters } from './syncStateSql';
import { compactDaily, listPhotosDaily, removeUnusedPhotos } from './tidy';

/** Lists the change files, if the cloud can be reached and is this collection's. */
function* joinAndList(cloud: Cloud, session: Session): SagaGenerator<Listing | null> {
  const { system } = (yield* services()).device;
  let names: string[] = [];

  function* reach(): SagaGenerator<SyncProblem | void> {
    if (cloud.account?.isConnected() === false) return 'signedOut';
    if (!(yield* wait(system.isOnline()))) return (yield* select(selectSyncOffReason)) ?? 'offline';
    const listed = yield* wait(session.client.list('changes'));
    if (!(yield* joinCloud(session, listed))) return 'unknownCloud';
    names = listed.filter(isChangeName);
  }

  return (yield* runStep(session, 'join', reach())) ? { names, unread: new Set(names) } : null;
}

interface Exchange {
  /** Every listed file has arrived. One that has not may replace what tidying relies on. */
  mayTidy: boolean;
  isMoreComing: boolean;
}

/** Reads the other devices' records and sends this one's. Null if the cloud could not be joined. */
function* exchangeRecords(cloud: Cloud, session: Session): SagaGenerator<Exchange | null> {
  const { client } = session;
  const listing = yield* joinAndList(cloud, session);
  if (!listing) return null;
  session.rounds++;
  const hasPulled = yield* runStep(session, 'pull', pull(session, listing));
  const mayTidy = hasPulled && hasAllArrived(session, listing);
  yield* runStep(session, 'publish', publish(client, listing.names));
  if (mayTidy) yield* runStep(session, 'compact', compactDaily(session, listing.names));
  yield* runStep(session, 'confirm', confirmUploads(client));
  if (mayTidy) yield* runStep(session, 'removeFiles', removeSpentFiles(client));
  return { mayTidy, isMoreComing: hasPulled && !mayTidy };
}

/** A round that was cut short leaves this to the one that follows it. */
function* tellCaughtUp({ client }: Session): SagaGenerator<void> {
  if (!client.isClosed()) yield* put(caughtUp());
}

function* exchangePhotos(
  session: Session,
  { mayTidy, isMoreComing }: Exchange,
): SagaGenerator<void> {
  function* download(): SagaGenerator<void> {
    if (yield* downloadPhotos(session)) isMoreComing = true;
  }

  if (mayTidy) {
    yield* runStep(session, 'listPhotos', listPhotosDaily(session));
    yield* runStep(session, 'removePhotos', removeUnusedPhotos(session));
  }
  yield* runStep(session, 'checkPhotos', checkPhotos(session));
  yield* runStep(session, 'downloadPhotos', download());
  if (!isMoreComing) yield* tellCaughtUp(session);
  yield* runStep(session, 'uploadPhotos', uploadPhotos(session));
}

/** Reads the counters, and notes the time if sync has done all that it can. */
function* count(): SagaGenerator<void> {
  const { device } = yield* services();
  const state = yield* select(selectSync);
  const counters = yield* writeDb(async sql => {
    const read = await readCounters(sql);
    if (!hasDoneAllItCan({ ...state, ...read })) return read;
    const now = device.now();
    await lastSyncAt.write(sql, now);
    return { ...read, lastSyncAt: now };
  });
  yield* put(countersRead(counters));
}

/**
 * Syncs once: records, then photos. Photos can take long, so records are exchanged again beside
 * them whenever `untilRecordsAreDue` returns. It never throws, and is safe to kill at any step.
 */
export function* syncRound(
  cloud: Cloud,
  session: Session,
  untilRecordsAreDue: () => SagaGenerator<void>,
): SagaGenerator<void> {
  yield* put(roundStarted());
  const exchange = yield* exchangeRecords(cloud, session);
  if (exchange) {
    const photos = yield* fork(exchangePhotos, session, exchange);
    while (photos.isRunning()) {
      yield* race([join(photos), call(untilRecordsAreDue)]);
      if (photos.isRunning()) yield* exchangeRecords(cloud, session);
    }
  } else {
    yield* tellCaughtUp(session);
  }
  yield* runStep(session, 'count', count());
  yield* put(roundEnded({ wasCutShort: session.client.isClosed() }));
}
