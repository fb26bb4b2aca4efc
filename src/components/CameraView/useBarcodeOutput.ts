import { useCallback } from 'react';
import type { CameraOutput, ScannedCode, ScannedObject } from 'react-native-vision-camera';
import { isScannedCode, useObjectOutput } from 'react-native-vision-camera';
import type { Box, PlacedRead } from '@/utils/domain/scan/aim';
import type { BarcodeOutputProps } from './types';

// iOS reports UPC-A as EAN-13. A new array would restart the camera.
const FORMATS = ['ean-13' as const, 'ean-8' as const, 'upc-e' as const, 'code-128' as const];

/** iOS reads barcodes itself. The Android version uses ML Kit, which must stay out of this app. */
export function useBarcodeOutput({ camera, onPicture, onError }: BarcodeOutputProps): CameraOutput {
  const onObjectsScanned = useCallback(
    (objects: ScannedObject[]) => {
      const view = camera.current;
      if (!view) return;

      const boxOnScreen = (code: ScannedCode): Box | null => {
        try {
          return view.convertScannedObjectCoordinatesToViewCoordinates(code).boundingBox;
        } catch (error) {
          onError('camera.box', error);
          return null;
        }
      };
      const reads = objects.filter(isScannedCode).flatMap((code): PlacedRead[] => {
        const format = FORMATS.find(known => known === code.type);
        return format && code.value ? [{ format, value: code.value, box: boxOnScreen(code) }] : [];
      });
      onPicture({ reads });
    },
    [camera, onPicture, onError],
  );
  return useObjectOutput({ types: FORMATS, onObjectsScanned });
}
