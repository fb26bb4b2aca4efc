import { viewOf } from '@/utils/domain/pictures/byteSource';
import { files } from '../files/files';
import type { FilePath } from '../files/types';

// Signatures, lengths and offsets are those of the zip specification, sections 4.3.12 to 4.3.16.
const END = { signature: 0x06054b50, length: 22, count: 10, start: 16 };
const END_64 = { signature: 0x06064b50, beforeEnd: 76, count: 32, start: 48 };
const ENTRY = { signature: 0x02014b50, length: 46, method: 10, variableLengths: [28, 30, 32] };
const LONGEST_COMMENT = 0xffff;

const SAMPLE_BYTES = 64 * 1024;
// On Android the file library cannot seek any further.
const LAST_POSITION = 2 ** 31 - 1;

export interface DirectoryFacts {
  entryCount: number;
  /** How the first few hundred entries are compressed. */
  methods: number[];
}

async function view(path: FilePath, start: number, end: number): Promise<DataView> {
  return viewOf(start < end ? await files.readBytes(path, { start, end }) : new Uint8Array());
}

function methodsIn(directory: DataView): number[] {
  const methods: number[] = [];
  let at = 0;
  while (at + ENTRY.length <= directory.byteLength) {
    if (directory.getUint32(at, true) !== ENTRY.signature) break;
    methods.push(directory.getUint16(at + ENTRY.method, true));
    const lengths = ENTRY.variableLengths.map(field => directory.getUint16(at + field, true));
    at += lengths.reduce((sum, length) => sum + length, ENTRY.length);
  }
  return methods;
}

/**
 * Reads two facts that the phones' zip library does not give. The count lets a huge archive be
 * refused before it is listed, and the methods explain an entry that will not open. Null if the end
 * of the directory is missing, or too far into the file to seek to.
 */
export async function peekAtDirectory(archive: FilePath): Promise<DirectoryFacts | null> {
  const size = await files.size(archive);
  if (size > LAST_POSITION) return null;
  const tailStart = Math.max(0, size - LONGEST_COMMENT - END.length - END_64.beforeEnd);
  const tail = await view(archive, tailStart, size);

  let end = tail.byteLength - END.length;
  while (end >= 0 && tail.getUint32(end, true) !== END.signature) end--;
  if (end < 0) return null;

  const end64 = end - END_64.beforeEnd;
  const uint64 = (at: number) => tail.getUint32(at, true) + tail.getUint32(at + 4, true) * 2 ** 32;
  const [entryCount, start] =
    end64 >= 0 && tail.getUint32(end64, true) === END_64.signature
      ? [uint64(end64 + END_64.count), uint64(end64 + END_64.start)]
      : [tail.getUint16(end + END.count, true), tail.getUint32(end + END.start, true)];
  const sample = await view(archive, start, Math.min(size, start + SAMPLE_BYTES));
  return { entryCount, methods: methodsIn(sample) };
}
