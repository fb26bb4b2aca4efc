import type { Sql } from '@/utils/device/database/types';
import { similarKeyRange } from '@/utils/domain/scan/barcode';

export interface SimilarProduct {
  id: string;
  brand: string;
  barcode: string;
}

export function readSimilar(sql: Sql, barcode: string): Promise<SimilarProduct[]> {
  return sql<SimilarProduct>(
    `SELECT id, brand, barcode FROM products
     WHERE barcode_key BETWEEN ? AND ? AND length(barcode) = ? AND barcode <> ?`,
    [...similarKeyRange(barcode), barcode.length, barcode],
  );
}
