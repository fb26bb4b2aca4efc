import chunk from 'lodash/chunk';
import difference from 'lodash/difference';
import type { SagaGenerator } from 'typed-redux-saga';
import { cancelled, put, select } from 'typed-redux-saga';
import type { Unreadable } from '@/utils/domain/sync/cloudFormat';
import { changeEntries, checkEntries } from '@/utils/domain/sync/cloudFormat';
import { createPacer } from '../pacing';
import { changeCollection } from '../products/changeCollection';
import { selectProductCount } from '../products/productsSlice';
import { readDb, services, wait, writeDb } from '../services';
import { forgetFiles, noteFile, readKnownFiles } from './cloudFilesSql';
import {
  forgetReplacedInvalidRecords,
  hasInvalidRecords,
  noteInvalidRecords,
} from './invalidRecordsSql';
import { mergeRecords } from './mergeRecords';
import type { Session } from './session';
import { isWorthFetching, noteUnreadable } from './session';
import { recount, transferAll } from './steps';
import { progressed, selectSync, unreadCounted } from './syncSlice';
import { hasPulled } from './syncStateSql';

const SMALLEST_BATCH = 200;
// Each commit copies the lists in memory, so a larger collection is merged in larger batches.
const PRODUCTS_PER_BATCHED_RECORD = 25;

/** The change files of one round. */
export interface Listing {
  names: string[];
  /** Those that have not been merged. */
  unread: Set<string>;
}

/** Whether every listed file has been merged, or has arrived and cannot be read. */
export const hasAllArrived = (session: Session, { unread }: Listing): boolean =>
  [...unread].every(name => session.unreadable.has(name));

function* fetchEntries(
  { client }: Session,
  name: string,
): SagaGenerator<unknown[] | Unreadable | 'coming' | 'missing'> {
  const { files, errors } = (yield* services()).device;
  return yield* wait(
    client.fetch('changes', name, path =>
      files.readText(path).then(changeEntries, (error: unknown) => {
        // Phones refuse to read what is not UTF-8.
        errors.report('sync.readChanges', error);
        return 'damaged' as const;
      }),
    ),
  );
}

function* mergeFile(
  name: string,
  entries: unknown[],
  [place, total]: [number, number],
): SagaGenerator<void> {
  yield* writeDb(sql => noteFile(sql, { name, state: 'merging' }, entries.length));
  const productCount = yield* select(selectProductCount);
  const size = Math.max(SMALLEST_BATCH, productCount / PRODUCTS_PER_BATCHED_RECORD);
  const batches = chunk(entries, size);
  const rest = createPacer('background');
  for (const [index, batch] of batches.entries()) {
    const { records, invalid } = checkEntries(batch);
    yield* changeCollection(async writer => {
      await noteInvalidRecords(writer.sql, name, invalid);
      await mergeRecords(writer, name, records);
    });
    const done = place + (index + 1) / batches.length;
    yield* put(progressed({ stage: 'products', done, total }));
    if (batch.length >= SMALLEST_BATCH) yield* wait(rest());
  }
  yield* writeDb(sql => noteFile(sql, { name, state: 'merged' }, entries.length));
}

function* countUnread(session: Session, { unread }: Listing): SagaGenerator<void> {
  const kinds = [...unread].map(name => session.unreadable.get(name)?.kind);
  if (yield* readDb(hasInvalidRecords)) {
    yield* writeDb(forgetReplacedInvalidRecords);
    if (yield* readDb(hasInvalidRecords)) kinds.push('damaged');
  }
  const unreadable = kinds.includes('newer') ? 'newer' : (kinds.find(Boolean) ?? null);
  yield* put(unreadCounted({ unreadFiles: unread.size, unreadable }));
}

/** Merges the change files not read before, and takes each off the listing's unread ones. */
export function* pull(session: Session, listing: Listing): SagaGenerator<void> {
  const { unread } = listing;
  const known = yield* readDb(readKnownFiles);
  for (const { name, state } of known) if (state !== 'merging') unread.delete(name);
  // The latest first, so that a version is seldom shown only to be replaced.
  const names = [...unread]
    .filter(name => isWorthFetching(session, name))
    .sort()
    .reverse();

  function* transfer(name: string, place: number): SagaGenerator<boolean> {
    const entries = yield* fetchEntries(session, name);
    if (entries === 'damaged' || entries === 'newer') noteUnreadable(session, name, entries);
    // If the file was removed since the listing, a later listing will show the one that replaced it.
    if (typeof entries === 'string') return false;
    session.unreadable.delete(name);
    yield* mergeFile(name, entries, [place, names.length]);
    return unread.delete(name);
  }

  if (names.length > 0) {
    const { unreadable } = yield* select(selectSync);
    yield* put(unreadCounted({ unreadFiles: unread.size, unreadable }));
  }
  try {
    yield* transferAll(session, { step: 'pull', names, atOnce: 1, makesWay: false, transfer });
  } finally {
    if (!(yield* cancelled())) yield* countUnread(session, listing);
  }

  // A file that has left the cloud deletes no product. Records that only it held are sent again.
  const gone = difference(
    known.map(file => file.name),
    listing.names,
  );
  if (gone.length > 0 && hasAllArrived(session, listing)) {
    yield* writeDb(sql => forgetFiles(sql, gone));
    yield* recount();
  }
  if (unread.size === 0 && !(yield* select(selectSync)).hasPulled) {
    yield* writeDb(sql => hasPulled.write(sql, true));
    yield* recount();
  }
}
