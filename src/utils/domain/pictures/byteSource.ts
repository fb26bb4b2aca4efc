/** A file read in pieces, since a photo is too large to bring into JavaScript whole. */
export interface ByteSource {
  size: number;
  /** Returns fewer bytes near the end of the file. Android fails a read that starts at the end. */
  read(position: number, length: number): Promise<Uint8Array>;
}

const SEARCH_STEP = 16 * 1024;

/** `pattern` has one character for each byte. */
export const hasAt = (bytes: Uint8Array, pattern: string, place: number): boolean =>
  [...pattern].every((character, index) => bytes[place + index] === character.charCodeAt(0));

export const viewOf = ({ buffer, byteOffset, byteLength }: Uint8Array): DataView =>
  new DataView(buffer, byteOffset, byteLength);

/** The first place of a pattern, or -1. */
export function placeOf(bytes: Uint8Array, pattern: string): number {
  const first = pattern.charCodeAt(0);
  let place = bytes.indexOf(first);
  while (place >= 0 && !hasAt(bytes, pattern, place)) place = bytes.indexOf(first, place + 1);
  return place;
}

/** Searches backwards, which suits a pattern that is nearly always at the end. */
export async function isFoundAfter(
  file: ByteSource,
  pattern: string,
  from: number,
): Promise<boolean> {
  for (let until = file.size; until > from; until -= SEARCH_STEP) {
    const start = Math.max(from, until - SEARCH_STEP);
    const bytes = await file.read(start, until - start + pattern.length - 1);
    if (placeOf(bytes, pattern) >= 0) return true;
  }
  return false;
}
