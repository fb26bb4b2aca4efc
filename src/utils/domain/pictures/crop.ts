import type { Crop, Photo } from '../product';

/**
 * A crop places a picture behind a square frame. At scale 1 the picture's short edge fits the frame.
 * The offsets run from the frame's centre to the picture's, right and down, and are measured in
 * frame sides, so they mean the same on any screen. Gestures call the worklets on the UI thread.
 */

export interface Size {
  width: number;
  height: number;
}

export interface Point {
  x: number;
  y: number;
}

export type Region = Point & Size;

export const MIN_SCALE = 1;
export const MAX_SCALE = 5;
export const CENTRED_CROP: Crop = { scale: MIN_SCALE, offsetX: 0, offsetY: 0 };

export const DIRECTIONS = ['left', 'up', 'down', 'right'] as const;
type Direction = (typeof DIRECTIONS)[number];

const ZOOM_STEP = 0.5;
const NUDGE = 0.125;
const NUDGES: Record<Direction, Point> = {
  left: { x: -NUDGE, y: 0 },
  up: { x: 0, y: -NUDGE },
  down: { x: 0, y: NUDGE },
  right: { x: NUDGE, y: 0 },
};

function clamp(value: number, least: number, most: number): number {
  'worklet';
  // Adding zero turns -0 into 0.
  return Math.min(Math.max(value, least), most) + 0;
}

/** The picture's size in frame sides. */
export function extentOf({ width, height }: Size, scale: number): Size {
  'worklet';
  const shortEdge = Math.min(width, height);
  return { width: (width / shortEdge) * scale, height: (height / shortEdge) * scale };
}

/** The nearest crop in which the picture covers the frame. */
export function clampCrop(crop: Crop, picture: Size): Crop {
  'worklet';
  const scale = clamp(crop.scale, MIN_SCALE, MAX_SCALE);
  const { width, height } = extentOf(picture, scale);
  return {
    scale,
    offsetX: clamp(crop.offsetX, (1 - width) / 2, (width - 1) / 2),
    offsetY: clamp(crop.offsetY, (1 - height) / 2, (height - 1) / 2),
  };
}

export function movedBy(crop: Crop, { x, y }: Point, picture: Size): Crop {
  'worklet';
  return clampCrop(
    { scale: crop.scale, offsetX: crop.offsetX + x, offsetY: crop.offsetY + y },
    picture,
  );
}

/** Keeps what is under `focus`, a point measured like the offsets, where it is. */
export function zoomedTo(crop: Crop, wantedScale: number, focus: Point, picture: Size): Crop {
  'worklet';
  const scale = clamp(wantedScale, MIN_SCALE, MAX_SCALE);
  const growth = scale / crop.scale;
  const offsetX = focus.x + (crop.offsetX - focus.x) * growth;
  const offsetY = focus.y + (crop.offsetY - focus.y) * growth;
  return clampCrop({ scale, offsetX, offsetY }, picture);
}

export const nudged = (crop: Crop, direction: Direction, picture: Size): Crop =>
  movedBy(crop, NUDGES[direction], picture);

/** Goes to the next round scale, wherever a pinch left off. */
export function zoomedByStep(crop: Crop, step: 1 | -1, picture: Size): Crop {
  const stepsSoFar = (step > 0 ? Math.floor : Math.ceil)(crop.scale / ZOOM_STEP);
  return zoomedTo(crop, (stepsSoFar + step) * ZOOM_STEP, { x: 0, y: 0 }, picture);
}

/** The whole pixels that the frame shows, for any finite crop. */
export function regionOf(crop: Crop, picture: Size): Region {
  const { scale, offsetX, offsetY } = clampCrop(crop, picture);
  const exactSide = Math.min(picture.width, picture.height) / scale;
  const side = Math.max(1, Math.round(exactSide));
  const start = (edge: number, offset: number) =>
    clamp(Math.round((edge - side) / 2 - offset * exactSide), 0, edge - side);
  return {
    x: start(picture.width, offsetX),
    y: start(picture.height, offsetY),
    width: side,
    height: side,
  };
}

/** Where the frame's centre lies on the picture, from 0 to 1 across and down. */
export function centreOf({ scale, offsetX, offsetY }: Crop, picture: Size): Point {
  const { width, height } = extentOf(picture, scale);
  return { x: 0.5 - offsetX / width, y: 0.5 - offsetY / height };
}

/** A photo of which only the cropped square is left, so that has to serve as its original too. */
export const photoOfSquare = (name: string): Photo => ({
  original: name,
  cropped: name,
  crop: CENTRED_CROP,
});
