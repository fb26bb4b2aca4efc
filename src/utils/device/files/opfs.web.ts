// The browser's private file system, addressed by the app's paths.
import memoize from 'lodash/memoize';
import { fileNameOf, folderOf } from './pathParts';
import type { FilePath } from './types';

export async function folderHandle(
  path: string,
  create = false,
): Promise<FileSystemDirectoryHandle> {
  let folder = await navigator.storage.getDirectory();
  for (const name of path.split('/').filter(Boolean)) {
    folder = await folder.getDirectoryHandle(name, { create });
  }
  return folder;
}

export async function parentAndName(
  path: FilePath,
  create = false,
): Promise<[FileSystemDirectoryHandle, string]> {
  return [await folderHandle(folderOf(path), create), fileNameOf(path)];
}

export async function fileHandle(path: FilePath, create = false): Promise<FileSystemFileHandle> {
  const [folder, name] = await parentAndName(path, create);
  return folder.getFileHandle(name, { create });
}

/** Returns a `fileHandle` that remembers folders, which is faster for a job with many files. */
export function fileHandles(create = false): (path: FilePath) => Promise<FileSystemFileHandle> {
  const folderAt = memoize((path: string) => folderHandle(path, create));
  return async path => (await folderAt(folderOf(path))).getFileHandle(fileNameOf(path), { create });
}

export async function readFile(path: FilePath): Promise<File> {
  return (await fileHandle(path)).getFile();
}

export async function writeFile(path: FilePath, content: Blob): Promise<void> {
  const stream = await (await fileHandle(path, true)).createWritable();
  await stream.write(content);
  await stream.close();
}

export async function unlessMissing<T>(work: Promise<T>): Promise<T | null> {
  try {
    return await work;
  } catch (error) {
    if (error instanceof DOMException && error.name === 'NotFoundError') return null;
    throw error;
  }
}
