import {
  aJpeg,
  aTextFile,
  aTransparentPng,
  quarters,
  withoutEndMarker,
} from '@tests/support/pictures';
import { isWholePicture, mayBeCutShort } from './truncation';

const check = bytes =>
  mayBeCutShort({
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

test('an empty file and another format are left to the decoder', async () => {
  expect(await check(Buffer.alloc(0))).toBe(false);
  expect(await check(aTextFile())).toBe(false);
});

test('a download counts as a picture only if it is a whole JPEG or PNG', async () => {
  const [jpeg, png] = [await aJpeg(), await aTransparentPng()];
  const broken = [jpeg.subarray(0, -9), withoutEndMarker(jpeg), aTextFile(), Buffer.alloc(0)];
  expect(await Promise.all([jpeg, png].map(isWholePicture))).toEqual([true, true]);
  expect(await Promise.all(broken.map(isWholePicture))).toEqual([false, false, false, false]);
});
