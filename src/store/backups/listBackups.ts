import isEqual from 'lodash/isEqual';
import type { SagaGenerator } from 'typed-redux-saga';
import { put } from 'typed-redux-saga';
import type { FileEntry } from '@/utils/device/files/types';
import type { Device } from '@/utils/device/types';
import type { BackupLabel } from '@/utils/domain/backup/backup';
import { BackupError } from '@/utils/domain/backup/backup';
import { failureOf } from '@/utils/domain/failure';
import type { Services } from '../services';
import { report, services, wait } from '../services';
import type { BackupSummary, ListedFile } from './backupsSlice';
import { isBackup, listed, listFailed } from './backupsSlice';
import { knownBackups } from './backupsSql';
import { discard, inTurn } from './inTurn';
import { openBackup } from './openBackup';
import { backupPath, WORK_FOLDER } from './paths';

/** Backups that a job has just put in the folder, by file name, which need not be opened again. */
export type Additions = Map<string, BackupSummary>;

export function summarise(
  label: BackupLabel | null,
  productCount: number,
  fileTime: number,
): BackupSummary {
  return {
    createdAt: label?.createdAt ?? fileTime,
    kind: label?.kind ?? 'manual',
    productCount,
  };
}

const isHidden = (name: string) => name.startsWith('.');

async function inspect(device: Device, file: FileEntry): Promise<ListedFile> {
  try {
    // Products are counted, not taken from the manifest: someone may have edited the list.
    const { manifest, products } = await openBackup(device, backupPath(file.name));
    return { ...file, ...summarise(manifest?.label ?? null, products.length, file.modifiedAt) };
  } catch (error) {
    device.errors.report('backups.inspect', error);
    const kind = failureOf(error) === 'noSpace' ? 'noSpace' : 'unreadable';
    return { ...file, problem: error instanceof BackupError ? error.problem : { kind } };
  }
}

export async function readFolder(
  { device, db }: Services,
  additions?: Additions,
): Promise<ListedFile[]> {
  const known = (await db.read(knownBackups.read)) ?? [];
  const files: ListedFile[] = [];
  for (const file of await device.files.list('backups')) {
    if (isHidden(file.name)) continue;
    const summary =
      additions?.get(file.name) ?? known.find(backup => isEqual(backup, { ...backup, ...file }));
    files.push(summary ? { ...file, ...summary } : await inspect(device, file));
  }
  const timeOf = (file: ListedFile) => (isBackup(file) ? file.createdAt : file.modifiedAt);
  files.sort((a, b) => timeOf(b) - timeOf(a));

  // A full disk must not hide the list, since deleting a backup is how room is made.
  const backups = files.filter(isBackup);
  if (!isEqual(backups, known)) {
    await db
      .write(sql => knownBackups.write(sql, backups))
      .catch((error: unknown) => device.errors.report('backups.remember', error));
  }
  return files;
}

/** Lists the folder as it now is, and removes the working files. Never throws. */
export function* refreshList(additions?: Additions): SagaGenerator<void> {
  try {
    yield* put(listed(yield* wait(readFolder(yield* services(), additions))));
  } catch (error) {
    yield* report('backups.list', error);
    yield* put(listFailed());
  }
  yield* discard(WORK_FOLDER);
}

export function listBackups(): SagaGenerator<void> {
  return inTurn(refreshList);
}

/** True too if the folder cannot be read, which the list will then say. */
export function* mayHaveBackups(): SagaGenerator<boolean> {
  try {
    return !(yield* wait((yield* services()).device.files.names('backups'))).every(isHidden);
  } catch (error) {
    yield* report('backups.list', error);
    return true;
  }
}
