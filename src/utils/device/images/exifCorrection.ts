// The library's entry for React Native. Its main one requires Node's http, which Metro refuses.
import { load } from 'exifreader/src/exif-reader';
import { hasAt } from '@/utils/domain/byteSource';
import type { Correction } from '@/utils/domain/orientation';
import { correctionFor, NO_CORRECTION } from '@/utils/domain/orientation';
import type { ReportError } from '../errors/types';

/** A JPEG's EXIF block starts with this, and so do some WebPs'. */
export const EXIF_PREFIX = 'Exif\0\0';

/** The type of the chunk that holds the EXIF block. It may come before or after the pixels. */
export const EXIF_CHUNKS = { png: 'eXIf', webp: 'EXIF' };

/** An EXIF block is a small TIFF file. Damage to it does not spoil the picture. */
export function exifCorrection(block: Uint8Array, report: ReportError): Correction {
  const tiff = block.slice(hasAt(block, EXIF_PREFIX, 0) ? EXIF_PREFIX.length : 0);
  try {
    const tags = load(tiff.buffer, { includeTags: { exif: ['Orientation'] } });
    return correctionFor(Number(tags.Orientation?.value));
  } catch (error) {
    report('photos.orientation', error);
    return NO_CORRECTION;
  }
}
