import { Reader } from '@zip.js/zip.js';
import { fileHandle } from '../files/opfs.web';
import type { FilePath } from '../files/types';

/** Synchronous access to a file, which only a worker has. It is several times faster than streams. */
interface OpenFile {
  getSize(): number;
  read(into: Uint8Array, options: { at: number }): number;
  write(bytes: Uint8Array): number;
  truncate(size: number): void;
  flush(): void;
  close(): void;
}

declare global {
  // TypeScript has it only among its worker types.
  interface FileSystemFileHandle {
    createSyncAccessHandle(): Promise<OpenFile>;
  }
}

async function withFile<T>(
  handle: FileSystemFileHandle,
  work: (file: OpenFile) => T | Promise<T>,
): Promise<T> {
  const file = await handle.createSyncAccessHandle();
  try {
    return await work(file);
  } finally {
    file.close();
  }
}

class OpenFileReader extends Reader<OpenFile> {
  constructor(private readonly file: OpenFile) {
    super(file);
    this.size = file.getSize();
  }

  override readUint8Array(at: number, length: number): Promise<Uint8Array> {
    const bytes = new Uint8Array(Math.max(0, Math.min(length, this.size - at)));
    return Promise.resolve(bytes.subarray(0, this.file.read(bytes, { at })));
  }
}

export async function reading<T>(
  path: FilePath,
  work: (reader: Reader<unknown>) => Promise<T>,
): Promise<T> {
  return withFile(await fileHandle(path), file => work(new OpenFileReader(file)));
}

export async function writing(
  handle: FileSystemFileHandle,
  work: (append: (bytes: Uint8Array) => void) => unknown,
): Promise<void> {
  await withFile(handle, async file => {
    if (file.getSize() > 0) file.truncate(0);
    await work(bytes => {
      if (file.write(bytes) !== bytes.length) {
        throw new DOMException('The disk is full', 'QuotaExceededError');
      }
    });
    file.flush();
  });
}
