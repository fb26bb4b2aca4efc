import type { ReaderOptions } from 'zxing-wasm/reader';
import { prepareZXingModule, readBarcodes } from 'zxing-wasm/reader';
import wasmUrl from 'zxing-wasm/reader/zxing_reader.wasm?url';
import type { Size } from '@/utils/domain/pictures/crop';
import type { Picture } from '@/utils/domain/scan/aim';
import type { BarcodeFormat } from '@/utils/domain/scan/barcode';

const FORMATS = {
  EAN13: 'ean-13',
  EAN8: 'ean-8',
  UPCA: 'upc-a',
  UPCE: 'upc-e',
  Code128: 'code-128',
} satisfies Record<string, BarcodeFormat>;

type ReaderFormat = keyof typeof FORMATS;

const OPTIONS: ReaderOptions = {
  formats: Object.keys(FORMATS) as ReaderFormat[],
  textMode: 'Plain',
  // In a shrunken copy the bars are a pixel wide, and sound codes are read as other numbers.
  tryDownscale: false,
};

// The decoder comes from the app's own origin, and at launch, while there is a connection.
prepareZXingModule({ overrides: { locateFile: () => wasmUrl }, fireImmediately: true }).catch(
  (_thrownAgainByEachRead: unknown) => {},
);

export async function decodeFrame(frame: CanvasImageSource, size: Size): Promise<Picture> {
  const canvas = new OffscreenCanvas(size.width, size.height);
  const context = canvas.getContext('2d', { willReadFrequently: true })!;
  context.drawImage(frame, 0, 0);
  const codes = await readBarcodes(context.getImageData(0, 0, size.width, size.height), OPTIONS);
  const reads = codes.map(({ format, text, position }) => {
    const { topLeft, topRight, bottomRight, bottomLeft } = position;
    const { x, y, width, height } = new DOMQuad(
      topLeft,
      topRight,
      bottomRight,
      bottomLeft,
    ).getBounds();
    return { format: FORMATS[format as ReaderFormat], value: text, box: { x, y, width, height } };
  });
  return { size, reads };
}
