import type { ByteSource } from '@/utils/domain/pictures/byteSource';
import type { Correction } from '@/utils/domain/pictures/orientation';
import { NO_CORRECTION } from '@/utils/domain/pictures/orientation';
import { findPart, formatOf, readPart } from '@/utils/domain/pictures/pictureFormats';
import type { ReportError } from '../errors/types';
import { EXIF_CHUNKS, exifCorrection } from './exifCorrection';

/**
 * Every browser turns a JPEG or HEIF upright, but only some a PNG or WebP. So their tag is taken
 * out of the picture, and the app applies it.
 */
export async function takeOrientationTag(
  blob: Blob,
  bytes: ByteSource,
  report: ReportError,
): Promise<{ picture: Blob; correction: Correction }> {
  const format = await formatOf(bytes);
  const chunk =
    (format === 'png' || format === 'webp') && (await findPart(bytes, format, EXIF_CHUNKS[format]));
  if (!chunk) return { picture: blob, correction: NO_CORRECTION };
  // A WebP states its own length, so its chunk is renamed and not cut out.
  const rest = format === 'png' ? [blob.slice(chunk.end)] : ['JUNK', blob.slice(chunk.start + 4)];
  return {
    picture: new Blob([blob.slice(0, chunk.start), ...rest]),
    correction: exifCorrection(await readPart(bytes, chunk), report),
  };
}
