import { readFileSync } from 'node:fs';
import { lookUp, lookUpTyped } from '@/store/scan/lookUp';
import { scannedBarcode, typedBarcode } from '@/utils/domain/scan/barcode';
import { launchApp } from '../support/testApp';

const vectors = JSON.parse(readFileSync('../shared/data/barcode-vectors.json', 'utf8'));

const typed = text => ({
  stored: typedBarcode(text),
  find: async app => (await app.run(lookUpTyped, text))?.product,
});

function scanned(format, value) {
  const stored = scannedBarcode({ format, value });
  return { stored, find: async app => (await app.run(lookUp, stored)).product };
}

/** However a code was entered when it was saved, every other way of entering it finds it. */
async function expectOneProduct(...entries) {
  for (const { stored } of entries) {
    const app = await launchApp();
    const [id] = await app.seed([{ barcode: stored }]);
    for (const { find } of entries) expect(await find(app)).toMatchObject({ id });
  }
}

test.each(vectors.upcEPairs)('UPC-E $upcE is $ean13', async ({ upcE, ean13 }) => {
  expect(scanned('upc-e', upcE).stored).toBe(ean13);
  await expectOneProduct(scanned('upc-e', upcE), typed(upcE), typed(ean13));
});

test.each(vectors.upcAToEan13)('UPC-A $upcA is $ean13', async ({ upcA, ean13 }) => {
  expect(typedBarcode(upcA)).toBe(ean13);
  await expectOneProduct(scanned('upc-a', upcA), typed(upcA), scanned('ean-13', ean13));
});

test.each(vectors.gtin14)('GTIN-14 $gtin14', async ({ gtin14, ean13 }) => {
  expect(typedBarcode(gtin14)).toBe(ean13 ?? gtin14);
  await expectOneProduct(typed(gtin14), scanned('code-128', gtin14), typed(ean13 ?? gtin14));
});

test.each(vectors.gs1_128)('GS1-128 with $gtin14', async ({ input, gtin14, ean13 }) => {
  expect(scanned('code-128', input).stored).toBe(ean13 ?? gtin14);
  await expectOneProduct(scanned('code-128', input), typed(input), typed(gtin14));
});

test.each(vectors.validAsBothEan8AndUpcE)('$code is valid both ways', async ({ code, asUpcA }) => {
  expect(typedBarcode(code)).toBe(`0${asUpcA}`);
  await expectOneProduct(
    typed(code),
    scanned('ean-8', code),
    scanned('upc-e', code),
    typed(asUpcA),
  );
});

test.each(vectors.ean13WhoseLeftHalfReadsAsUpcE)(
  '$misreadAs is half of $ean13, and no code',
  ({ misreadAs, expanded }) => {
    expect(scanned('upc-e', misreadAs).stored).toBeNull();
    expect(scanned('upc-e', expanded).stored).toBeNull();
  },
);

test.each(vectors.invalidCheckDigit)('$code needs checking', ({ code }) => {
  expect(typedBarcode(code)).toBeNull();
});

test.each(vectors.realUpcEWithValidCheckButIllegalZeroSuppression)(
  'UPC-E $upcE on a real pack',
  async ({ upcE, upcA }) => {
    expect(typedBarcode(upcE)).toBe(`0${upcA}`);
    await expectOneProduct(scanned('upc-e', upcE), typed(upcE), typed(upcA));
  },
);
