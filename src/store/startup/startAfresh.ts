import unionBy from 'lodash/unionBy';
import type { SagaGenerator } from 'typed-redux-saga';
import { put, select } from 'typed-redux-saga';
import type { Device } from '@/utils/device/types';
import { selectDraftsToStore } from '../draft/draftSlice';
import { PHOTOS } from '../photos/paths';
import { readUsedPhotos } from '../photos/photosSql';
import { services, wait } from '../services';
import { databaseName, readGivenUp, withDatabase, writeGivenUp } from './databaseFiles';
import type { Rescue } from './rescueSql';
import { readRescue, writeRescue } from './rescueSql';
import { startedAfresh, startupRetried } from './startupSlice';

/** Finds what starting afresh would bring along. It changes nothing. */
export function* findRescue(): SagaGenerator<Rescue> {
  const { device } = yield* services();
  const name = databaseName((yield* wait(readGivenUp(device))).length);
  const rescue = yield* wait(withDatabase(device, name, sql => readRescue(sql, device)));
  // The damage may have kept the latest typing from being stored.
  const drafts = unionBy(yield* select(selectDraftsToStore), rescue.drafts, draft => draft.id);
  return { ...rescue, drafts };
}

/** Only the last step, which writes the list, takes effect. So a crash cannot leave this half done. */
async function moveToNewDatabase(device: Device, rescue: Rescue): Promise<void> {
  const earlier = await readGivenUp(device);
  const onDevice = await device.files.names(PHOTOS);
  const rescued = await withDatabase(device, databaseName(earlier.length + 1), async sql => {
    await writeRescue(sql, rescue);
    return readUsedPhotos(sql, onDevice);
  });
  const photos = onDevice.filter(name => !rescued.has(name));
  await writeGivenUp(device, [...earlier, { name: databaseName(earlier.length), photos }]);
}

/** Goes on in a new database. The old one, and the photos of what was not rescued, stay. */
export function* startAfresh(rescue: Rescue): SagaGenerator<void> {
  const { db, device, writerId } = yield* services();
  yield* wait(db.replace(() => writerId.forget().then(() => moveToNewDatabase(device, rescue))));
  yield* put(startedAfresh());
  yield* put(startupRetried());
}
