import type { ByteSource } from './byteSource';
import type { Part } from './pictureFormats';
import { contentOf, START_OF_SCAN } from './pictureFormats';

/** For the next 16 bits of data, the length of the code they start with and, below it, its symbol. */
export type HuffmanTable = Uint16Array;

/** How a sequential JPEG's data is laid out (ITU-T T.81, annexes A to C). */
export interface JpegFrame {
  /** The picture is coded in units, each of a few 8 × 8 blocks. */
  units: number;
  blocksOfUnit: { dc: HuffmanTable; ac: HuffmanTable }[];
  /** After this many units the data starts on a new byte. 0 for never. */
  restartInterval: number;
  dataStart: number;
}

const SEQUENTIAL_FRAMES = ['\xc0', '\xc1'];
const HUFFMAN_TABLES = '\xc4';
const RESTART_INTERVAL = '\xdd';
const AC_CLASS = 0x10;
export const MOST_BLOCKS_OF_UNIT = 10;

const uint16At = (bytes: Uint8Array, place: number) =>
  (bytes[place] ?? 0) * 256 + (bytes[place + 1] ?? 0);

/** A definition is 16 counts, one for each length of code, and then the symbols in code order. */
function tableOf(definition: Uint8Array): HuffmanTable {
  const table = new Uint16Array(1 << 16);
  let [filled, symbol] = [0, 16];
  for (let length = 1; length <= 16; length++) {
    for (let count = definition[length - 1] ?? 0; count > 0; count--) {
      const until = filled + (1 << (16 - length));
      table.fill((length << 8) | (definition[symbol++] ?? 0), filled, until);
      filled = until;
    }
  }
  return table;
}

async function readDefinitions(file: ByteSource, segments: Part[]) {
  const definitions = new Map<number, Uint8Array>();
  for (const segment of segments.filter(({ type }) => type === HUFFMAN_TABLES)) {
    let rest = await contentOf(file, segment);
    while (rest.length > 0) {
      const end = rest.subarray(1, 17).reduce((sum, count) => sum + count, 17);
      definitions.set(rest[0]!, rest.subarray(1, end));
      rest = rest.subarray(end);
    }
  }
  return definitions;
}

/** Null unless the picture is in one sequential scan, as cameras write it. */
export async function readJpegFrame(file: ByteSource, segments: Part[]): Promise<JpegFrame | null> {
  async function read(...types: string[]) {
    const segment = segments.find(({ type }) => types.includes(type));
    return segment ? contentOf(file, segment) : new Uint8Array();
  }
  const [frame, scan] = [await read(...SEQUENTIAL_FRAMES), await read(START_OF_SCAN)];
  const componentCount = frame[5];
  if (!componentCount || componentCount > 4 || scan[0] !== componentCount) return null;

  const definitions = await readDefinitions(file, segments);
  const table = (id: number) => tableOf(definitions.get(id) ?? new Uint8Array());
  const components = Array.from({ length: componentCount }, (_, index) => {
    // A lone component's unit is one block, whatever its sampling says.
    const sampling = componentCount === 1 ? 0x11 : (frame[7 + index * 3] ?? 0);
    const tables = scan[2 + index * 2] ?? 0;
    const block = { dc: table(tables >> 4), ac: table(AC_CLASS | (tables & 15)) };
    return { across: sampling >> 4, down: sampling & 15, block };
  });

  const blocksOfUnit = components.flatMap(({ across, down, block }) =>
    Array.from({ length: across * down }, () => block),
  );
  const unitsAlong = (pixels: number, side: 'across' | 'down') =>
    Math.ceil(pixels / 8 / Math.max(...components.map(component => component[side])));
  const units = unitsAlong(uint16At(frame, 1), 'down') * unitsAlong(uint16At(frame, 3), 'across');
  if (!units || blocksOfUnit.length === 0 || blocksOfUnit.length > MOST_BLOCKS_OF_UNIT) return null;

  const restartInterval = uint16At(await read(RESTART_INTERVAL), 0);
  return { units, blocksOfUnit, restartInterval, dataStart: segments.at(-1)!.end };
}
