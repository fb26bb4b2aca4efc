import type { Entry, FileEntry, Reader } from '@zip.js/zip.js';
import {
  BlobReader,
  configure,
  ERR_EOCDR_NOT_FOUND,
  ERR_UNSUPPORTED_COMPRESSION,
  Uint8ArrayWriter,
  ZipReader,
  ZipWriter,
} from '@zip.js/zip.js';
import { BackupError } from '@/utils/domain/backup';
import type { ZipEntry } from '@/utils/domain/backupLayout';
import { checkEntryCount } from '@/utils/domain/backupLayout';
import { isWholePicture } from '@/utils/domain/truncation';
import { readFile } from '../files/opfs.web';
import type { FilePath } from '../files/types';
import { directoryError, SIGNATURE } from './common';
import { reading, writing } from './syncFiles.web';
import type { Digest, Extraction, ProgressListener, ZipSource } from './types';

// All of this runs in a worker already.
configure({ useWebWorkers: false });

// Enough to keep the disk busy, and all that is ever in memory.
const FILES_AT_ONCE = 8;

const SHORTEST_ZIP = 22;

/** After a failure it starts no more, and waits for those under way so that none outlives it. */
async function fewAtOnce<Item>(
  items: Iterator<Item> | AsyncIterator<Item>,
  count: number,
  onProgress: ProgressListener,
  work: (item: Item) => Promise<unknown>,
): Promise<void> {
  const failures: unknown[] = [];
  let [started, done] = [0, 0];
  async function takeTurns() {
    while (failures.length === 0 && started++ < count) {
      const next = await items.next();
      if (next.done) return;
      await work(next.value);
      onProgress(++done / count);
    }
  }
  const lanes = Array.from({ length: FILES_AT_ONCE }, takeTurns);
  await Promise.all(lanes.map(lane => lane.catch((error: unknown) => failures.push(error))));
  if (failures.length > 0) throw failures[0];
}

/** One at a time, since the library's entries take 4 kB each. */
async function* entriesOf(file: Reader<unknown>): AsyncGenerator<[Entry, number]> {
  // Names are judged by the same rule as on the phones.
  const reader = new ZipReader(file, { filenameValidation: 'tolerant', checkCrc32: true });
  let [index, count] = [0, 0];
  const onprogress = (_: number, total: number) => void (count = total);
  try {
    for await (const entry of reader.getEntriesGenerator({ onprogress })) {
      checkEntryCount(count);
      yield [entry, index++];
    }
  } catch (error) {
    if (error instanceof BackupError || error instanceof DOMException) throw error;
    const firstBytes = String.fromCharCode(...(await file.readUint8Array(0, SIGNATURE.length)));
    const hasEnd = file.size >= SHORTEST_ZIP && (error as Error).message !== ERR_EOCDR_NOT_FOUND;
    throw directoryError(firstBytes, hasEnd, error);
  }
}

/** Calls `work` with each of the wanted entries, and its place among them. */
function forEachEntry(
  archive: FilePath,
  wanted: readonly ZipEntry[],
  onProgress: ProgressListener,
  work: (entry: FileEntry, place: number) => Promise<unknown>,
): Promise<void> {
  const places = new Map(wanted.map(({ index }, place) => [index, place]));
  async function* chosen(file: Reader<unknown>) {
    for await (const [entry, index] of entriesOf(file)) {
      const place = places.get(index);
      if (place !== undefined && !entry.directory) yield [entry, place] as const;
    }
    // Reading stops at the last that is wanted, so the file must have changed since it was listed.
    throw new BackupError({ kind: 'damaged' });
  }
  return reading(archive, file =>
    fewAtOnce(chosen(file), wanted.length, onProgress, each => work(...each)),
  );
}

function blameArchive(cause: Error): never {
  // The browser's own failures say nothing about the archive.
  if (cause instanceof DOMException) throw cause;
  const kind = cause.message === ERR_UNSUPPORTED_COMPRESSION ? 'compression' : 'damaged';
  throw new BackupError({ kind }, { cause });
}

async function digestOf(bytes: Uint8Array<ArrayBuffer>): Promise<Digest> {
  if (!(await isWholePicture(bytes))) return null;
  const digest = new Uint8Array(await crypto.subtle.digest('SHA-256', bytes));
  return Array.from(digest, byte => byte.toString(16).padStart(2, '0')).join('');
}

export function zip(
  sources: readonly ZipSource[],
  target: FilePath,
  onProgress: ProgressListener,
): Promise<void> {
  return writing(target, async write => {
    // Some unzip tools cannot read an uncompressed entry whose size comes after it.
    const writer = new ZipWriter(new WritableStream({ write }), {
      level: 0,
      dataDescriptor: false,
    });
    await fewAtOnce(sources.values(), sources.length, onProgress, async source => {
      const content = 'path' in source ? await readFile(source.path) : new Blob([...source.text]);
      await writer.add(source.name, new BlobReader(content));
    });
    await writer.close();
  });
}

export function list(archive: FilePath): Promise<ZipEntry[]> {
  return reading(archive, async file => {
    const listed: ZipEntry[] = [];
    for await (const [entry, index] of entriesOf(file)) {
      const { filename: name, uncompressedSize: size, encrypted: isEncrypted } = entry;
      if (!entry.directory) listed.push({ index, name, size, isEncrypted });
    }
    return listed;
  });
}

export function unzip(
  archive: FilePath,
  extractions: readonly Extraction[],
  onProgress: ProgressListener,
): Promise<void> {
  const wanted = extractions.map(({ entry }) => entry);
  return forEachEntry(archive, wanted, onProgress, (entry, place) =>
    writing(extractions[place]!.path, write =>
      entry.getData(new WritableStream({ write })).catch(blameArchive),
    ),
  );
}

export async function digestEntries(
  archive: FilePath,
  entries: readonly ZipEntry[],
  onProgress: ProgressListener,
): Promise<Digest[]> {
  const digests: Digest[] = entries.map(() => null);
  await forEachEntry(archive, entries, onProgress, async (entry, place) => {
    digests[place] = await digestOf(
      await entry.getData(new Uint8ArrayWriter()).catch(blameArchive),
    );
  });
  return digests;
}

export async function digestFiles(
  paths: readonly FilePath[],
  onProgress: ProgressListener,
): Promise<Digest[]> {
  const digests: Digest[] = paths.map(() => null);
  await fewAtOnce(paths.entries(), paths.length, onProgress, async ([place, path]) => {
    digests[place] = await digestOf(new Uint8Array(await (await readFile(path)).arrayBuffer()));
  });
  return digests;
}
