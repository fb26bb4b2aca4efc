import { readFileSync } from 'node:fs';
import { parse } from 'csv-parse/sync';
import fc from 'fast-check';
import { scannedBarcode } from '@/utils/domain/scan/barcode';

const vectors = JSON.parse(readFileSync('../shared/data/barcode-vectors.json', 'utf8'));
const numbers = parse(readFileSync('../shared/data/products.csv'), { columns: true }).map(
  row => row.barcode,
);

const codes = (format, symbology, texts, options = '') =>
  texts
    .map(text => ({
      symbol: { format: symbology, text, options },
      barcode: scannedBarcode({ format, value: text }),
    }))
    .filter(code => code.barcode);

const matching = pattern => numbers.filter(number => pattern.test(number));
const [ean13, upcA] = [matching(/^[1-9]\d{12}$/), matching(/^0\d{12}$/)];
const upcE = vectors.upcEPairs.map(pair => pair.upcE);
const gs1 = ean13.map(number => `(01)0${number}(17)270101`);

/** Real numbers in each of the five formats, with the barcode that the app should give. */
export const REAL_CODES = {
  'EAN-13': codes('ean-13', 'EAN13', ean13),
  'UPC-A': codes(
    'upc-a',
    'UPCA',
    upcA.map(number => number.slice(1)),
  ),
  'EAN-8': codes('ean-8', 'EAN8', matching(/^\d{8}$/)),
  'UPC-E': codes('upc-e', 'UPCE', upcE),
  'Code 128': [...codes('code-128', 'Code128', ean13), ...codes('code-128', 'Code128', gs1, 'gs1')],
};

const between = (min, max) => fc.integer({ min, max });
const atTimes = arbitrary => fc.oneof(fc.constant(0), arbitrary);

export const poses = fc.record({
  /** In degrees. Few codes are read beyond 20°, so smaller angles get more of the runs. */
  tilt: fc.oneof(between(-45, 45), between(-20, 20)),
  /** The height of the bars, in modules. An EAN-13's are 69 at full height. */
  bars: fc.constantFrom(18, 30, 69),
  /** This and `blur` are in tenths of a pixel. */
  module: between(18, 40),
  blur: atTimes(between(3, 14)),
  /** How far the code goes round a tube, in degrees. */
  curve: atTimes(between(30, 130)),
  /** What a finger or glare covers, in hundredths of the code's length. */
  hidden: fc.oneof(
    { arbitrary: fc.constant(null), weight: 2 },
    between(5, 65).map(length => [-20, length]),
    between(5, 65).map(length => [100 - length, 120]),
    fc.tuple(between(25, 60), between(3, 35)).map(([from, length]) => [from, from + length]),
  ),
  /** Its shade of grey. */
  cover: fc.constantFrom(255, 235, 150, 40),
});

/** Runs in the page: draws a pack's code in a pose, and decodes the picture. */
export async function drawAndDecode({ modules, pose }) {
  const [width, height, paper, ink] = [720, 540, 235, 25];
  const [sin, cos] = [Math.sin, Math.cos].map(of => of((pose.tilt * Math.PI) / 180));
  const scale = Math.min(pose.module / 10, width / (modules.length + 30));
  const radius = modules.length / ((pose.curve * Math.PI) / 180);

  function shadeAt(x, y) {
    const across = (x * cos + y * sin) / scale;
    const down = (y * cos - x * sin) / scale;
    const place = modules.length / 2 + (pose.curve ? radius * Math.asin(across / radius) : across);
    const share = (100 * place) / modules.length;
    if (pose.hidden && share > pose.hidden[0] && share < pose.hidden[1]) return pose.cover;
    return Math.abs(down) < pose.bars / 2 && modules[Math.floor(place)] ? ink : paper;
  }

  const sharp = new ImageData(width, height);
  for (let at = 0; at < width * height; at++) {
    const [x, y] = [(at % width) - width / 2, Math.floor(at / width) - height / 2];
    const sum = shadeAt(x, y) + shadeAt(x + 1 / 3, y + 2 / 3) + shadeAt(x + 2 / 3, y + 1 / 3);
    sharp.data[4 * at] = sharp.data[4 * at + 1] = sharp.data[4 * at + 2] = sum / 3;
    sharp.data[4 * at + 3] = 255;
  }
  const canvas = new OffscreenCanvas(width, height);
  const context = canvas.getContext('2d', { willReadFrequently: true });
  context.putImageData(sharp, 0, 0);
  context.filter = `blur(${pose.blur / 10}px)`;
  context.drawImage(await createImageBitmap(sharp), 0, 0);
  return window.scanner.decodeFrame(canvas, { width, height });
}
