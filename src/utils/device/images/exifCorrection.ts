import { Buffer } from 'buffer';
import readExif from 'exif-reader';
import type { Correction } from '@/utils/domain/pictures/orientation';
import { correctionFor, NO_CORRECTION } from '@/utils/domain/pictures/orientation';
import type { ReportError } from '../errors/types';

/** A JPEG's EXIF block starts with this, and so do some WebPs'. */
export const EXIF_PREFIX = 'Exif\0\0';

/** The type of the chunk that holds the EXIF block. It may come before or after the pixels. */
export const EXIF_CHUNKS = { png: 'eXIf', webp: 'EXIF' };

/** An EXIF block is a small TIFF file. Damage to it does not spoil the picture. */
export function exifCorrection(block: Uint8Array, report: ReportError): Correction {
  try {
    return correctionFor(readExif(Buffer.from(block)).Image?.Orientation ?? 1);
  } catch (error) {
    report('photos.orientation', error);
    return NO_CORRECTION;
  }
}
