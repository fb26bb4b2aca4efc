import type { SagaGenerator } from 'typed-redux-saga';
import { mayBeMiddleOfCode, typedBarcode, typedLookup } from '@/utils/domain/scan/barcode';
import type { Product } from '@/utils/domain/product';
import { readByBarcode } from '../products/productsSql';
import { readDb } from '../services';
import { isMiddleOfSaved } from './middleSql';

export interface ScanResult {
  barcode: string;
  /** Null when no product has the barcode. */
  product: Product | null;
}

/** Asks the database, not memory, so the answer is right while the lists are still loading. */
export function* lookUp(barcode: string): SagaGenerator<ScanResult> {
  const [latest = null] = yield* readDb(sql => readByBarcode(sql, barcode));
  return { barcode, product: latest };
}

/** Null means that the camera has read only the middle of a saved code, which must not be a miss. */
export function* lookUpScanned(barcode: string): SagaGenerator<ScanResult | null> {
  const result = yield* lookUp(barcode);
  if (result.product || !mayBeMiddleOfCode(barcode)) return result;
  return (yield* readDb(sql => isMiddleOfSaved(sql, barcode))) ? null : result;
}

/** Null means that the number needs checking. */
export function* lookUpTyped(text: string): SagaGenerator<ScanResult | null> {
  const digits = typedLookup(text);
  const product = digits && (yield* lookUp(digits)).product;
  if (product && product.barcode) return { barcode: product.barcode, product };
  const barcode = typedBarcode(text);
  return barcode ? { barcode, product: null } : null;
}
