import type { ByteSource } from './byteSource';
import { hasAt, viewOf } from './byteSource';

/** `heif` covers both HEIC and AVIF. */
export type PictureFormat = 'jpeg' | 'png' | 'webp' | 'heif';

/** A JPEG's segment, a PNG's or WebP's chunk, or a HEIF's box. */
export interface Part {
  type: string;
  start: number;
  /** Where its content lies, between its header and any checksum or padding. */
  content: { start: number; length: number };
  /** Past the file's end if the file is cut short. */
  end: number;
}

export const START_OF_SCAN = '\xda';

/** Goes by the file's first bytes, since pickers mislabel files. */
export async function formatOf(file: ByteSource): Promise<PictureFormat | null> {
  if (file.size === 0) return null;
  const head = await file.read(0, 12);
  if (hasAt(head, '\xff\xd8', 0)) return 'jpeg';
  if (hasAt(head, '\x89PNG', 0)) return 'png';
  if (hasAt(head, 'RIFF', 0) && hasAt(head, 'WEBP', 8)) return 'webp';
  return hasAt(head, 'ftyp', 4) ? 'heif' : null;
}

interface Layout {
  firstPart: number;
  /** A part's type and its three lengths, read from its first bytes. Null if no part starts there. */
  read(header: Uint8Array): [type: string, header: number, content: number, tail: number] | null;
}

const HEADER_LENGTH = 16;
const typeAt = (header: Uint8Array, place: number) =>
  String.fromCharCode(...header.subarray(place, place + 4));

const LAYOUTS: Record<PictureFormat, Layout> = {
  jpeg: {
    firstPart: 2,
    read(header) {
      const [marker, type] = header;
      if (marker !== 0xff) return null;
      if (type === 0xff) return ['padding', 1, 0, 0];
      return [String.fromCharCode(type!), 4, viewOf(header).getUint16(2) - 2, 0];
    },
  },
  png: {
    firstPart: 8,
    read: header => [typeAt(header, 4), 8, viewOf(header).getUint32(0), 4],
  },
  webp: {
    firstPart: 12,
    read(header) {
      const length = viewOf(header).getUint32(4, true);
      return [typeAt(header, 0), 8, length, length % 2];
    },
  },
  heif: {
    firstPart: 0,
    read(header) {
      const [type, view] = [typeAt(header, 4), viewOf(header)];
      const length = view.getUint32(0);
      // A length of 1 says that a 64-bit one follows, and no photo needs its upper half.
      return length === 1 ? [type, 16, view.getUint32(12) - 16, 0] : [type, 8, length - 8, 0];
    },
  },
};

// A damaged file could seem to have a part for every byte. A real PNG has one for every 8 kB or so.
const MOST_PARTS = 50_000;

/** A file's parts in order, up to and including the first of type `last`. */
export async function partsOf(
  file: ByteSource,
  format: PictureFormat,
  last: string,
): Promise<Part[]> {
  const layout = LAYOUTS[format];
  const parts: Part[] = [];
  let start = layout.firstPart;
  while (start < file.size && parts.length < MOST_PARTS) {
    const header = new Uint8Array(HEADER_LENGTH);
    header.set(await file.read(start, HEADER_LENGTH));
    const lengths = layout.read(header);
    if (!lengths) break;
    const [type, headerLength, length, tailLength] = lengths;
    if (length < 0) break;
    const contentStart = start + headerLength;
    const content = { start: contentStart, length: Math.min(length, file.size - contentStart) };
    const end = contentStart + length + tailLength;
    parts.push({ type, start, content, end });
    if (type === last) break;
    start = end;
  }
  return parts;
}

// The phones' file library takes a length of 0 to mean the rest of the file.
export const readPart = (file: ByteSource, { content }: Part): Promise<Uint8Array> =>
  content.length > 0 ? file.read(content.start, content.length) : Promise.resolve(new Uint8Array());

export async function findPart(
  file: ByteSource,
  format: PictureFormat,
  type: string,
): Promise<Part | null> {
  const last = (await partsOf(file, format, type)).at(-1);
  return last?.type === type ? last : null;
}
