import type { Region, Size } from './crop';
import { regionOf } from './crop';
import type { Crop } from '../product';

/** Which part of an upright picture goes into a file, and at what size. */
export type Rendition = (picture: Size) => { region: Region; size: Size };

/** Lists load only thumbnails. */
export type Quality = 'thumbnail' | 'full';

const ORIGINAL_EDGE = 2048;
const CROPPED_EDGE = 1024;
const THUMBNAIL_EDGE = 256;

export const JPEG_QUALITY = 85;

const fittedWithin =
  (edge: number): Rendition =>
  ({ width, height }) => {
    const shrink = Math.min(1, edge / Math.max(width, height));
    const shrunk = (length: number) => Math.max(1, Math.round(length * shrink));
    return {
      region: { x: 0, y: 0, width, height },
      size: { width: shrunk(width), height: shrunk(height) },
    };
  };

export const asOriginal = fittedWithin(ORIGINAL_EDGE);
export const asThumbnail = fittedWithin(THUMBNAIL_EDGE);

export const asCropped =
  (crop: Crop): Rendition =>
  picture => ({
    region: regionOf(crop, picture),
    size: { width: CROPPED_EDGE, height: CROPPED_EDGE },
  });

/** A picture is decoded whole, at 4 bytes a pixel. The limit admits a 108-megapixel photo. */
export const MOST_MEGAPIXELS = 120;
