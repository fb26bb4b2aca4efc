import { createHash } from 'node:crypto';
import sharp from 'sharp';
import {
  aJpeg,
  aJpegClaiming,
  aTextFile,
  aTransparentPng,
  quarters,
  withoutEndMarker,
} from '@tests/support/pictures';
import { isTruncated, isWholePicture } from './truncation';

const check = bytes =>
  isTruncated({
    size: bytes.length,
    async read(position, length) {
      if (position >= bytes.length) throw new Error('Read from the end');
      return bytes.subarray(position, position + length);
    },
  });

/** Puts a whole JPEG into a metadata segment, as a camera does with its preview. */
async function withPreview() {
  const [photo, preview] = [await aJpeg(), Buffer.concat([await aJpeg(32, 32), Buffer.alloc(200)])];
  const header = Buffer.from([0xff, 0xff, 0xe1, 0, 0]);
  header.writeUInt16BE(preview.length + 2, 3);
  return Buffer.concat([photo.subarray(0, 2), header, preview, photo.subarray(2)]);
}

test.each([
  ['a JPEG', aJpeg],
  ['a progressive JPEG', () => quarters(600, 400).jpeg({ progressive: true }).toBuffer()],
  ['a JPEG with a preview', withPreview],
  ['a PNG', aTransparentPng],
  ['a WebP', () => quarters(600, 400).webp().toBuffer()],
])('%s is whole only with its end', async (_, make) => {
  const bytes = await make();
  expect(await check(bytes)).toBe(false);
  for (let length = 12; length < bytes.length - 2; length += 97)
    expect([length, await check(bytes.subarray(0, length))]).toEqual([length, true]);
});

test.each([1, 16_382, 16_383, 16_384, 100_000])(
  '%d bytes after the end are no fault',
  async extra => {
    expect(await check(Buffer.concat([await aJpeg(), Buffer.alloc(extra)]))).toBe(false);
  },
);

describe('a JPEG with no end marker', () => {
  /** The same noise on every run. It does not compress, so the file takes several reads. */
  function noise(width = 701, height = 503) {
    const pixels = createHash('shake128', { outputLength: width * height * 3 }).digest();
    return sharp(pixels, { raw: { width, height, channels: 3 } });
  }

  /** A grey strip of one block to each restart interval. */
  async function withRestarts(blocks) {
    const one = await noise(8, 8).toColourspace('b-w').jpeg().toBuffer();
    const scan = one.indexOf(Buffer.of(0xff, 0xda));
    const data = scan + 2 + one.readUInt16BE(scan + 2);
    one.writeUInt16BE(8 * blocks, one.indexOf(Buffer.of(0xff, 0xc0)) + 7);
    const intervals = Array.from({ length: blocks }, (_, place) => [
      one.subarray(data, -2),
      Buffer.of(0xff, place < blocks - 1 ? 0xd0 + (place % 8) : 0xd9),
    ]);
    const interval = Buffer.of(0xff, 0xdd, 0, 4, 0, 1);
    return Buffer.concat([
      one.subarray(0, scan),
      interval,
      one.subarray(scan, data),
      ...intervals.flat(),
    ]);
  }

  describe.each([
    ['halved colour', () => noise().jpeg({ quality: 95 }).toBuffer()],
    ['full colour', () => noise().jpeg({ chromaSubsampling: '4:4:4' }).toBuffer()],
    ['grey', () => noise().toColourspace('b-w').jpeg().toBuffer()],
    ['standard tables', () => noise().jpeg({ optimiseCoding: false }).toBuffer()],
    ['restart markers', () => withRestarts(300)],
  ])('with %s', (_, make) => {
    test('is whole if every block is there', async () => {
      const jpeg = await make();
      await sharp(jpeg).stats();
      expect(await check(jpeg.subarray(0, -2))).toBe(false);
      expect(await check(withoutEndMarker(jpeg))).toBe(false);
    });

    test('is not once it is cut short, even if a trailer or zeros follow', async () => {
      const jpeg = await make();
      const half = jpeg.subarray(0, jpeg.length / 2);
      const files = [
        jpeg.subarray(0, -4),
        half,
        withoutEndMarker(half),
        Buffer.concat([half, Buffer.alloc(jpeg.length * 4)]),
      ];
      expect(await Promise.all(files.map(check))).toEqual([true, true, true, true]);
    });
  });

  test.each([0, 65_535])('that claims to be %d pixels high is not whole', async height => {
    expect(await check(withoutEndMarker(await aJpegClaiming(65_535, height)))).toBe(true);
  });
});

test('an empty file is truncated, and another format is left to the decoder', async () => {
  expect(await check(Buffer.alloc(0))).toBe(true);
  expect(await check(aTextFile())).toBe(false);
});

test('a download counts as a picture only if it is a whole JPEG or PNG', async () => {
  const [jpeg, png] = [await aJpeg(), await aTransparentPng()];
  const files = [jpeg, png, jpeg.subarray(0, -9), Buffer.from('Not found'), Buffer.alloc(0)];
  expect(await Promise.all(files.map(isWholePicture))).toEqual([true, true, false, false, false]);
});
