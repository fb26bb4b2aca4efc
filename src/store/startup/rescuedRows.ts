import isMatch from 'lodash/isMatch';
import * as v from 'valibot';
import type { Device } from '@/utils/device/types';
import type { ProductContent } from '@/utils/domain/product';
import {
  contentSchema,
  cropSchema,
  fieldSchemas,
  idSchema,
  timeSchema,
} from '@/utils/domain/product';
import { oneOffWriter } from '@/utils/domain/sync/merge';
import type { ProductRecord } from '@/utils/domain/sync/record';
import { ancestrySchema, stampSchema } from '@/utils/domain/sync/record';
import type { Row } from './readableRows';

const json = <Schema extends v.GenericSchema>(schema: Schema) =>
  v.pipe(v.string(), v.parseJson(), schema);

function validOr<T>(fallback: T, schema: v.GenericSchema<unknown, T>, value: unknown): T {
  const result = v.safeParse(schema, value);
  return result.success ? result.output : fallback;
}

/** Reads a row of `products`. A damaged field costs only itself. Null if not even the name can be read. */
export function rescuedContent(row: Row): ProductContent | null {
  const rating = validOr(null, fieldSchemas.rating, row.rating);
  const crop = validOr(null, json(cropSchema), row.crop);
  const photo = { original: row.photo_original, cropped: row.photo_cropped, crop };
  const content: Record<keyof ProductContent, unknown> = {
    status: rating ? 'reviewed' : 'to_try',
    name: row.name,
    brand: validOr('?', fieldSchemas.brand, row.brand),
    categoryKey: validOr('other', fieldSchemas.categoryKey, row.category_key),
    rating,
    note: validOr('', fieldSchemas.note, row.note),
    barcode: validOr(null, fieldSchemas.barcode, row.barcode),
    photo: validOr(null, fieldSchemas.photo, photo),
    createdAt: validOr(0, timeSchema, row.created_at),
    reviewedAt: validOr(null, fieldSchemas.reviewedAt, row.reviewed_at),
  };
  return validOr(null, contentSchema, content);
}

/** Whether no field of the row had to be reset. */
export function isWhole(row: Row, content: ProductContent): boolean {
  const { brand, categoryKey, rating, note, barcode, photo, createdAt, reviewedAt } = content;
  return isMatch(row, {
    ...{ brand, category_key: categoryKey, rating, note, barcode },
    ...{ photo_cropped: photo?.cropped ?? null, created_at: createdAt, reviewed_at: reviewedAt },
  });
}

/**
 * What to keep of a row of `versions` whose product has a damaged field. Neither it nor an edit of it
 * may replace the sound version unasked, so it builds on nothing. An unsent edit loses its stamp as
 * well, and is only offered back.
 */
export const stampOfDamaged = (version: Row = {}): Row =>
  version.cloud_file
    ? { ...version, ancestry: '{}' }
    : { edited_at: version.edited_at ?? version.updated_at };

/** Reads a row of `kept_edits`. */
export const rescuedReplacedContent = (row: Row): ProductContent | null =>
  validOr(null, json(contentSchema), row.content);

/**
 * A rescued version may hold damage that cannot be seen. It is stamped a millisecond early, so that
 * the cloud's copy of the same version replaces it. If its ancestry is lost, it is offered back
 * should it differ from the cloud's.
 */
export function rescuedRecord(
  version: Row,
  content: ProductContent,
  device: Device,
): ProductRecord {
  const updatedAt = validOr(content.createdAt, stampSchema, version.updated_at) - 1;
  const unrelated = { [oneOffWriter(device.newId())]: updatedAt };
  return {
    id: validOr(device.newId(), idSchema, version.id),
    updatedAt,
    editedAt: validOr(undefined, timeSchema, version.edited_at),
    ancestry: validOr(unrelated, json(ancestrySchema), version.ancestry),
    content,
  };
}

const deleteSchema = v.object({
  id: idSchema,
  updated_at: stampSchema,
  ancestry: json(ancestrySchema),
  is_deleted: v.literal(1),
});

/** Reads a row of `versions`. A delete reaches every device, so it counts only if it is whole. */
export function rescuedDelete(version: Row): ProductRecord[] {
  const row = validOr(null, deleteSchema, version);
  return row
    ? [{ id: row.id, updatedAt: row.updated_at, ancestry: row.ancestry, content: null }]
    : [];
}
