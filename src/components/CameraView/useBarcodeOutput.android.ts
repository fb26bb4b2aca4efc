import once from 'lodash/once';
import { useMemo } from 'react';
import type { CameraOutput } from 'react-native-vision-camera';
import type { Barcode } from 'react-native-vision-camera-barcode-scanner';
import { useBarcodeScannerOutput } from 'react-native-vision-camera-barcode-scanner';
import type { PlacedRead } from '@/utils/domain/scan/aim';
import type { BarcodeFormat } from '@/utils/domain/scan/barcode';
import { asShown } from './asShown';
import type { BarcodeOutputProps } from './types';

// A new array would restart the camera.
const FORMATS: BarcodeFormat[] = ['ean-13', 'ean-8', 'upc-a', 'upc-e', 'code-128'];

/** ML Kit measures in pixels, on the picture turned upright. */
function readOf({ format: found, rawValue: value, boundingBox }: Barcode): PlacedRead[] {
  const format = FORMATS.find(known => known === found);
  const { left, right, top, bottom } = boundingBox;
  const box = { x: left, y: top, width: right - left, height: bottom - top };
  return format && value ? [{ format, value, box }] : [];
}

export function useBarcodeOutput({ onPicture, onError }: BarcodeOutputProps): CameraOutput {
  // A fault may repeat with every picture, and each report is written to a file.
  const reportFirst = useMemo(() => once(onError), [onError]);
  const output: CameraOutput = useBarcodeScannerOutput({
    barcodeFormats: FORMATS,
    onBarcodeScanned(barcodes) {
      const sensor = output.currentResolution;
      onPicture({ size: sensor && asShown(sensor), reads: barcodes.flatMap(readOf) });
    },
    onError: error => reportFirst('camera.decode', error),
  });
  return output;
}
