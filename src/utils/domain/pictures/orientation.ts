import type { Size } from './crop';

/** What makes stored pixels upright: a left-to-right mirror, and then a clockwise turn. */
export interface Correction {
  mirror: boolean;
  degrees: 0 | 90 | 180 | 270;
}

export const NO_CORRECTION: Correction = { mirror: false, degrees: 0 };

const BY_EXIF_ORIENTATION: Partial<Record<number, Correction>> = {
  2: { mirror: true, degrees: 0 },
  3: { mirror: false, degrees: 180 },
  4: { mirror: true, degrees: 180 },
  5: { mirror: true, degrees: 270 },
  6: { mirror: false, degrees: 90 },
  7: { mirror: true, degrees: 90 },
  8: { mirror: false, degrees: 270 },
};

export const correctionFor = (exifOrientation: number): Correction =>
  BY_EXIF_ORIENTATION[exifOrientation] ?? NO_CORRECTION;

/**
 * From a HEIF's boxes: `irot` gives quarter turns anticlockwise, and `imir` a mirror after them,
 * 0 for top to bottom and 1 for left to right.
 */
export function heifCorrection(quarterTurns: number, mirrorAxis: number | null): Correction {
  const mirror = mirrorAxis !== null;
  const clockwise = mirror ? quarterTurns + (mirrorAxis === 0 ? 2 : 0) : 4 - quarterTurns;
  return { mirror, degrees: ((clockwise % 4) * 90) as Correction['degrees'] };
}

/** The size after the turn, or before it. */
export function turned({ width, height }: Size, { degrees }: Correction): Size {
  return degrees % 180 === 0 ? { width, height } : { width: height, height: width };
}
