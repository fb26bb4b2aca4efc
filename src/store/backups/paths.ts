import { ARCHIVE_SCRATCH } from '@/utils/device/archive/types';
import type { FilePath } from '@/utils/device/files/types';

export const backupPath = (name: string): FilePath => `backups/${name}`;

export const WORK_FOLDER = `${ARCHIVE_SCRATCH}/work` as const;

export const workPath = (name: string): FilePath => `${WORK_FOLDER}/${name}`;

/** Where an archive stays until it is whole and checked, so that no half-written one is listed. */
export const UNFINISHED = workPath('backup.zip');
