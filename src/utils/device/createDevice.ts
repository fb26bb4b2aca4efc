import { v4 as uuid } from 'uuid';
import { createArchive } from './archive/createArchive';
import { createBilling } from './billing/createBilling';
import { createCloud } from './cloud/createCloud';
import { openDatabase } from './database/openDatabase';
import { createErrorLog } from './errors/createErrorLog';
import { files } from './files/files';
import { createImages } from './images/createImages';
import { createSystem } from './system/createSystem';
import type { Device } from './types';

/** Each import resolves to its `.web` version in the browser build. */
export function createDevice(): Device {
  const errors = createErrorLog(files, Date.now);
  return {
    now: Date.now,
    newId: () => uuid(),
    openDatabase,
    errors,
    system: createSystem(),
    files,
    images: createImages(errors.report),
    archive: createArchive(),
    billing: createBilling(),
    cloud: createCloud(files, errors.report),
  };
}
