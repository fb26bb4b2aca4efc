import { appendFile, hash } from '@dr.pogodin/react-native-fs';
import { Platform } from 'react-native';
import * as native from 'react-native-zip-archive';
import { BackupError } from '@/utils/domain/backup/backup';
import type { ZipEntry } from '@/utils/domain/backup/backupLayout';
import { checkEntryCount } from '@/utils/domain/backup/backupLayout';
import { isWholePictureFile } from '@/utils/domain/pictures/truncation';
import { files } from '../files/files';
import { namingFullDisk } from '../files/fullDisk';
import { nativePath, writableNativePath } from '../files/nativePath';
import type { FilePath } from '../files/types';
import { DEFLATED, directoryError, SIGNATURE, STORED } from './common';
import { peekAtDirectory } from './peekAtDirectory';
import type { Digest, Extraction, ProgressListener, ZipSource } from './types';
import { ARCHIVE_SCRATCH } from './types';

// The library works on whole folders: given a list of files, it flattens their names.
const STAGING = `${ARCHIVE_SCRATCH}/staging` as const;

// The library compares every entry with every name asked for, so beyond this it is faster to unzip all.
const MOST_NAMES_TO_SELECT = 20;

// Damage mostly has the same error code as a full disk, so it is known by minizip's or zip4j's words.
const DAMAGE = /read zip entry|file in zip archive|crc verification|header|unexpected end/i;
const UNKNOWN_METHOD = /unknown compression method/i;

const firstHalf = (onProgress: ProgressListener) => (fraction: number) => onProgress(fraction / 2);
const secondHalf = (onProgress: ProgressListener) => (fraction: number) =>
  onProgress((1 + fraction) / 2);

async function inStaging<T>(work: () => Promise<T>): Promise<T> {
  await files.remove(STAGING);
  try {
    return await work();
  } finally {
    await files.remove(STAGING);
  }
}

async function oneByOne<Item, Result>(
  items: readonly Item[],
  onProgress: ProgressListener,
  work: (item: Item) => Promise<Result>,
): Promise<Result[]> {
  const results: Result[] = [];
  for (const item of items) onProgress(results.push(await work(item)) / items.length);
  return results;
}

async function reporting(onProgress: ProgressListener, work: Promise<unknown>): Promise<void> {
  const subscription = native.subscribe(({ progress }) => onProgress(progress));
  await work.finally(() => subscription.remove());
}

/** Null if the error is not the archive's fault. */
function faultOf(cause: Error & { code?: string }): BackupError | null {
  if (UNKNOWN_METHOD.test(cause.message))
    return new BackupError({ kind: 'compression' }, { cause });
  const isDamaged = cause.code === native.ErrorCodes.CORRUPT_ARCHIVE || DAMAGE.test(cause.message);
  return isDamaged ? new BackupError({ kind: 'damaged' }, { cause }) : null;
}

/** Puts at least these entries in the staging folder. */
async function unpack(
  archive: FilePath,
  wanted: readonly ZipEntry[],
  onProgress: ProgressListener,
): Promise<void> {
  if (wanted.length === 0) return;
  const entries = wanted.length > MOST_NAMES_TO_SELECT ? undefined : wanted.map(({ name }) => name);
  const unzipping = native.unzip(nativePath(archive), nativePath(STAGING), { entries });
  await namingFullDisk(reporting(onProgress, unzipping)).catch((error: Error) => {
    throw faultOf(error) ?? error;
  });
}

// Android takes a backslash for a folder, and iOS for part of the name.
const stagedPath = ({ name }: ZipEntry): FilePath =>
  `${STAGING}/${Platform.OS === 'android' ? name.replaceAll('\\', '/') : name}`;

async function stage(source: ZipSource): Promise<void> {
  const path = `${STAGING}/${source.name}` as const;
  if ('path' in source) return files.copy(source.path, path);
  const target = await writableNativePath(path);
  for (const piece of source.text) await namingFullDisk(appendFile(target, piece, 'utf8'));
}

export function zip(
  sources: readonly ZipSource[],
  target: FilePath,
  onProgress: ProgressListener,
): Promise<void> {
  return inStaging(async () => {
    await oneByOne(sources, firstHalf(onProgress), stage);
    // Android would add to an archive that is already there.
    await files.remove(target);
    const path = await writableNativePath(target);
    const zipping = native.zip(nativePath(STAGING), path, native.NO_COMPRESSION);
    await namingFullDisk(reporting(secondHalf(onProgress), zipping));
  });
}

export async function list(archive: FilePath): Promise<ZipEntry[]> {
  const directory = await peekAtDirectory(archive);
  checkEntryCount(directory?.entryCount ?? 0);

  const entries = await native.listContents(nativePath(archive)).catch(async (cause: Error) => {
    if (UNKNOWN_METHOD.test(cause.message))
      throw new BackupError({ kind: 'compression' }, { cause });
    const end = Math.min(await files.size(archive), SIGNATURE.length);
    const start = end > 0 ? await files.readBytes(archive, { start: 0, end }) : new Uint8Array();
    throw directoryError(start, directory !== null, cause);
  });
  checkEntryCount(entries.length);
  // iOS ends the listing at a damaged entry, without an error.
  if (entries.length < (directory?.entryCount ?? 0)) throw new BackupError({ kind: 'damaged' });
  const isUnknown = (method: number) => method !== STORED && method !== DEFLATED;
  // AES encryption shows as an unknown method too, and is reported later as needing a password.
  if (directory?.methods.some(isUnknown) && !entries.some(entry => entry.isEncrypted)) {
    throw new BackupError({ kind: 'compression' });
  }
  return entries.flatMap(({ path, size, isEncrypted, isDirectory }, index) =>
    isDirectory ? [] : { index, name: path, size, isEncrypted },
  );
}

export function unzip(
  archive: FilePath,
  extractions: readonly Extraction[],
  onProgress: ProgressListener,
): Promise<void> {
  return inStaging(async () => {
    const entries = extractions.map(({ entry }) => entry);
    await unpack(archive, entries, firstHalf(onProgress));
    await oneByOne(extractions, secondHalf(onProgress), ({ entry, path }) =>
      files.move(stagedPath(entry), path),
    );
  });
}

async function digestOf(path: FilePath): Promise<Digest> {
  const size = await files.size(path);
  const isWhole = await isWholePictureFile({
    size,
    read: (start, length) => files.readBytes(path, { start, end: Math.min(size, start + length) }),
  });
  return isWhole ? hash(nativePath(path), 'sha256') : null;
}

export function digestFiles(
  paths: readonly FilePath[],
  onProgress: ProgressListener,
): Promise<Digest[]> {
  return oneByOne(paths, onProgress, digestOf);
}

export function digestEntries(
  archive: FilePath,
  entries: readonly ZipEntry[],
  onProgress: ProgressListener,
): Promise<Digest[]> {
  return inStaging(async () => {
    await unpack(archive, entries, firstHalf(onProgress));
    return digestFiles(entries.map(stagedPath), secondHalf(onProgress));
  });
}
