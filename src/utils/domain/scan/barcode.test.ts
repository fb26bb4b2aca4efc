import fc from 'fast-check';
import { barcodeKeys, scannedBarcode, typedBarcode } from './barcode';

test.each([
  ['4006381333931', '4006381333931'],
  ['4 006381 333931', '4006381333931'],
  [' 400-6381–333931\n', '4006381333931'],
  ['\u202a4\u00a0006381\u200b333931\u202c', '4006381333931'],
  ['４００６３８１３３３９３１', '4006381333931'],
  ['4 006381 333931 > ', '4006381333931'],
  ['<9638 5074>', '96385074'],
  ['042563008123', '0042563008123'],
  ['05400000002649', '5400000002649'],
  ['10857674002017', '10857674002017'],
  ['07838604', '0078000003864'],
  ['96385074', '96385074'],
  ['(01)04044782317112(17)270101', '4044782317112'],
])('typed %j is stored as %s', (text, stored) => {
  expect(typedBarcode(text)).toBe(stored);
});

test('digits of any script are digits', () => {
  expect(typedBarcode('٦٠٠١٠٦٧٠٢١٦٠٥')).toBe('6001067021605');
  const written = Intl.supportedValuesOf('numberingSystem')
    .map(numberingSystem =>
      (4006381333931).toLocaleString('en', { numberingSystem, useGrouping: false }),
    )
    .filter(text => /^\p{Nd}+$/u.test(text));
  expect(written.length).toBeGreaterThan(50);
  expect(new Set(written.map(typedBarcode))).toEqual(new Set(['4006381333931']));
});

test('eight digits that are valid both ways are a UPC-E only if they start with 0', () => {
  expect(typedBarcode('01234565')).toBe('0012345000065');
  expect(typedBarcode('12345670')).toBe('12345670');
  expect(barcodeKeys('12345670')).toEqual(['00000012345670']);
});

test.each([
  '',
  '16103403',
  '4006381333932',
  '1234567',
  '1234567890',
  '400638133393a',
  '400638133393100',
])('typed %j needs checking', text => expect(typedBarcode(text)).toBeNull());

test('any one wrong digit in an EAN-13 is caught', () => {
  fc.assert(
    fc.property(fc.nat(12), fc.integer({ min: 1, max: 9 }), (place, error) => {
      const digits = [...'4006381333931'].map(
        (digit, at) => (Number(digit) + (at === place ? error : 0)) % 10,
      );
      return typedBarcode(digits.join('')) === null;
    }),
    { seed: 1 },
  );
});

test.each([
  ['upc-a', '042563008123', '0042563008123'],
  ['upc-e', '07838604', '0078000003864'],
  ['upc-e', '0078000003864', '0078000003864'],
  ['upc-e', '12345670', null],
  ['upc-e', '123456000070', null],
  ['upc-e', '0123456000070', null],
  ['upc-a', '185073000048', '0185073000048'],
  ['ean-8', '01234565', '01234565'],
  ['code-128', '1234567890', '1234567890'],
  ['code-128', '042563008123', '0042563008123'],
  ['code-128', ']C1010404478231711217270101', '4044782317112'],
  ['code-128', '(10)LOT7(01)04044782317112', '4044782317112'],
  ['code-128', '(01)04044782317113', null],
  ['code-128', '1234567', null],
  ['code-128', 'SHELF-0042', null],
  ['ean-13', '4006381333932', null],
])('a scanned %s %s is stored as %s', (format, value, stored) => {
  expect(scannedBarcode({ format, value })).toBe(stored);
});
