import { Uint8ArrayReader, Uint8ArrayWriter, ZipReader, ZipWriter } from '@zip.js/zip.js';

const IN_THIS_THREAD = { useWebWorkers: false };

export const bytesOf = (content): Uint8Array =>
  typeof content === 'string' ? new TextEncoder().encode(content) : new Uint8Array(content);

/** A real zip of `{name: text or bytes}`. A name that ends in a slash is a folder. */
export async function zipOf(contents, options = {}): Promise<Uint8Array> {
  const writer = new ZipWriter(new Uint8ArrayWriter(), { ...IN_THIS_THREAD, level: 0, ...options });
  for (const [name, content] of Object.entries(contents)) {
    await writer.add(name, name.endsWith('/') ? undefined : new Uint8ArrayReader(bytesOf(content)));
  }
  return writer.close();
}

/** Rejects if the bytes have no zip directory. An entry's `read` rejects on a bad checksum. */
export async function entriesOf(bytes: Uint8Array) {
  const reader = new ZipReader(new Uint8ArrayReader(bytesOf(bytes)), {
    ...IN_THIS_THREAD,
    filenameValidation: 'tolerant',
    checkCrc32: true,
  });
  return (await reader.getEntries()).map(entry => ({
    name: entry.filename,
    size: entry.uncompressedSize,
    compressedSize: entry.compressedSize,
    method: entry.compressionMethod,
    isDirectory: entry.directory,
    isEncrypted: entry.encrypted,
    read: async (): Promise<Uint8Array> =>
      entry.directory ? new Uint8Array() : entry.getData(new Uint8ArrayWriter()),
  }));
}

/** The reverse of `zipOf`, without folders. */
export async function contentsOf(bytes: Uint8Array): Promise<Record<string, Uint8Array>> {
  const contents = {};
  for (const entry of await entriesOf(bytes)) {
    if (!entry.isDirectory) contents[entry.name] = await entry.read();
  }
  return contents;
}
