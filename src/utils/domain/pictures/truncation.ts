import type { ByteSource } from './byteSource';
import { isFoundAfter, viewOf } from './byteSource';
import type { PictureFormat } from './pictureFormats';
import { formatOf, partsOf, START_OF_SCAN } from './pictureFormats';

// Bytes after the end are no fault: motion photos keep their video there.
const REACHES_END: Partial<Record<PictureFormat, (file: ByteSource) => Promise<boolean>>> = {
  async jpeg(file) {
    // The search starts after the metadata, where a preview has an end marker of its own.
    const segments = await partsOf(file, 'jpeg', START_OF_SCAN);
    return isFoundAfter(file, '\xff\xd9', segments.at(-1)?.end ?? 0);
  },
  png: file => isFoundAfter(file, 'IEND\xae\x42', 0),
  webp: async file => viewOf(await file.read(4, 4)).getUint32(0, true) + 8 <= file.size,
};

/** Whether a picture lacks its end. It may still be whole: Samsung's panoramas have no end marker. */
export async function mayBeCutShort(file: ByteSource): Promise<boolean> {
  const format = await formatOf(file);
  const reachesEnd = format && REACHES_END[format];
  return reachesEnd ? !(await reachesEnd(file)) : false;
}

/**
 * For photos from backups and the cloud, which nobody looks at before they are kept. The app writes
 * only JPEGs, but an archive made by hand may hold PNGs.
 */
export async function isWholePictureFile(file: ByteSource): Promise<boolean> {
  const format = await formatOf(file);
  return (format === 'jpeg' || format === 'png') && REACHES_END[format]!(file);
}

export const isWholePicture = (bytes: Uint8Array): Promise<boolean> =>
  isWholePictureFile({
    size: bytes.length,
    read: (position, length) => Promise.resolve(bytes.subarray(position, position + length)),
  });
