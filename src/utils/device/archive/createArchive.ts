import { moveFile, unlink } from '@dr.pogodin/react-native-fs';
import {
  errorCodes,
  isErrorWithCode,
  keepLocalCopy,
  pick,
  saveDocuments,
} from '@react-native-documents/picker';
import { Platform } from 'react-native';
import Share from 'react-native-share';
import { files } from '../files/files';
import { fileUrl, writableNativePath } from '../files/nativePath';
import { fileNameOf, folderOf } from '../files/pathParts';
import type { FilePath } from '../files/types';
import type { Archive, PickedFile } from './types';
import { ARCHIVE_SCRATCH, ZIP_TYPE } from './types';
import { digestEntries, digestFiles, list, unzip, zip } from './zip';

const SHARED = `${ARCHIVE_SCRATCH}/shared` as const;

function nullIfCancelled(error: unknown): null {
  if (isErrorWithCode(error) && error.code === errorCodes.OPERATION_CANCELED) return null;
  throw error;
}

/** Android shares only from the cache. The copy stays, since the other app may read it later. */
async function sharedCopy(archive: FilePath): Promise<FilePath> {
  const copy = `${SHARED}/${fileNameOf(archive)}` as const;
  await files.remove(SHARED);
  await files.copy(archive, copy);
  return copy;
}

async function share(archive: FilePath): Promise<void> {
  const url = fileUrl(Platform.OS === 'android' ? await sharedCopy(archive) : archive);
  await Share.open({ url, type: ZIP_TYPE, failOnCancel: false });
}

async function saveTo(archive: FilePath): Promise<boolean> {
  const saved = await saveDocuments({
    sourceUris: [fileUrl(archive)],
    fileName: fileNameOf(archive),
    mimeType: ZIP_TYPE,
  }).catch(nullIfCancelled);
  if (saved?.[0].error) throw new Error(saved[0].error);
  return saved !== null;
}

async function copyPicked(uri: string, target: FilePath): Promise<void> {
  const [copy] = await keepLocalCopy({
    files: [{ uri, fileName: fileNameOf(target) }],
    destination: 'cachesDirectory',
  });
  if (copy.status === 'error') throw new Error(copy.copyError);
  const path = decodeURIComponent(copy.localUri);
  try {
    await moveFile(path, await writableNativePath(target));
  } finally {
    // The library makes a folder for each copy.
    await unlink(folderOf(path));
  }
}

/** Offers every file, since a backup may have any name and zips come under several types. */
async function pickFile(): Promise<PickedFile | null> {
  const picked = await pick().catch(nullIfCancelled);
  return picked && { copyTo: target => copyPicked(picked[0].uri, target) };
}

export function createArchive(): Archive {
  return {
    ...{ zip, list, unzip, digestEntries, digestFiles, share },
    saveTo: Platform.OS === 'android' ? saveTo : null,
    pick: pickFile,
  };
}
