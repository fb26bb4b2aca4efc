import type { FileEntry, Reader } from '@zip.js/zip.js';
import { BlobReader, configure, ZipWriter } from '@zip.js/zip.js';
import { BackupError } from '@/utils/domain/backup/backup';
import type { ZipEntry } from '@/utils/domain/backup/backupLayout';
import { isWholePicture } from '@/utils/domain/pictures/truncation';
import { fileHandle, fileHandles } from '../files/opfs.web';
import type { FilePath } from '../files/types';
import type { Digest, Extraction, ProgressListener, ZipSource } from './types';
import { reading, writing } from './workerFiles.web';
import { copyEntry, entriesOf, readEntry } from './zipEntries.web';

// All of this runs in a worker already.
configure({ useWebWorkers: false });

// This many files keep the disk busy, and no more are ever in memory.
const FILES_AT_ONCE = 8;

/** Works on a few items at a time. On a failure it lets those under way finish, and then throws. */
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

/** Calls `work` with each of the wanted entries, and its place among them. */
function forEachEntry(
  archive: FilePath,
  wanted: readonly ZipEntry[],
  onProgress: ProgressListener,
  work: (file: Reader<unknown>, entry: FileEntry, place: number) => Promise<unknown>,
): Promise<void> {
  const places = new Map(wanted.map(({ index }, place) => [index, place]));
  async function* chosen(file: Reader<unknown>) {
    for await (const [entry, index] of entriesOf(file)) {
      const place = places.get(index);
      if (place !== undefined && !entry.directory) yield [entry, place] as const;
    }
    // Reached only if a wanted entry is missing, so the file has changed since it was listed.
    throw new BackupError({ kind: 'damaged' });
  }
  return reading(archive, file =>
    fewAtOnce(chosen(file), wanted.length, onProgress, each => work(file, ...each)),
  );
}

async function digestOf(bytes: Uint8Array): Promise<Digest> {
  if (!(await isWholePicture(bytes))) return null;
  const digest = new Uint8Array(await crypto.subtle.digest('SHA-256', bytes as BufferSource));
  return Array.from(digest, byte => byte.toString(16).padStart(2, '0')).join('');
}

export async function zip(
  sources: readonly ZipSource[],
  target: FilePath,
  onProgress: ProgressListener,
): Promise<void> {
  const handleOf = fileHandles();
  await writing(await fileHandle(target, true), async write => {
    // Some unzip tools cannot read an uncompressed entry whose size comes after it.
    const writer = new ZipWriter(new WritableStream({ write }), {
      level: 0,
      dataDescriptor: false,
    });
    await fewAtOnce(sources.values(), sources.length, onProgress, async source => {
      const content =
        'path' in source
          ? await (await handleOf(source.path)).getFile()
          : new Blob([...source.text]);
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
  const handleOf = fileHandles(true);
  return forEachEntry(archive, wanted, onProgress, async (file, entry, place) =>
    writing(await handleOf(extractions[place]!.path), write => copyEntry(file, entry, write)),
  );
}

export async function digestEntries(
  archive: FilePath,
  entries: readonly ZipEntry[],
  onProgress: ProgressListener,
): Promise<Digest[]> {
  const digests: Digest[] = entries.map(() => null);
  await forEachEntry(archive, entries, onProgress, async (file, entry, place) => {
    digests[place] = await digestOf(await readEntry(file, entry));
  });
  return digests;
}

export async function digestFiles(
  paths: readonly FilePath[],
  onProgress: ProgressListener,
): Promise<Digest[]> {
  const handleOf = fileHandles();
  const digests: Digest[] = paths.map(() => null);
  await fewAtOnce(paths.entries(), paths.length, onProgress, async ([place, path]) => {
    const file = await (await handleOf(path)).getFile();
    digests[place] = await digestOf(new Uint8Array(await file.arrayBuffer()));
  });
  return digests;
}
