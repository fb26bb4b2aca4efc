import { readFileSync } from 'node:fs';
import { expect, test } from '@playwright/test';
import { aimedAt } from '@/utils/domain/scan/aim';
import { scannedBarcode } from '@/utils/domain/scan/barcode';
import { addDecoder } from './support/decoder';

const FOLDER = '../shared/data/barcode-photos';
const FORMATS = {
  EAN13: 'ean-13',
  EAN8: 'ean-8',
  UPCA: 'upc-a',
  UPCE: 'upc-e',
  Code128: 'code-128',
};

/** Adds `size` and `reads` to each picture of the manifest, from the browser scanner's own decoder. */
async function decodeAll(page) {
  await addDecoder(page);
  const pictures = [];
  for (const picture of JSON.parse(readFileSync(`${FOLDER}/manifest.json`, 'utf8'))) {
    const decoded = await page.evaluate(
      async data => {
        const image = await createImageBitmap(await (await fetch(`data:;base64,${data}`)).blob());
        return window.scanner.decodeFrame(image, { width: image.width, height: image.height });
      },
      readFileSync(`${FOLDER}/${picture.file}`, 'base64'),
    );
    pictures.push({ ...picture, ...decoded });
  }
  return pictures;
}

const printedOn = ({ format, text }) => scannedBarcode({ format: FORMATS[format], value: text });

function isReadCorrectly({ format, text, reads }) {
  const barcode = printedOn({ format, text });
  return reads.some(read => (barcode ? scannedBarcode(read) === barcode : read.value === text));
}

test('the browser scanner on photographs of barcodes', async ({ page }) => {
  const pictures = await decodeAll(page);
  const withBarcode = pictures.filter(picture => picture.format);
  const without = pictures.filter(picture => !picture.format);

  const read = withBarcode.filter(isReadCorrectly).length;
  const reference = withBarcode.filter(picture =>
    picture.zxingDefault.startsWith('correct'),
  ).length;
  console.log(`Read ${read} of ${withBarcode.length}; the reference reads ${reference}.`);
  expect(read).toBeGreaterThanOrEqual(reference);

  expect(without.length).toBeGreaterThan(0);
  expect(without.flatMap(picture => picture.reads)).toEqual([]);

  const labels = withBarcode.filter(picture => picture.format === 'Code128');
  expect(
    Object.fromEntries(labels.map(({ text, reads }) => [text, reads.map(scannedBarcode)])),
  ).toEqual({
    '168901': [null],
    '8101054321120021123456': [null],
    '2-146-11': [null],
    '10064908': ['10064908'],
  });
});

// Each photograph, as taken, covers the camera's view on a phone of 390×844 pt.
const PHONE = { view: { width: 390, height: 664 }, frame: 242 };
// Model-labelled, from the photographs with that frame drawn on: the code read lies mostly outside it.
const NOT_AIMED = [
  'ean13-2/28.png',
  'upce-2/23.png',
  'upce-2/33.png',
  'quagga-ean13/image-003.jpg',
  'quagga-upce/image-005.jpg',
];
// The bars reach into the frame, but the strip of them that the decoder read is centred outside it.
const READ_OUTSIDE = [
  'ean13-4/01.png',
  'ean13-4/05.png',
  'upca-4/16.png',
  'upce-3/02.png',
  'quagga-upca/image-007.jpg',
];

test('the aiming frame passes over only the photographs whose read lies outside it', async ({
  page,
}) => {
  const readable = (await decodeAll(page)).filter(
    picture => picture.format && printedOn(picture) && isReadCorrectly(picture),
  );
  const passedOver = readable.filter(
    picture => aimedAt(picture, PHONE)?.barcode !== printedOn(picture),
  );
  console.log(
    `Of ${readable.length} product codes read, ${passedOver.length} are outside the frame.`,
  );
  expect(passedOver.map(picture => picture.file).sort()).toEqual(
    [...NOT_AIMED, ...READ_OUTSIDE].sort(),
  );
});
