import chunk from 'lodash/chunk';
import difference from 'lodash/difference';
import type { SagaGenerator } from 'typed-redux-saga';
import { put, select } from 'typed-redux-saga';
import type { Unreadable } from '@/utils/domain/cloudFormat';
import { changeEntries, validRecords } from '@/utils/domain/cloudFormat';
import { createPacer } from '../pacing';
import { changeCollection } from '../products/changeCollection';
import { selectProductCount } from '../products/productsSlice';
import { readDb, services, wait, writeDb } from '../services';
import { forgetFiles, noteFile, readKnownFiles } from './cloudFilesSql';
import type { Link } from './link';
import { isCutOff } from './link';
import { mergeRecords } from './mergeRecords';
import type { Session } from './session';
import { isRetryDue } from './session';
import type { Progress } from './syncSlice';
import { keptEditsChanged, progressed } from './syncSlice';

const SMALLEST_BATCH = 200;
// Each commit re-indexes the lists in memory, so batches grow with them to keep the whole linear.
const PRODUCTS_PER_BATCHED_RECORD = 25;

function* mergeBatch(name: string, entries: unknown[], progress: Progress): SagaGenerator<boolean> {
  const records = validRecords(entries);
  const hasKept = yield* changeCollection(change => mergeRecords(change, name, records));
  if (hasKept) yield* put(keptEditsChanged());
  yield* put(progressed(progress));
  return records.length === entries.length;
}

function* pullFile(
  link: Link,
  name: string,
  [index, total]: [number, number],
): SagaGenerator<'merged' | 'coming' | Unreadable> {
  const { files } = (yield* services()).device;
  const entries = yield* wait(
    link
      .fetch('changes', name, async path => changeEntries(await files.readText(path)))
      // One file that cannot be fetched or decoded must not hold up the others.
      .catch((error: unknown) => {
        if (isCutOff(error)) throw error;
        return 'damaged' as const;
      }),
  );
  // A file that went after it was listed has a successor, which the next listing will show.
  if (entries === 'missing') return 'coming';
  if (typeof entries === 'string') return entries;

  let isWhole = true;
  yield* writeDb(sql => noteFile(sql, { name, state: 'merging' }, entries.length));
  const productCount = yield* select(selectProductCount);
  const batches = chunk(
    entries,
    Math.max(SMALLEST_BATCH, productCount / PRODUCTS_PER_BATCHED_RECORD),
  );
  const rest = createPacer('background');
  for (const [place, batch] of batches.entries()) {
    const done = index + (place + 1) / batches.length;
    if (!(yield* mergeBatch(name, batch, { stage: 'products', done, total }))) isWhole = false;
    if (batch.length >= SMALLEST_BATCH) yield* wait(rest());
  }
  if (!isWhole) return 'damaged';
  yield* writeDb(sql => noteFile(sql, { name, state: 'merged' }, entries.length));
  return 'merged';
}

/** Merges the change files not read before. Returns false while some are still on their way. */
export function* pull(link: Link, session: Session, listed: string[]): SagaGenerator<boolean> {
  const { unreadable } = session;
  const known = yield* readDb(readKnownFiles);
  const read = known.filter(file => file.state !== 'merging').map(file => file.name);
  for (const name of difference([...unreadable.keys()], listed)) unreadable.delete(name);
  const skipped = isRetryDue(session) ? [] : [...unreadable.keys()];
  // The latest first, so that a version is seldom shown only to be replaced.
  const unread = difference(listed, read, skipped).sort().reverse();

  let isComplete = true;
  for (const [index, name] of unread.entries()) {
    const result = yield* pullFile(link, name, [index, unread.length]);
    if (result === 'coming') isComplete = false;
    else if (result === 'merged') {
      unreadable.delete(name);
      session.stalls = 0;
    } else {
      unreadable.set(name, result);
      yield* writeDb(sql => forgetFiles(sql, [name]));
    }
  }

  // A file that is gone deletes nothing. What it held is in a later file by now, or is sent again.
  const gone = difference(
    known.map(file => file.name),
    listed,
  );
  if (isComplete && gone.length > 0) yield* writeDb(sql => forgetFiles(sql, gone));
  return isComplete;
}
