import type { ByteSource } from '@/utils/domain/pictures/byteSource';
import { hasAt } from '@/utils/domain/pictures/byteSource';
import { readJpegFrame } from '@/utils/domain/pictures/jpegFrame';
import { endOfScan } from '@/utils/domain/pictures/jpegScan';
import type { Correction } from '@/utils/domain/pictures/orientation';
import { NO_CORRECTION } from '@/utils/domain/pictures/orientation';
import {
  contentOf,
  END_OF_JPEG,
  findPart,
  formatOf,
  partsOf,
  START_OF_SCAN,
} from '@/utils/domain/pictures/pictureFormats';
import type { ReportError } from '../errors/types';
import { EXIF_CHUNKS, exifCorrection } from './exifCorrection';

interface Prepared {
  picture: Blob;
  /** What the browser will not do by itself. */
  correction: Correction;
}

/** Chromium refuses a JPEG whose data runs into a trailer, even when every block is there. */
async function withEndMarker(blob: Blob, bytes: ByteSource): Promise<Blob> {
  if (hasAt(await bytes.read(bytes.size - 2, 2), END_OF_JPEG, 0)) return blob;
  const frame = await readJpegFrame(bytes, await partsOf(bytes, 'jpeg', START_OF_SCAN));
  if (!frame) return blob;
  const marker = Uint8Array.from(END_OF_JPEG, character => character.charCodeAt(0));
  return new Blob([blob.slice(0, await endOfScan(bytes, frame)), marker]);
}

/**
 * Every browser turns a JPEG or HEIF upright, but only some a PNG or WebP. Their tag is hidden from
 * the browser, so that it is applied exactly once.
 */
export async function prepareForBrowser(
  blob: Blob,
  bytes: ByteSource,
  report: ReportError,
): Promise<Prepared> {
  const format = await formatOf(bytes);
  if (format === 'jpeg')
    return { picture: await withEndMarker(blob, bytes), correction: NO_CORRECTION };

  const chunk =
    (format === 'png' || format === 'webp') && (await findPart(bytes, format, EXIF_CHUNKS[format]));
  if (!chunk) return { picture: blob, correction: NO_CORRECTION };
  // A WebP states its own length, so its chunk is renamed and not cut out.
  const rest = format === 'png' ? [blob.slice(chunk.end)] : ['JUNK', blob.slice(chunk.start + 4)];
  return {
    picture: new Blob([blob.slice(0, chunk.start), ...rest]),
    correction: exifCorrection(await contentOf(bytes, chunk), report),
  };
}
