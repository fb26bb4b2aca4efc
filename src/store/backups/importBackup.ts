import isEqual from 'lodash/isEqual';
import type { SagaGenerator } from 'typed-redux-saga';
import type { PickedFile } from '@/utils/device/archive/types';
import { services, wait } from '../services';
import type { JobOutcome } from './backupsSlice';
import type { CheckedBackup } from './checkBackup';
import { checkBackup } from './checkBackup';
import { readFolder, summarise } from './listBackups';
import { backupPath, UNFINISHED } from './paths';
import type { JobContext } from './runJob';
import { runJob } from './runJob';
import { finishBackup } from './writeBackup';

/** Compares contents, since an edited backup keeps its id and one without a manifest has none. */
async function findSoundCopy(context: JobContext, backup: CheckedBackup) {
  const { device, begin } = context;
  const size = await device.files.size(UNFINISHED);
  for (const { name } of (await readFolder(context)).filter(file => file.size === size)) {
    try {
      const listed = await checkBackup(device, backupPath(name), begin('checking'));
      if (isEqual(listed, backup)) return name;
    } catch (error) {
      device.errors.report('backups.compare', error);
    }
  }
  return null;
}

async function takeIn(context: JobContext, picked: PickedFile): Promise<JobOutcome> {
  const { device, begin } = context;
  await picked.copyTo(UNFINISHED);
  const backup = await checkBackup(device, UNFINISHED, begin('checking'));
  const { label, products, flaws } = backup;

  const copy = await findSoundCopy(context, backup);
  const summary = summarise(label, products.length, device.now());
  const name = copy ?? (await finishBackup(context, { ...summary, id: device.newId() }));
  return { kind: 'imported', name, productCount: products.length, wasListed: !!copy, flaws };
}

/** Asks for a file, and adds it to the list if it can be restored. Null if the user cancels. */
export function* importBackup(): SagaGenerator<JobOutcome | null> {
  const picking = (yield* services()).device.archive.pick();
  // A picker that fails is reported by the job, like any other failure.
  const [picked] = yield* wait(Promise.allSettled([picking]));
  if (picked.status === 'fulfilled' && !picked.value) return null;
  return yield* runJob('import', 'copying', context =>
    wait(picking.then(file => file && takeIn(context, file))),
  );
}
