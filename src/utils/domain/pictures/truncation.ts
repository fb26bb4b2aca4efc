import type { ByteSource } from './byteSource';
import { isFoundAfter, viewOf } from './byteSource';
import { readJpegFrame } from './jpegFrame';
import { hasEveryBlock } from './jpegScan';
import type { PictureFormat } from './pictureFormats';
import { END_OF_JPEG, formatOf, partsOf, START_OF_SCAN } from './pictureFormats';

export type { ByteSource };

async function isWholeJpeg(file: ByteSource): Promise<boolean> {
  // The search starts after the metadata, where a preview has an end marker of its own.
  const segments = await partsOf(file, 'jpeg', START_OF_SCAN);
  if (await isFoundAfter(file, END_OF_JPEG, segments.at(-1)?.end ?? 0)) return true;
  // Samsung's panoramas have no end marker, so the slow way is the only one left.
  const frame = await readJpegFrame(file, segments);
  return frame !== null && hasEveryBlock(file, frame);
}

/** Bytes after the end are no fault: motion photos keep their video there. */
const IS_WHOLE: Partial<Record<PictureFormat, (file: ByteSource) => Promise<boolean>>> = {
  jpeg: isWholeJpeg,
  png: file => isFoundAfter(file, 'IEND\xae\x42', 0),
  webp: async file => viewOf(await file.read(4, 4)).getUint32(0, true) + 8 <= file.size,
};

/** Phones decode what there is of a picture that stops early, and fill the rest with grey. */
export async function isTruncated(file: ByteSource): Promise<boolean> {
  const format = await formatOf(file);
  const isWhole = format && IS_WHOLE[format];
  return isWhole ? !(await isWhole(file)) : file.size === 0;
}

/** A JPEG, or a PNG from an archive made by hand, that goes on to its end. */
export async function isWholePictureFile(file: ByteSource): Promise<boolean> {
  const format = await formatOf(file);
  return (format === 'jpeg' || format === 'png') && IS_WHOLE[format]!(file);
}

export const isWholePicture = (bytes: Uint8Array): Promise<boolean> =>
  isWholePictureFile({
    size: bytes.length,
    read: (position, length) => Promise.resolve(bytes.subarray(position, position + length)),
  });
