import type { ByteSource } from '@/utils/domain/pictures/byteSource';
import { hasAt, placeOf } from '@/utils/domain/pictures/byteSource';
import type { Correction } from '@/utils/domain/pictures/orientation';
import { heifCorrection, NO_CORRECTION } from '@/utils/domain/pictures/orientation';
import {
  findPart,
  formatOf,
  partsOf,
  readPart,
  START_OF_SCAN,
} from '@/utils/domain/pictures/pictureFormats';
import type { ReportError } from '../errors/types';
import { EXIF_CHUNKS, EXIF_PREFIX, exifCorrection } from './exifCorrection';

const APP1 = '\xe1';

/** An APP1 segment may hold XMP instead, so each is checked for the EXIF prefix. */
async function readJpegExif(file: ByteSource): Promise<Uint8Array | null> {
  for (const segment of await partsOf(file, 'jpeg', START_OF_SCAN)) {
    const content = segment.type === APP1 ? await readPart(file, segment) : null;
    if (content && hasAt(content, EXIF_PREFIX, 0)) return content;
  }
  return null;
}

async function readPartOfType(file: ByteSource, format: 'png' | 'webp' | 'heif', type: string) {
  const part = await findPart(file, format, type);
  return part && readPart(file, part);
}

/** The content of a box that holds one byte, and so is nine bytes long. */
function byteOfBox(meta: Uint8Array, type: string): number | null {
  const place = placeOf(meta, `\0\0\0\x09${type}`);
  return place < 0 ? null : (meta[place + 8] ?? null);
}

/** Android's decoder ignores the orientation, in every format. */
export async function readCorrection(file: ByteSource, report: ReportError): Promise<Correction> {
  const format = await formatOf(file);
  if (!format) return NO_CORRECTION;
  if (format === 'heif') {
    const meta = (await readPartOfType(file, format, 'meta')) ?? new Uint8Array();
    return heifCorrection(byteOfBox(meta, 'irot') ?? 0, byteOfBox(meta, 'imir'));
  }
  const exif = await (format === 'jpeg'
    ? readJpegExif(file)
    : readPartOfType(file, format, EXIF_CHUNKS[format]));
  return exif ? exifCorrection(exif, report) : NO_CORRECTION;
}
