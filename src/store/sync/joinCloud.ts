import isEqual from 'lodash/isEqual';
import union from 'lodash/union';
import type { SagaGenerator } from 'typed-redux-saga';
import { isMarkerName, MARKER_TEXT, markerName } from '@/utils/domain/sync/cloudFormat';
import { readDb, services, wait, writeDb } from '../services';
import type { Session } from './session';
import { compactedAt, knownMarkers, photosListedAt } from './syncStateSql';

/**
 * Whether the listed cloud is the one that this collection belongs to. A wiped cloud and another
 * person's look alike, so nothing goes to or comes from either until the user agrees.
 */
export function* joinCloud(session: Session, listed: string[]): SagaGenerator<boolean> {
  const markers = listed.filter(isMarkerName).sort();
  const known = yield* readDb(knownMarkers.read);

  if (known?.some(name => markers.includes(name))) {
    // Two devices that start at the same moment each leave a marker.
    const all = union(known, markers);
    if (all.length > known.length) yield* writeDb(sql => knownMarkers.write(sql, all));
  } else if (!known || isEqual(session.question, { markers, isAgreed: true })) {
    if (markers.length === 0) {
      const name = markerName((yield* services()).device.newId());
      yield* wait(session.client.uploadText(name, MARKER_TEXT));
      markers.push(name);
    }
    yield* writeDb(async sql => {
      await knownMarkers.write(sql, markers);
      // The dates of the daily tidy were those of another cloud.
      await compactedAt.write(sql, null);
      await photosListedAt.write(sql, null);
    });
  } else {
    session.client.forgetOwnWrites();
    session.question = { markers, isAgreed: false };
    return false;
  }
  session.question = null;
  return true;
}
