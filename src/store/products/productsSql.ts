import type { Sql } from '@/utils/device/database/types';
import { barcodeKeys } from '@/utils/domain/scan/barcode';
import type { NamedProduct, Product, Status } from '@/utils/domain/product';
import { productOf } from '@/utils/domain/sync/record';
import type { ListedProduct, ProductSummary } from '@/utils/domain/summary';
import { withKeys } from '@/utils/domain/summary';
import { LIST } from '../db/statements';
import { readRecords, selectRecords } from './recordsSql';

export async function readProduct(sql: Sql, id: string): Promise<Product | null> {
  return productOf((await readRecords(sql, [id])).get(id));
}

export async function countProducts(sql: Sql): Promise<number> {
  const [row] = await sql<{ count: number }>('SELECT count(*) AS count FROM products');
  return row?.count ?? 0;
}

/** The latest first. Sync can leave several: two offline devices may save the same code. */
export async function readByBarcode(sql: Sql, barcode: string): Promise<Product[]> {
  const keys = JSON.stringify(barcodeKeys(barcode));
  const records = await selectRecords(
    sql,
    `WHERE id IN (SELECT id FROM products WHERE barcode_key IN ${LIST} OR barcode_alias IN ${LIST})
     ORDER BY coalesce(edited_at, updated_at) DESC, id`,
    [keys, keys],
  );
  return records.flatMap(record => productOf(record) ?? []);
}

export async function readDuplicate(
  sql: Sql,
  id: string,
  barcode: string,
): Promise<Product | null> {
  return (await readByBarcode(sql, barcode)).find(product => product.id !== id) ?? null;
}

/** The first products, by name, that have any of these photo files. */
export function readProductsWithPhoto(
  sql: Sql,
  photoNames: readonly string[],
  limit: number,
): Promise<NamedProduct[]> {
  const names = JSON.stringify(photoNames);
  return sql<NamedProduct>(
    `SELECT id, name FROM products WHERE photo_original IN ${LIST} OR photo_cropped IN ${LIST}
     ORDER BY name LIMIT ?`,
    [names, names, limit],
  );
}

/** A shelf's newest products, or the next ones after the last of a page. */
export async function readShelfPage(
  sql: Sql,
  status: Status,
  size: number,
  after?: ProductSummary,
): Promise<ProductSummary[]> {
  const rows = await sql<ListedProduct>(
    `SELECT id, status, name, brand, category_key AS categoryKey, rating, barcode,
       listed_at AS listedAt, photo_cropped AS croppedPhoto
     FROM products WHERE status = ? AND (listed_at, id) < (?, ?)
     ORDER BY listed_at DESC, id DESC LIMIT ?`,
    [status, after?.listedAt ?? Number.MAX_SAFE_INTEGER, after?.id ?? '', size],
  );
  return rows.map(withKeys);
}
