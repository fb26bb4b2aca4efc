import sortBy from 'lodash/sortBy';

export type BarcodeFormat = 'ean-13' | 'ean-8' | 'upc-a' | 'upc-e' | 'code-128';

/** One code as a camera reports it. */
export interface BarcodeRead {
  format: BarcodeFormat;
  value: string;
}

const KEY_LENGTH = 14;
// A maker's codes begin alike, most often for seven digits or more.
const MAKER_DIGITS = 7;
const GTIN = /^(\d{8}|\d{12,14})$/;
const PRODUCT_NUMBER = /^\d{8,14}$/;
// Decoders write GS1-128 with brackets, a symbology prefix, a leading separator or none of them.
// eslint-disable-next-line no-control-regex
const GS1_PRODUCT = /^(?:\]C1|\x1d)?(?:01|\(01\))(\d{14})|\(01\)(\d{14})/;

function isGtin(digits: string): boolean {
  const sum = Array.from(digits)
    .reverse()
    .reduce((total, digit, place) => total + Number(digit) * (place % 2 ? 3 : 1), 0);
  return GTIN.test(digits) && sum % 10 === 0;
}

/** The 13 digits of a UPC-E. Real packs break the zero-suppression rules, so those go unchecked. */
function expandUpcE(digits: string): string | null {
  if (!/^0\d{7}$/.test(digits)) return null;
  const mode = Number(digits[6]);
  const kept = mode <= 2 ? 3 : Math.min(mode + 1, 6);
  const maker = digits.slice(0, kept) + (mode <= 2 ? mode : '');
  const item = digits.slice(kept, mode <= 4 ? 6 : 7);
  const expanded = `0${maker}${item.padStart(11 - maker.length, '0')}${digits[7]}`;
  return isGtin(expanded) ? expanded : null;
}

/** A valid GTIN in the form that is stored. */
function storedGtin(digits: string): string | null {
  if (!isGtin(digits)) return null;
  if (digits.length === 12) return `0${digits}`;
  return digits.length === 14 ? digits.replace(/^0/, '') : digits;
}

function gs1Product(text: string): string | null {
  const match = GS1_PRODUCT.exec(text);
  return match && storedGtin(match[1] ?? match[2] ?? '');
}

/**
 * The left half of an EAN-13 has the same bars as a UPC-E that starts with 1, and no real UPC-E
 * does. Decoders give its 8 digits, or expand them to 12 or 13.
 */
export const isHalfOfCode = ({ format, value }: BarcodeRead): boolean =>
  format === 'upc-e' && /^(1\d{7}|0?1\d{11})$/.test(value);

/** The barcode to store for a camera read, or null if it is not a product's. */
export function scannedBarcode(read: BarcodeRead): string | null {
  if (isHalfOfCode(read)) return null;
  const { format, value } = read;
  if (format === 'code-128') {
    return PRODUCT_NUMBER.test(value) ? (storedGtin(value) ?? value) : gs1Product(value);
  }
  return format === 'upc-e' && value.length === 8 ? expandUpcE(value) : storedGtin(value);
}

/** Unicode keeps each script's digits together from 0 to 9, and some scripts side by side. */
function digitValue(digit: string): number {
  const point = digit.codePointAt(0)!;
  let place = 0;
  while (/\p{Nd}/u.test(String.fromCodePoint(point - place - 1))) place++;
  return place % 10;
}

/**
 * Drops the spaces, dashes and invisible marks that typing and pasting bring, and the < and > that
 * packs print beside the number. Digits become 0–9.
 */
export function compactBarcode(text: string): string {
  return text
    .normalize('NFKC')
    .replace(/[\s\p{Pd}\p{Cf}−]/gu, '')
    .replace(/^<|>$/g, '')
    .replace(/\p{Nd}/gu, digit => String(digitValue(digit)));
}

/** The barcode to store for typed text, or null if the number needs checking. */
export function typedBarcode(text: string): string | null {
  const digits = compactBarcode(text);
  return expandUpcE(digits) ?? storedGtin(digits) ?? gs1Product(digits);
}

/**
 * What to search the collection for when a number is typed. It keeps both readings of eight digits,
 * and needs no check digit because a saved Code 128 has none.
 */
export function typedLookup(text: string): string | null {
  const digits = compactBarcode(text);
  return PRODUCT_NUMBER.test(digits) ? digits : typedBarcode(text);
}

/** Codes are the same when they share a key. Eight digits may be a UPC-E too, and then have two. */
export function barcodeKeys(barcode: string): string[] {
  const upcE = expandUpcE(barcode);
  return (upcE ? [barcode, upcE] : [barcode]).map(digits => digits.padStart(KEY_LENGTH, '0'));
}

/** Returns a test for this code, however it is written. */
export function sameCodeAs(barcode: string): (other: string) => boolean {
  const keys = barcodeKeys(barcode);
  return other => barcodeKeys(other).some(key => keys.includes(key));
}

/**
 * The middle of a UPC-A has the same bars as an EAN-8, so a tilted one can be read as that. These
 * are the keys of the 100 UPC-As around eight digits, each less its last two digits.
 */
export const keyStartsAround = (barcode: string): string[] =>
  Array.from({ length: 100 }, (_, lead) => `${lead}${barcode}`.padStart(KEY_LENGTH - 2, '0'));

export const mayBeMiddleOfCode = (barcode: string): boolean => barcode.length === 8;

/** The lowest and highest keys of the codes that begin as this one does and are as long. */
export function similarKeyRange(barcode: string): string[] {
  return ['0', '9'].map(digit =>
    barcode.slice(0, MAKER_DIGITS).padEnd(barcode.length, digit).padStart(KEY_LENGTH, '0'),
  );
}

/** Those that share most leading digits with a code come first, and of them the nearest number. */
export function closestFirst<Item extends { barcode: string }>(
  items: readonly Item[],
  barcode: string,
): Item[] {
  return sortBy(
    items,
    item => -[...barcode].findIndex((digit, place) => digit !== item.barcode[place]),
    item => Math.abs(Number(item.barcode) - Number(barcode)),
  );
}
