import type { SagaGenerator } from 'typed-redux-saga';
import type { Sql } from '@/utils/device/database/types';
import {
  changeText,
  invalidRecordsText,
  isWellFormed,
  nextChangeName,
} from '@/utils/domain/sync/cloudFormat';
import { filesToCompact, filesToFold, RECORDS_PER_FILE } from '@/utils/domain/sync/compaction';
import { DamagedDatabaseError } from '../db/damage';
import { createPacer } from '../pacing';
import { readDb, services, wait, writeDb } from '../services';
import type { CloudClient } from './cloudClient';
import {
  confirmFile,
  forgetFiles,
  hasUnsent,
  noteFile,
  noteHeld,
  readFileUse,
  readKnownFiles,
  readSpentFiles,
  readToPublish,
} from './cloudFilesSql';
import { queuePhotosOf } from './cloudPhotosSql';
import { noteInvalidRecords, readInvalidRecords, readMixedFiles } from './invalidRecordsSql';
import { recount } from './steps';

/** Uploads a change file, and then has `note` record it under the name that it got. */
function* uploadFile(
  client: CloudClient,
  listed: string[],
  text: string,
  note: (sql: Sql, name: string) => Promise<void>,
): SagaGenerator<void> {
  const known = (yield* readDb(readKnownFiles)).map(file => file.name);
  const name = nextChangeName([...listed, ...known], (yield* services()).device.newId());
  yield* wait(client.uploadText(name, text));
  yield* writeDb(sql => note(sql, name));
}

/** Uploads the versions that no file holds, and with them those that only `sources` hold. */
function* uploadRecords(
  client: CloudClient,
  listed: string[],
  sources: string[],
): SagaGenerator<void> {
  while (true) {
    const rest = createPacer('loading');
    const { records, unsent } = yield* writeDb(async sql => {
      const page = await readToPublish(sql, sources);
      // It would take the place of the cloud's sound copy, and no device could read it.
      if (!page.records.every(isWellFormed)) {
        throw new DamagedDatabaseError('A record is not valid');
      }
      await queuePhotosOf(sql, page.unsent);
      return page;
    });
    if (records.length === 0) return;
    const text = changeText(records);
    const isFull = records.length === RECORDS_PER_FILE;
    if (isFull) yield* wait(rest());

    const newIds = unsent.map(record => record.id);
    yield* uploadFile(client, listed, text, async (sql, name) => {
      await noteFile(sql, { name, state: 'merged' }, records.length, newIds);
      await noteHeld(sql, name, records);
    });
    if (!isFull) return;
  }
}

export function* publish(client: CloudClient, listed: string[]): SagaGenerator<void> {
  if (!(yield* readDb(hasUnsent))) return;
  yield* uploadRecords(client, listed, filesToFold(yield* readDb(readFileUse)));
}

/**
 * Rewrites the records that still count, so that their old files can be removed. Invalid records
 * move to a file of their own, where they no longer keep a deleted product's note in the cloud.
 */
export function* compact(client: CloudClient, listed: string[]): SagaGenerator<void> {
  const mixed = yield* readDb(readMixedFiles);
  const sources = [...filesToCompact(yield* readDb(readFileUse)), ...mixed];
  if (sources.length > 0) yield* uploadRecords(client, listed, sources);
  if (mixed.length === 0) return;
  const invalid = yield* readDb(sql => readInvalidRecords(sql, mixed));
  yield* uploadFile(client, listed, invalidRecordsText(invalid), async (sql, name) => {
    await noteFile(sql, { name, state: 'merged' }, invalid.length);
    await noteInvalidRecords(sql, name, invalid);
  });
}

export function* confirmUploads(client: CloudClient): SagaGenerator<void> {
  const unconfirmed = (yield* readDb(readKnownFiles)).filter(file => file.state === 'merged');
  for (const { name } of unconfirmed) {
    if (yield* wait(client.isUploaded('changes', name))) {
      yield* writeDb(sql => confirmFile(sql, name));
    }
  }
  if (unconfirmed.length > 0) yield* recount();
}

export function* removeSpentFiles(client: CloudClient): SagaGenerator<void> {
  for (const name of yield* readDb(readSpentFiles)) {
    yield* wait(client.remove('changes', name));
    yield* writeDb(sql => forgetFiles(sql, [name]));
  }
}
