import minBy from 'lodash/minBy';
import type { Size } from '../pictures/crop';
import type { BarcodeRead } from './barcode';
import { isHalfOfCode, scannedBarcode } from './barcode';

export interface Box extends Size {
  x: number;
  y: number;
}

/** A code that a camera has read, and where it lies in the picture, if the camera can tell. */
export interface PlacedRead extends BarcodeRead {
  box: Box | null;
}

/** One camera picture. It may be mirrored or upside down, but lies the way it is shown. */
export interface Picture {
  /** In the unit of the boxes. Left out when they are measured on the view itself. */
  size?: Size;
  reads: PlacedRead[];
}

/** The view that the picture covers, and the side of the square frame at its centre. */
export interface Aim {
  view: Size;
  frame: number;
}

export type Aimed = { kind: 'product'; barcode: string } | { kind: 'otherLabel' } | null;

/** How far a box is from the frame's centre, or null if it is not in the frame. */
function distanceOf(box: Box, size: Size, { view, frame }: Aim): number | null {
  const scale = Math.max(view.width / size.width, view.height / size.height);
  const across = Math.abs(box.x + (box.width - size.width) / 2);
  const down = Math.abs(box.y + (box.height - size.height) / 2);
  // A code held so close that it outgrows the frame counts while it crosses the centre.
  const reach = (extent: number) => Math.max(frame / scale, extent) / 2;
  return across <= reach(box.width) && down <= reach(box.height) ? Math.hypot(across, down) : null;
}

/**
 * What the user is aiming at: of the product barcodes in the frame, the one nearest its centre.
 * The frame is square and central, so turning or mirroring the picture changes nothing.
 */
export function aimedAt(picture: Picture, aim: Aim): Aimed {
  const size = picture.size ?? aim.view;
  const reads = picture.reads.filter(read => !isHalfOfCode(read));
  // With no box, a code can only be taken for the one in the frame when there is no other.
  const distanceWithNoBox = reads.length === 1 ? 0 : null;
  const inFrame = reads.flatMap(read => {
    const distance = read.box ? distanceOf(read.box, size, aim) : distanceWithNoBox;
    return distance === null ? [] : [{ distance, barcode: scannedBarcode(read) }];
  });
  const products = inFrame.filter(read => read.barcode);
  const barcode = minBy(products, read => read.distance)?.barcode;
  if (barcode) return { kind: 'product', barcode };
  return inFrame.length > 0 ? { kind: 'otherLabel' } : null;
}
