import { LIMITS } from '@/utils/domain/backup/backup';
import { ROWS } from './archives';
import { bytesOf, zipOf } from './zip';

/** Small files that once took minutes or gigabytes to refuse. `bench/backup` times them. */

const NEARLY_THE_LIMIT = LIMITS.jsonBytes - 1e6;

const deflated = contents => zipOf(contents, { level: 6 });

function filledWith(pattern, start = '[') {
  const bytes = Buffer.alloc(NEARLY_THE_LIMIT, pattern);
  bytes.write(start);
  return bytes;
}

/** Each archive, and the problem that must be named. */
export const HOSTILE = {
  'a note of 400,000 combining marks': [
    () => {
      const note = `a${'\u0301\u0316'.repeat(200_000)}`;
      return deflated({ 'products.json': JSON.stringify([{ ...ROWS[1], note }]) });
    },
    { kind: 'invalidProduct', position: 1, name: ROWS[1].name, field: 'note' },
  ],
  '199 MB of empty objects': [
    () => deflated({ 'products.json': filledWith(',{}') }),
    { kind: 'invalidProduct', position: 1, name: '', field: 'id' },
  ],
  '199 MB of nested arrays': [
    () => deflated({ 'products.json': filledWith('[') }),
    { kind: 'tooLarge' },
  ],
  'a manifest of 199 MB': [
    () => deflated({ 'products.json': '[]', 'manifest.json': filledWith('[') }),
    { kind: 'tooLarge' },
  ],
};

/** A zip of empty files, written field by field because a library would take minutes. */
export function zipOfEmptyFiles(count) {
  const [NAME, LOCAL, CENTRAL, END_64, LOCATOR, END] = [6, 30, 46, 56, 20, 22];
  const start = count * (LOCAL + NAME);
  const end = start + count * (CENTRAL + NAME);
  const bytes = Buffer.alloc(end + END_64 + LOCATOR + END);
  for (let index = 0; index < count; index++) {
    const name = String(index).padStart(NAME, '0');
    const [local, central] = [index * (LOCAL + NAME), start + index * (CENTRAL + NAME)];
    bytes.write('PK\x03\x04', local);
    bytes.writeUInt16LE(NAME, local + 26);
    bytes.write(name, local + LOCAL);
    bytes.write('PK\x01\x02', central);
    bytes.writeUInt16LE(NAME, central + 28);
    bytes.writeUInt32LE(local, central + 42);
    bytes.write(name, central + CENTRAL);
  }
  bytes.write('PK\x06\x06', end);
  const fields = { 4: END_64 - 12, 24: count, 32: count, 40: end - start, 48: start };
  for (const [at, value] of Object.entries(fields)) bytes.writeUInt32LE(value, end + Number(at));
  bytes.write('PK\x06\x07', end + END_64);
  bytes.writeUInt32LE(end, end + END_64 + 8);
  bytes.writeUInt32LE(1, end + END_64 + 16);
  bytes.write('PK\x05\x06', bytes.length - END);
  bytes.fill(0xff, bytes.length - END + 8, bytes.length - 2);
  return bytesOf(bytes);
}
