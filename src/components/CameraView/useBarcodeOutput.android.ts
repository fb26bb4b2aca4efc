import { Dimensions } from 'react-native';
import type { CameraOutput } from 'react-native-vision-camera';
import type { Barcode } from 'react-native-vision-camera-barcode-scanner';
import { useBarcodeScannerOutput } from 'react-native-vision-camera-barcode-scanner';
import type { Size } from '@/utils/domain/pictures/crop';
import type { PlacedRead } from '@/utils/domain/scan/aim';
import type { BarcodeFormat } from '@/utils/domain/scan/barcode';
import type { BarcodeOutputProps } from './types';

// A new array would restart the camera.
const FORMATS: BarcodeFormat[] = ['ean-13', 'ean-8', 'upc-a', 'upc-e', 'code-128'];

/** A phone's sensor lies along its screen, and reports its size as if both were on their side. */
function asShown(sensor: Size): Size {
  const screen = Dimensions.get('screen');
  const isTurned = screen.width < screen.height !== sensor.width < sensor.height;
  return isTurned ? { width: sensor.height, height: sensor.width } : sensor;
}

/** ML Kit measures in pixels, on the picture turned upright. Zeros mean that it has no box. */
function readOf({ format: found, rawValue: value, boundingBox }: Barcode): PlacedRead[] {
  const format = FORMATS.find(known => known === found);
  const { left, right, top, bottom } = boundingBox;
  const box = { x: left, y: top, width: right - left, height: bottom - top };
  return format && value ? [{ format, value, box: box.width + box.height > 0 ? box : null }] : [];
}

export function useBarcodeOutput({ onPicture, onError }: BarcodeOutputProps): CameraOutput {
  const output: CameraOutput = useBarcodeScannerOutput({
    barcodeFormats: FORMATS,
    onBarcodeScanned(barcodes) {
      // The size is unknown only while the output is not attached to a camera.
      const sensor = output.currentResolution;
      if (sensor) onPicture({ size: asShown(sensor), reads: barcodes.flatMap(readOf) });
    },
    onError: error => onError('camera.decode', error),
  });
  return output;
}
