import type { Sql, SqlValue } from '@/utils/device/database/types';
import { barcodeKeys } from '@/utils/domain/scan/barcode';
import type { Crop, ProductContent } from '@/utils/domain/product';
import type { Ancestry, ProductRecord } from '@/utils/domain/sync/record';
import { isWriter } from '@/utils/domain/sync/record';
import { DamagedDatabaseError } from '../db/damage';
import { LIST, upsert } from '../db/statements';
import { writeNoteWords } from '../search/noteWordsSql';

/** How a version came to be on this device. */
export type Origin = 'edit' | 'restore' | 'cloud';

interface RecordRow extends Omit<ProductContent, 'status' | 'photo'> {
  id: string;
  updatedAt: number;
  editedAt: number | null;
  ancestry: string;
  isDeleted: number;
  status: ProductContent['status'] | null;
  original: string;
  cropped: string;
  crop: string | null;
}

// A field added to ProductContent does not compile until it has a column here and in productRow.
const COLUMN_READ: Record<keyof RecordRow, string> = {
  id: 'id',
  updatedAt: 'updated_at',
  editedAt: 'edited_at',
  ancestry: 'ancestry',
  isDeleted: 'is_deleted',
  status: 'status',
  name: 'name',
  brand: 'brand',
  categoryKey: 'category_key',
  rating: 'rating',
  note: 'note',
  barcode: 'barcode',
  original: 'photo_original',
  cropped: 'photo_cropped',
  crop: 'crop',
  createdAt: 'created_at',
  reviewedAt: 'reviewed_at',
};
const SELECTED = Object.entries(COLUMN_READ)
  .map(([field, column]) => `${column} AS ${field}`)
  .join(', ');

/** Releases before 1.4 could store an entry that no device can read. It is no sign of damage. */
export function storedAncestry(json: string): Ancestry {
  const entries = Object.entries(JSON.parse(json) as Ancestry);
  return Object.fromEntries(entries.filter(([name, time]) => isWriter(name) && time !== null));
}

function recordOf({ isDeleted, ...row }: RecordRow): ProductRecord {
  const { id, updatedAt, editedAt, ancestry, status, original, cropped, crop, ...fields } = row;
  // A row that a damaged index hides must never pass for a delete.
  if (Boolean(isDeleted) !== (status === null)) {
    throw new DamagedDatabaseError('A product and its version disagree');
  }
  const photo = crop === null ? null : { original, cropped, crop: JSON.parse(crop) as Crop };
  return {
    id,
    updatedAt,
    editedAt: editedAt ?? undefined,
    ancestry: storedAncestry(ancestry),
    content: status && { ...fields, status, photo },
  };
}

type Columns = Record<string, SqlValue>;

/** The columns that `versions` and `kept_edits` share. */
export const stampColumns = ({ id, updatedAt, editedAt, ancestry }: ProductRecord): Columns => ({
  id,
  updated_at: updatedAt,
  edited_at: editedAt ?? null,
  ancestry: JSON.stringify(ancestry),
});

function productRow(id: string, content: ProductContent): Columns {
  const { barcode, photo } = content;
  const [key = null, alias = null] = barcode ? barcodeKeys(barcode) : [];
  const written: Record<keyof ProductContent, Columns> = {
    status: { status: content.status },
    name: { name: content.name },
    brand: { brand: content.brand },
    categoryKey: { category_key: content.categoryKey },
    rating: { rating: content.rating },
    note: { note: content.note },
    barcode: { barcode, barcode_key: key, barcode_alias: alias },
    photo: {
      photo_original: photo?.original ?? null,
      photo_cropped: photo?.cropped ?? null,
      crop: photo && JSON.stringify(photo.crop),
    },
    createdAt: { created_at: content.createdAt },
    reviewedAt: { reviewed_at: content.reviewedAt },
  };
  return Object.assign({ id }, ...Object.values(written)) as Columns;
}

/** Products and tombstones that match a clause, which must be written in the code. */
export async function selectRecords(
  sql: Sql,
  clause: string,
  parameters?: Parameters<Sql>[1],
): Promise<ProductRecord[]> {
  const rows = await sql<RecordRow>(
    `SELECT ${SELECTED} FROM versions LEFT JOIN products USING (id) ${clause}`,
    parameters,
  );
  return rows.map(recordOf);
}

export async function readRecords(sql: Sql, ids: string[]): Promise<Map<string, ProductRecord>> {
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
    records.map(record => ({
      ...stampColumns(record),
      is_deleted: Number(!record.content),
      origin,
      cloud_file: null,
    })),
  );
  await sql(`DELETE FROM products WHERE id IN ${LIST}`, [ids]);
  await upsert(
    sql,
    'products',
    records.flatMap(({ id, content }) => (content ? [productRow(id, content)] : [])),
  );
  await writeNoteWords(
    sql,
    records.map(({ id, content }) => ({ id, note: content?.note ?? '' })),
  );
}
