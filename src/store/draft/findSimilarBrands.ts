import uniqBy from 'lodash/uniqBy';
import type { SagaGenerator } from 'typed-redux-saga';
import { fold } from '@/utils/domain/search/fold';
import { findSimilar } from '../scan/findSimilar';
import { report } from '../services';

const MOST_BRANDS = 3;

/** The brands of products with barcodes like this one, closest first. The Editor works without. */
export function* findSimilarBrands(barcode: string | null | undefined): SagaGenerator<string[]> {
  if (!barcode) return [];
  try {
    const brands = (yield* findSimilar(barcode)).map(product => product.brand);
    return uniqBy(brands, fold).slice(0, MOST_BRANDS);
  } catch (error) {
    yield* report('draft.similarBrands', error);
    return [];
  }
}
