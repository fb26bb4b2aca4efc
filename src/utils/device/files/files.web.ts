import {
  fileHandle,
  folderHandle,
  parentAndName,
  readFile,
  unlessMissing,
  writeFile,
} from './opfs.web';
import type { ByteRange, FileEntry, FilePath, Files } from './types';

declare global {
  // Every current browser has it, but TypeScript's DOM types do not.
  interface FileSystemFileHandle {
    move(folder: FileSystemDirectoryHandle, name: string): Promise<void>;
  }
}

const readRange = async (path: FilePath, range?: ByteRange) =>
  (await readFile(path)).slice(range?.start, range?.end);

export const files: Files = {
  exists: async path => (await unlessMissing(fileHandle(path))) !== null,
  size: async path => (await readFile(path)).size,
  async list(path) {
    const entries: FileEntry[] = [];
    for await (const handle of (await unlessMissing(folderHandle(path)))?.values() ?? []) {
      const file = handle.kind === 'file' && (await unlessMissing(handle.getFile()));
      if (file) entries.push({ name: file.name, size: file.size, modifiedAt: file.lastModified });
    }
    return entries;
  },
  async names(path) {
    const names: string[] = [];
    for await (const name of (await unlessMissing(folderHandle(path)))?.keys() ?? [])
      names.push(name);
    return names;
  },
  readText: async (path, range) => (await readRange(path, range)).text(),
  writeText: (path, text) => writeFile(path, new Blob([text])),
  readBytes: async (path, range) =>
    new Uint8Array(await (await readRange(path, range)).arrayBuffer()),
  writeBytes: (path, bytes) => writeFile(path, new Blob([bytes as Uint8Array<ArrayBuffer>])),
  copy: async (from, to) => writeFile(to, await readFile(from)),
  move: async (from, to) => (await fileHandle(from)).move(...(await parentAndName(to, true))),
  async remove(path) {
    await unlessMissing(
      parentAndName(path).then(([folder, name]) => folder.removeEntry(name, { recursive: true })),
    );
  },
};
