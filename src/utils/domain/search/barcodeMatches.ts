import { compactBarcode, sameCodeAs } from '../scan/barcode';
import type { ProductSummary } from '../summary';

// A shorter number is likelier to be a size or a shade, and is in too many barcodes.
const BARCODE_DIGITS = /^\d{6,14}$/;

/** The digits of a query that is all or part of a barcode. Null for any other. */
export function barcodeDigitsIn(query: string): string | null {
  const digits = compactBarcode(query);
  return BARCODE_DIGITS.test(digits) ? digits : null;
}

/** The products whose barcode holds the typed digits, or is the same code written another way. */
export function barcodeMatches(
  products: readonly ProductSummary[],
  query: string,
): ProductSummary[] {
  const digits = barcodeDigitsIn(query);
  if (!digits) return [];
  const isSameCode = sameCodeAs(digits);
  return products.filter(
    ({ barcode }) => barcode && (barcode.includes(digits) || isSameCode(barcode)),
  );
}
