import { Platform } from 'react-native';
import type { CameraOutput } from 'react-native-vision-camera';
import type * as Library from 'react-native-vision-camera-barcode-scanner';
import type { Code, Output } from './react-native-vision-camera';
import { boxInUprightPicture, camera } from './react-native-vision-camera';

if (Platform.OS === 'ios') throw new Error('ML Kit is not linked on iOS');

// CameraX's analysis picture is 4:3, and its size is given before the picture is turned upright.
const RESOLUTION = { width: 1280, height: 960 };

/** HybridBarcode.kt: whole pixels of the upright picture, and zeros where ML Kit gives no box. */
function boundingBoxOf(code: Code): Library.Barcode['boundingBox'] {
  if (code.at === null) return { left: 0, right: 0, top: 0, bottom: 0 };
  const { picture, ...box } = boxInUprightPicture(code, RESOLUTION);
  // "Upright" follows the phone and not the interface, unless the Camera is told otherwise.
  const isTurned =
    camera.isSidewaysWithRotationLocked && camera.view?.orientationSource !== 'interface';
  const { x, y, width, height } = isTurned
    ? { x: box.y, y: picture.width - box.x - box.width, width: box.height, height: box.width }
    : box;
  const [left, right, top, bottom] = [x, x + width, y, y + height].map(Math.round);
  return { left, right, top, bottom } as Library.Barcode['boundingBox'];
}

export const useBarcodeScannerOutput: typeof Library.useBarcodeScannerOutput = options => {
  const output: Output = {
    currentResolution: RESOLUTION,
    fail: options.onError,
    see: codes =>
      options.onBarcodeScanned(
        codes
          .filter(code => options.barcodeFormats.some(format => format === code.type))
          .map(
            code =>
              ({
                format: code.type,
                rawValue: code.value,
                boundingBox: boundingBoxOf(code),
              }) as Library.Barcode,
          ),
      ),
  };
  return output as unknown as CameraOutput;
};
