import {
  copyFile,
  exists,
  moveFile,
  read,
  readdir,
  readDir,
  readFile,
  stat,
  unlink,
  writeFile,
} from '@dr.pogodin/react-native-fs';
import { fromByteArray, toByteArray } from 'base64-js';
import { namingFullDisk } from './fullDisk';
import { nativePath, writableNativePath } from './nativePath';
import type { ByteRange, FilePath, Files } from './types';

async function remove(path: FilePath): Promise<void> {
  if (await exists(nativePath(path))) await unlink(nativePath(path));
}

/** iOS refuses to copy or move onto an existing file. */
async function vacated(path: FilePath): Promise<string> {
  await remove(path);
  return writableNativePath(path);
}

type Encoding = 'utf8' | 'base64';

const readAs = (encoding: Encoding, path: FilePath, range?: ByteRange) =>
  range
    ? read(nativePath(path), range.end - range.start, range.start, encoding)
    : readFile(nativePath(path), encoding);

const writeAs = async (encoding: Encoding, path: FilePath, content: string) =>
  namingFullDisk(writeFile(await writableNativePath(path), content, encoding));

export const files: Files = {
  exists: path => exists(nativePath(path)),
  size: async path => (await stat(nativePath(path))).size,
  async list(folder) {
    const entries = (await exists(nativePath(folder))) ? await readDir(nativePath(folder)) : [];
    return entries
      .filter(entry => entry.isFile())
      .map(({ name, size, mtime }) => ({ name, size, modifiedAt: mtime?.getTime() ?? 0 }));
  },
  names: async folder => ((await exists(nativePath(folder))) ? readdir(nativePath(folder)) : []),
  readText: async (path, range) => (await readAs('utf8', path, range)).replace(/^\uFEFF/, ''),
  writeText: (path, text) => writeAs('utf8', path, text),
  readBytes: async (path, range) => toByteArray(await readAs('base64', path, range)),
  writeBytes: (path, bytes) => writeAs('base64', path, fromByteArray(bytes)),
  copy: async (from, to) => copyFile(nativePath(from), await vacated(to)),
  move: async (from, to) => moveFile(nativePath(from), await vacated(to)),
  remove,
};
