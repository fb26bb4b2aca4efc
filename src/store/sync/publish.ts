import type { SagaGenerator } from 'typed-redux-saga';
import { changeText, nextChangeName } from '@/utils/domain/cloudFormat';
import { filesToCompact, filesToFold, RECORDS_PER_FILE } from '@/utils/domain/compaction';
import { createPacer } from '../pacing';
import { readDb, services, wait, writeDb } from '../services';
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
import { promisePhotos } from './cloudPhotosSql';
import type { Link } from './link';

/** Uploads the versions that no file holds, and with them those that only `sources` hold. */
function* uploadRecords(link: Link, listed: string[], sources: string[]): SagaGenerator<void> {
  const { device } = yield* services();
  const rest = createPacer('loading');
  while (true) {
    const records = yield* writeDb(async sql => {
      const page = await readToPublish(sql, sources);
      await promisePhotos(sql, page);
      return page;
    });
    if (records.length === 0) return;

    const known = (yield* readDb(readKnownFiles)).map(file => file.name);
    const name = nextChangeName([...listed, ...known], device.newId());
    yield* wait(link.uploadText(name, changeText(records)));
    yield* writeDb(async sql => {
      await noteFile(sql, { name, state: 'merged' }, records.length);
      await noteHeld(sql, name, records);
    });
    if (records.length < RECORDS_PER_FILE) return;
    yield* wait(rest());
  }
}

export function* publish(link: Link, listed: string[]): SagaGenerator<void> {
  if (!(yield* readDb(hasUnsent))) return;
  yield* uploadRecords(link, listed, filesToFold(yield* readDb(readFileUse)));
}

export function* compact(link: Link, listed: string[]): SagaGenerator<void> {
  const sources = filesToCompact(yield* readDb(readFileUse));
  if (sources.length > 0) yield* uploadRecords(link, listed, sources);
}

/** Takes changes off the queue once the servers have their file. */
export function* confirmUploads(link: Link): SagaGenerator<void> {
  for (const { name, state } of yield* readDb(readKnownFiles)) {
    if (state === 'merged' && (yield* wait(link.isUploaded('changes', name)))) {
      yield* writeDb(sql => confirmFile(sql, name));
    }
  }
}

export function* removeSpentFiles(link: Link): SagaGenerator<void> {
  for (const name of yield* readDb(readSpentFiles)) {
    yield* wait(link.remove('changes', name));
    yield* writeDb(sql => forgetFiles(sql, [name]));
  }
}
