import type { SagaGenerator } from 'typed-redux-saga';
import { closestFirst } from '@/utils/domain/scan/barcode';
import { readDb } from '../services';
import type { SimilarProduct } from './similarSql';
import { readSimilar } from './similarSql';

/** The products whose barcodes begin with the same seven digits as a stored form, closest first. */
export function* findSimilar(barcode: string): SagaGenerator<SimilarProduct[]> {
  return closestFirst(yield* readDb(sql => readSimilar(sql, barcode)), barcode);
}
