import { BackupError, LIMITS, parseJson, PRODUCTS_ENTRY } from './backup';

/** An unpacked products.json. Ranges are in bytes, and never empty. */
export interface ProductsFile {
  size: number;
  readBytes(start: number, end: number): Promise<Uint8Array>;
  readText(start: number, end: number): Promise<string>;
}

// Each read is a round trip, so it takes many rows. The longer one is for a row that does not fit.
const READ_LENGTHS = [500_000, LIMITS.valueBytes];

const [QUOTE, BACKSLASH, COMMA, OPEN_LIST, CLOSE_LIST, OPEN_OBJECT, CLOSE_OBJECT] = Array.from(
  '"\\,[]{}',
  character => character.charCodeAt(0),
);
const BLANK_OR_UTF8_MARK = [0x20, 0x09, 0x0a, 0x0d, 0xef, 0xbb, 0xbf];
const START_OF_UTF16 = [0xff, 0xfe, 0x00];

const notJson = () => new BackupError({ kind: 'notJson', entry: PRODUCTS_ENTRY });

/** The list's closing bracket, or else the last comma between two rows. -1 if there is neither. */
function lastRowEnd(bytes: Uint8Array): number {
  let [depth, isInString, end] = [0, false, -1];
  for (let at = 0; at < bytes.length; at++) {
    const byte = bytes[at];
    if (isInString) {
      if (byte === BACKSLASH) at++;
      else if (byte === QUOTE) isInString = false;
    } else if (byte === QUOTE) isInString = true;
    else if (byte === OPEN_LIST || byte === OPEN_OBJECT) depth++;
    else if (byte === COMMA && depth === 0) end = at;
    else if ((byte === CLOSE_LIST || byte === CLOSE_OBJECT) && depth-- === 0) return at;
  }
  return end;
}

async function startOfRows(file: ProductsFile): Promise<number> {
  if (file.size === 0) throw notJson();
  const bytes = await file.readBytes(0, Math.min(file.size, READ_LENGTHS[0]!));
  const first = bytes.findIndex(byte => !BLANK_OR_UTF8_MARK.includes(byte));
  if (bytes[first] === OPEN_LIST && bytes[first + 1] !== 0) return first + 1;
  if (bytes.subarray(0, 2).some(byte => START_OF_UTF16.includes(byte))) {
    throw new BackupError({ kind: 'notUtf8', entry: PRODUCTS_ENTRY });
  }
  throw bytes[first] === OPEN_OBJECT ? new BackupError({ kind: 'notList' }) : notJson();
}

async function endOfBatch(file: ProductsFile, start: number) {
  for (const length of READ_LENGTHS) {
    if (start >= file.size) break;
    const bytes = await file.readBytes(start, Math.min(file.size, start + length));
    const end = lastRowEnd(bytes);
    if (end >= 0) return { end: start + end, isLast: bytes[end] !== COMMA };
  }
  throw file.size - start > LIMITS.valueBytes ? new BackupError({ kind: 'tooLarge' }) : notJson();
}

/**
 * Parses the list a batch of rows at a time. Parsed whole, a file that fits the limits could still
 * take gigabytes before its first row was judged.
 */
export async function forEachBatchOfRows(
  file: ProductsFile,
  visit: (rows: unknown[]) => void | Promise<void>,
): Promise<void> {
  let [start, count] = [await startOfRows(file), 0];
  while (true) {
    const { end, isLast } = await endOfBatch(file, start);
    if (isLast && file.size - end > LIMITS.valueBytes) throw new BackupError({ kind: 'tooLarge' });
    // The last batch brings its own bracket, and whatever follows that.
    const stop = isLast ? file.size : end;
    const inside = stop > start ? await file.readText(start, stop) : '';
    const text = `[${inside}${isLast ? '' : ']'}`;
    const bytes = stop - start + text.length - inside.length;
    const rows = parseJson(text, PRODUCTS_ENTRY, bytes) as unknown[];

    const isEmptyList = isLast && count === 0;
    if (rows.length === 0 && !isEmptyList) throw notJson();
    await visit(rows);
    count += rows.length;
    if (count > LIMITS.products) throw new BackupError({ kind: 'tooLarge' });
    if (isLast) return;
    start = end + 1;
  }
}
