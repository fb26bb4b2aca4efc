import { BarcodeDetector, prepareZXingModule } from 'barcode-detector/ponyfill';
import wasmUrl from 'zxing-wasm/reader/zxing_reader.wasm?url';
import type { PlacedRead } from '@/utils/domain/scan/aim';
import type { BarcodeFormat } from '@/utils/domain/scan/barcode';

const FORMATS = {
  ean_13: 'ean-13',
  ean_8: 'ean-8',
  upc_a: 'upc-a',
  upc_e: 'upc-e',
  code_128: 'code-128',
} satisfies Record<string, BarcodeFormat>;

type DetectorFormat = keyof typeof FORMATS;

// The decoder comes from the app's own origin, not a CDN.
prepareZXingModule({ overrides: { locateFile: () => wasmUrl } });
// Making the detector loads it: at launch, while there is a connection. `detect` throws any failure.
const detector = new BarcodeDetector({ formats: Object.keys(FORMATS) as DetectorFormat[] });

export async function decodeFrame(frame: ImageBitmapSource): Promise<PlacedRead[]> {
  const codes = await detector.detect(frame);
  return codes.map(({ format, rawValue, boundingBox: { x, y, width, height } }) => ({
    format: FORMATS[format as DetectorFormat],
    value: rawValue,
    box: { x, y, width, height },
  }));
}
