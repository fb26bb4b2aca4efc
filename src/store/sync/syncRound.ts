import type { SagaGenerator } from 'typed-redux-saga';
import { put, select } from 'typed-redux-saga';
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
  isInStep,
  roundEnded,
  roundStarted,
  selectSync,
  selectSyncOffReason,
} from './syncSlice';
import { lastSyncAt, readCounters } from './syncStateSql';
import { removeUnusedPhotos, tidyIfDue } from './tidy';

/** Lists the change files, if the cloud can be reached and is this collection's. */
function* join(cloud: Cloud, session: Session): SagaGenerator<Listing | null> {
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

/** A step that fails, as an upload to a full cloud does, leaves the others their turn. */
function* exchange(session: Session, listing: Listing): SagaGenerator<void> {
  const { client } = session;
  session.rounds++;
  const hasPulled = yield* runStep(session, 'pull', pull(session, listing));
  const hasArrived = hasAllArrived(session, listing);
  // A file that has yet to arrive may replace what tidying would rewrite or rely on.
  const mayTidy = hasPulled && hasArrived;

  yield* runStep(session, 'publish', publish(client, listing.names));
  if (mayTidy) yield* runStep(session, 'tidy', tidyIfDue(session, listing.names));
  yield* runStep(session, 'confirm', confirmUploads(client));
  if (mayTidy) {
    yield* runStep(session, 'removeFiles', removeSpentFiles(client));
    yield* runStep(session, 'removePhotos', removeUnusedPhotos(session, listing));
  }

  let isMoreComing = hasPulled && !hasArrived;
  function* download(): SagaGenerator<void> {
    if (yield* downloadPhotos(session)) isMoreComing = true;
  }
  const isChecked = yield* runStep(session, 'checkPhotos', checkPhotos(session));
  yield* runStep(session, 'downloadPhotos', download());
  if (!isMoreComing) yield* put(caughtUp());
  // An empty file must not reach the cloud, where it would keep the real photo out.
  if (isChecked) yield* runStep(session, 'uploadPhotos', uploadPhotos(session));
}

/** Reads the counters, and notes the time if they show that nothing is left to do. */
function* count(): SagaGenerator<void> {
  const { device } = yield* services();
  const state = yield* select(selectSync);
  const counters = yield* writeDb(async sql => {
    const read = await readCounters(sql);
    if (!isInStep({ ...state, ...read })) return read;
    const now = device.now();
    await lastSyncAt.write(sql, now);
    return { ...read, lastSyncAt: now };
  });
  yield* put(countersRead(counters));
}

/** Syncs once: text in, text out, then photos. It never throws, and is safe to kill at any step. */
export function* syncRound(cloud: Cloud, session: Session): SagaGenerator<void> {
  yield* put(roundStarted());
  const listing = yield* join(cloud, session);
  yield* listing ? exchange(session, listing) : put(caughtUp());
  yield* runStep(session, 'count', count());
  yield* put(roundEnded({ wasCutShort: session.client.isClosed() }));
}
