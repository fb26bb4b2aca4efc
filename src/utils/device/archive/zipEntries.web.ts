import type { Entry, FileEntry, Reader } from '@zip.js/zip.js';
import {
  ERR_EOCDR_NOT_FOUND,
  ERR_UNSUPPORTED_COMPRESSION,
  Uint8ArrayWriter,
  ZipReader,
} from '@zip.js/zip.js';
import crc32 from 'crc-32';
import { BackupError, LIMITS } from '@/utils/domain/backup/backup';
import { checkEntryCount } from '@/utils/domain/backup/backupLayout';
import { directoryError, SIGNATURE, STORED } from './common';

// From the zip specification, sections 4.3.7 and 4.3.16.
const HEADER = { length: 30, nameLength: 26, extraLength: 28 };
const SHORTEST_ZIP = 22;

/** Yields the entries one at a time, since each takes 4 kB of memory. */
export async function* entriesOf(file: Reader<unknown>): AsyncGenerator<[Entry, number]> {
  // The app checks entry names itself, by the same rule as on the phones.
  const reader = new ZipReader(file, { filenameValidation: 'tolerant', checkCrc32: true });
  let [index, count] = [0, 0];
  const onprogress = (_: number, total: number) => void (count = total);
  try {
    for await (const entry of reader.getEntriesGenerator({ onprogress })) {
      checkEntryCount(count);
      // zip.js moves the offsets by what was cut off the file's start, even to below 0.
      if (entry.offset < 0) throw new BackupError({ kind: 'damaged' });
      yield [entry, index++];
    }
  } catch (error) {
    if (error instanceof BackupError || error instanceof DOMException) throw error;
    const hasEnd = file.size >= SHORTEST_ZIP && (error as Error).message !== ERR_EOCDR_NOT_FOUND;
    throw directoryError(await file.readUint8Array(0, SIGNATURE.length), hasEnd, error);
  }
}

function blameArchive(cause: Error): never {
  // The browser's own failures say nothing about the archive.
  if (cause instanceof DOMException) throw cause;
  const kind = cause.message === ERR_UNSUPPORTED_COMPRESSION ? 'compression' : 'damaged';
  throw new BackupError({ kind }, { cause });
}

/**
 * Reads an uncompressed entry straight from the file. Through zip.js's streams a restore takes about
 * half as long again, and misses its target. Null for a compressed, huge or damaged entry, which is
 * then left to zip.js.
 */
async function readStored(file: Reader<unknown>, entry: FileEntry): Promise<Uint8Array | null> {
  const { compressionMethod, uncompressedSize, offset } = entry;
  if (compressionMethod !== STORED || uncompressedSize > LIMITS.photoBytes) return null;
  const header = await file.readUint8Array(offset, HEADER.length);
  const uint16 = (at: number) => (header[at] ?? 0) + (header[at + 1] ?? 0) * 256;
  const start = offset + HEADER.length + uint16(HEADER.nameLength) + uint16(HEADER.extraLength);
  const bytes = await file.readUint8Array(start, uncompressedSize);
  return crc32.buf(bytes) >>> 0 === entry.crc32 ? bytes : null;
}

export async function readEntry(file: Reader<unknown>, entry: FileEntry): Promise<Uint8Array> {
  return (
    (await readStored(file, entry)) ?? entry.getData(new Uint8ArrayWriter()).catch(blameArchive)
  );
}

/** Never holds all of a large or compressed entry. */
export async function copyEntry(
  file: Reader<unknown>,
  entry: FileEntry,
  write: (bytes: Uint8Array) => void,
): Promise<void> {
  const bytes = await readStored(file, entry);
  if (bytes) write(bytes);
  else await entry.getData(new WritableStream({ write })).catch(blameArchive);
}
