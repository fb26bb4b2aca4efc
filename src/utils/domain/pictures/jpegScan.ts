import type { ByteSource } from './byteSource';
import type { HuffmanTable, JpegFrame } from './jpegFrame';
import { MOST_BLOCKS_OF_UNIT } from './jpegFrame';

const READ_STEP = 64 * 1024;
const [FIRST_RESTART, LAST_RESTART] = [0xd0, 0xd7];
// Each of a block's 64 coefficients takes at most 32 bits.
const LONGEST_UNIT = MOST_BLOCKS_OF_UNIT * 64 * 4;
// A download that stopped can leave zeros in place of the rest, and zeros are valid codes.
const ZERO_FILL = 32;

/** Reads a scan's data, which ends at the first marker other than a restart, or with the file. */
function createScanReader(file: ByteSource, position: number) {
  let end = file.size;
  return {
    hasMore: () => position < end,
    end: () => end,
    /** The next piece, without its escapes and restart markers. */
    async read(): Promise<Uint8Array> {
      const bytes = await file.read(position, READ_STEP + 1);
      const data = new Uint8Array(bytes.length);
      let until = Math.min(READ_STEP, bytes.length);
      let [place, length] = [0, 0];
      while (place < until) {
        const byte = bytes[place++]!;
        if (byte !== 0xff) data[length++] = byte;
        else if (bytes[place] !== 0xff) {
          const code = bytes[place++] ?? 0;
          if (code === 0) data[length++] = byte;
          else if (code < FIRST_RESTART || code > LAST_RESTART) {
            until = place;
            end = position + place - 2;
          }
        }
      }
      position += place;
      return data.subarray(0, length);
    },
  };
}

export async function endOfScan(file: ByteSource, frame: JpegFrame): Promise<number> {
  const scan = createScanReader(file, frame.dataStart);
  while (scan.hasMore()) await scan.read();
  return scan.end();
}

/** The bit after a block's last, or Infinity if a code is not in its table. */
function skipBlock(data: Uint8Array, bit: number, dc: HuffmanTable, ac: HuffmanTable): number {
  for (let coefficient = 0; coefficient < 64;) {
    const place = bit >> 3;
    const next = (data[place]! << 16) | (data[place + 1]! << 8) | data[place + 2]!;
    const entry = (coefficient === 0 ? dc : ac)[(next >> (8 - (bit & 7))) & 0xffff]!;
    if (entry === 0) return Infinity;
    const zerosBefore = (entry >> 4) & 15;
    const valueBits = entry & 15;
    bit += (entry >> 8) + valueBits;
    const isEndOfBlock = coefficient > 0 && valueBits === 0 && zerosBefore < 15;
    if (isEndOfBlock) break;
    coefficient += zerosBefore + 1;
  }
  return bit;
}

function joined(first: Uint8Array, second: Uint8Array): Uint8Array {
  const both = new Uint8Array(first.length + second.length);
  both.set(first);
  both.set(second, first.length);
  return both;
}

/** Whether the data goes on to the picture's last block. It counts codes, and decodes no pixel. */
export async function hasEveryBlock(file: ByteSource, frame: JpegFrame): Promise<boolean> {
  const { units, blocksOfUnit, restartInterval } = frame;
  const scan = createScanReader(file, frame.dataStart);
  let data: Uint8Array = new Uint8Array();
  let bit = 0;

  for (let unit = 1; unit <= units; unit++) {
    while (scan.hasMore() && data.length - (bit >> 3) < LONGEST_UNIT) {
      const spent = Math.max(0, (bit >> 3) - ZERO_FILL);
      data = joined(data.subarray(spent), await scan.read());
      bit -= spent * 8;
    }
    for (const { dc, ac } of blocksOfUnit) {
      bit = skipBlock(data, bit, dc, ac);
      if (bit > data.length * 8) return false;
    }
    if (restartInterval && unit % restartInterval === 0) bit = Math.ceil(bit / 8) * 8;
  }
  const end = Math.ceil(bit / 8);
  const isZeroFill = data.subarray(Math.max(0, end - ZERO_FILL), end + 1).every(byte => byte === 0);
  return end === data.length || !isZeroFill;
}
