/** A file read in pieces, since a photo is too large to bring into JavaScript whole. */
export interface ByteSource {
  size: number;
  /** Returns fewer bytes near the end of the file. Android fails a read that starts at the end. */
  read(position: number, length: number): Promise<Uint8Array>;
}

const JPEG = { start: [0xff, 0xd8], end: [0xff, 0xd9] };
const PNG = { start: [0x89, 0x50, 0x4e, 0x47], end: [0x49, 0x45, 0x4e, 0x44, 0xae, 0x42] };
const MARKER = 0xff;
const START_OF_SCAN = 0xda;
const CHUNK = 16 * 1024;

const hasAt = (bytes: Uint8Array, pattern: number[], place: number) =>
  pattern.every((byte, index) => bytes[place + index] === byte);

async function isFoundAfter(file: ByteSource, pattern: number[], from: number): Promise<boolean> {
  // Backwards, because the end is nearly always at the end.
  for (let until = file.size; until > from; until -= CHUNK) {
    const start = Math.max(from, until - CHUNK);
    const bytes = await file.read(start, until - start + pattern.length - 1);
    for (let at = bytes.indexOf(pattern[0]!); at >= 0; at = bytes.indexOf(pattern[0]!, at + 1)) {
      if (hasAt(bytes, pattern, at)) return true;
    }
  }
  return false;
}

/** Skips a JPEG's metadata, where a preview has an end marker of its own. */
async function startOfPixels(file: ByteSource): Promise<number> {
  let position = JPEG.start.length;
  while (position < file.size) {
    const [marker, kind, high = 0, low = 0] = await file.read(position, 4);
    if (marker !== MARKER || kind === START_OF_SCAN) break;
    position += kind === MARKER ? 1 : 2 + high * 256 + low;
  }
  return position;
}

/**
 * Phones decode what there is of a JPEG or PNG that stops early, and fill the rest with grey.
 * Bytes after the end are no fault: motion photos keep their video there.
 */
export async function isTruncated(file: ByteSource): Promise<boolean> {
  if (file.size === 0) return true;
  const head = await file.read(0, PNG.start.length);
  if (hasAt(head, PNG.start, 0)) return !(await isFoundAfter(file, PNG.end, 0));
  if (!hasAt(head, JPEG.start, 0)) return false;
  return !(await isFoundAfter(file, JPEG.end, await startOfPixels(file)));
}

/** A JPEG, or a PNG from an archive made by hand, that goes on to its end. */
export async function isWholePictureFile(file: ByteSource): Promise<boolean> {
  if (file.size === 0) return false;
  const head = await file.read(0, PNG.start.length);
  return [JPEG, PNG].some(({ start }) => hasAt(head, start, 0)) && !(await isTruncated(file));
}

export const isWholePicture = (bytes: Uint8Array): Promise<boolean> =>
  isWholePictureFile({
    size: bytes.length,
    read: (position, length) => Promise.resolve(bytes.subarray(position, position + length)),
  });
