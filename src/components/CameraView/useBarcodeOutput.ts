import { useCallback } from 'react';
import type { CameraOutput, ScannedCode, ScannedObject } from 'react-native-vision-camera';
import { isScannedCode, useObjectOutput } from 'react-native-vision-camera';
import type { PlacedRead } from '@/utils/domain/scan/aim';
import type { Size } from '@/utils/domain/pictures/crop';
import { asShown } from './asShown';
import type { BarcodeOutputProps } from './types';

// iOS reports UPC-A as EAN-13. A new array would restart the camera.
const FORMATS = ['ean-13' as const, 'ean-8' as const, 'upc-e' as const, 'code-128' as const];

// Only the shape matters, since boxes are shares of the picture. The output's `currentResolution`
// cannot give it: it asks a metadata stream for video dimensions. Were the picture 4:3, the frame
// would keep its centre and reach up to a third further across.
const SENSOR: Size = { width: 16, height: 9 };

/** iOS measures from 0 to 1, on the picture as the sensor has it: x runs along its long side. */
function readOf({ type, value, boundingBox }: ScannedCode, shown: Size): PlacedRead[] {
  const format = FORMATS.find(known => known === type);
  const [x, width] = [boundingBox.x * SENSOR.width, boundingBox.width * SENSOR.width];
  const [y, height] = [boundingBox.y * SENSOR.height, boundingBox.height * SENSOR.height];
  const isTurned = shown.width !== SENSOR.width;
  const box = isTurned ? { x: y, y: x, width: height, height: width } : { x, y, width, height };
  return format && value ? [{ format, value, box }] : [];
}

/** iOS reads barcodes itself. The Android version uses ML Kit, which must stay out of this app. */
export function useBarcodeOutput({ onPicture }: BarcodeOutputProps): CameraOutput {
  const onObjectsScanned = useCallback(
    (objects: ScannedObject[]) => {
      const size = asShown(SENSOR);
      onPicture({ size, reads: objects.filter(isScannedCode).flatMap(code => readOf(code, size)) });
    },
    [onPicture],
  );
  return useObjectOutput({ types: FORMATS, onObjectsScanned });
}
