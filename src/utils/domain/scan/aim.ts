import minBy from 'lodash/minBy';
import type { BarcodeRead } from './barcode';
import { scannedBarcode } from './barcode';
import type { Size } from '../pictures/crop';

export interface Box extends Size {
  x: number;
  y: number;
}

/** A code that a camera has read, and where it lies in the picture. */
export interface PlacedRead extends BarcodeRead {
  box: Box;
}

/** One camera picture. It may be mirrored or upside down, but lies the way it is shown. */
export interface Picture {
  /** In the unit of the boxes. A camera that is starting may not know it. */
  size: Size | undefined;
  reads: PlacedRead[];
}

/** The view that the picture covers, and the side of the square frame at its centre. */
export interface Aim {
  view: Size;
  frame: number;
}

export type Aimed = { kind: 'product'; barcode: string } | { kind: 'otherLabel' } | null;

// A scanner that never answers is worse than one that may take a neighbour, so a read with no
// usable box counts, after every read that is known to be in the frame.
const PLACE_UNKNOWN = Number.MAX_VALUE;

/** How tall the bars of a full-size EAN are, as a share of its length. */
const BAR_HEIGHT = 0.7;

/** How far a code is from the frame's centre, in points, or null if it is outside the frame. */
function distanceOf(box: Box, size: Size | undefined, { view, frame }: Aim): number | null {
  if (!size) return PLACE_UNKNOWN;
  const across = Math.abs(box.x + (box.width - size.width) / 2);
  const down = Math.abs(box.y + (box.height - size.height) / 2);
  // A barcode's box may be a mere line, but a point, or a box outside the picture, says nothing.
  const isUsable = box.width + box.height > 0 && across < size.width / 2 && down < size.height / 2;
  if (!isUsable) return PLACE_UNKNOWN;

  const scale = Math.max(view.width / size.width, view.height / size.height);
  const barHeight = BAR_HEIGHT * Math.max(box.width, box.height);
  function isWithin(offset: number, extent: number) {
    // A code held so close that it outgrows the frame counts while it crosses the centre.
    const reach = Math.max(frame / scale, extent) / 2;
    // Under glare, only a strip at one end of the bars may be read, and the box is that strip.
    const doubt = Math.max(0, barHeight - extent) / 2;
    return offset - doubt <= reach;
  }
  return isWithin(across, box.width) && isWithin(down, box.height)
    ? Math.hypot(across, down) * scale
    : null;
}

/**
 * What the user is aiming at: of the product barcodes in the frame, the one nearest its centre.
 * The frame is square and central, so turning or mirroring the picture changes nothing.
 */
export function aimedAt({ size, reads }: Picture, aim: Aim): Aimed {
  const inFrame = reads.flatMap(read => {
    const distance = distanceOf(read.box, size, aim);
    return distance === null ? [] : [{ distance, barcode: scannedBarcode(read) }];
  });
  const products = inFrame.filter(read => read.barcode);
  const barcode = minBy(products, read => read.distance)?.barcode;
  if (barcode) return { kind: 'product', barcode };
  return inFrame.length > 0 ? { kind: 'otherLabel' } : null;
}
