import type { Sql } from '@/utils/device/database/types';
import { barcodeKeys } from '@/utils/domain/barcode';
import type { Crop, ProductContent } from '@/utils/domain/product';
import type { Ancestry, ProductRecord } from '@/utils/domain/record';
import { asRestored } from '@/utils/domain/record';
import { LIST, upsert } from '../db/statements';

/** How a version came to be on this device. */
export type Origin = 'edit' | 'restore' | 'cloud';

export interface StoredRecord extends ProductRecord {
  origin: Origin;
}

interface RecordRow extends Omit<ProductContent, 'status' | 'photo'> {
  id: string;
  updatedAt: number;
  ancestry: string;
  origin: Origin;
  status: ProductContent['status'] | null;
  original: string;
  cropped: string;
  crop: string | null;
}

function recordOf(row: RecordRow): StoredRecord {
  const { id, updatedAt, ancestry, origin, status, original, cropped, crop, ...fields } = row;
  const photo = crop === null ? null : { original, cropped, crop: JSON.parse(crop) as Crop };
  return {
    id,
    updatedAt,
    ancestry: JSON.parse(ancestry) as Ancestry,
    origin,
    content: status && { ...fields, status, photo },
  };
}

function productRow(id: string, content: ProductContent) {
  const [key = null, alias = null] = content.barcode ? barcodeKeys(content.barcode) : [];
  return {
    id,
    status: content.status,
    name: content.name,
    brand: content.brand,
    category_key: content.categoryKey,
    rating: content.rating,
    barcode: content.barcode,
    barcode_key: key,
    barcode_alias: alias,
    photo_original: content.photo?.original ?? null,
    photo_cropped: content.photo?.cropped ?? null,
    crop: content.photo && JSON.stringify(content.photo.crop),
    created_at: content.createdAt,
    reviewed_at: content.reviewedAt,
    note: content.note,
  };
}

/** Products and tombstones that match a clause, which must be written in the code. */
export async function selectRecords(
  sql: Sql,
  clause: string,
  parameters?: Parameters<Sql>[1],
): Promise<StoredRecord[]> {
  const rows = await sql<RecordRow>(
    `SELECT id, updated_at AS updatedAt, ancestry, origin, status, name, brand,
       category_key AS categoryKey, rating, note, barcode, photo_original AS original,
       photo_cropped AS cropped, crop, created_at AS createdAt, reviewed_at AS reviewedAt
     FROM versions LEFT JOIN products USING (id) ${clause}`,
    parameters,
  );
  return rows.map(recordOf);
}

export async function readRecords(sql: Sql, ids: string[]): Promise<Map<string, StoredRecord>> {
  const records = await selectRecords(sql, `WHERE id IN ${LIST}`, [JSON.stringify(ids)]);
  return new Map(records.map(record => [record.id, record]));
}

/** No cloud file holds a new version yet, which is what queues it for upload. */
export async function writeRecords(
  sql: Sql,
  records: readonly ProductRecord[],
  origin: Origin,
): Promise<void> {
  const ids = JSON.stringify(records.map(record => record.id));
  await upsert(
    sql,
    'versions',
    (origin === 'restore' ? records.map(asRestored) : records).map(
      ({ id, updatedAt, ancestry }) => ({
        id,
        updated_at: updatedAt,
        ancestry: JSON.stringify(ancestry),
        origin,
        cloud_file: null,
      }),
    ),
  );
  await sql(`DELETE FROM products WHERE id IN ${LIST}`, [ids]);
  await upsert(
    sql,
    'products',
    records.flatMap(({ id, content }) => (content ? [productRow(id, content)] : [])),
  );
}
