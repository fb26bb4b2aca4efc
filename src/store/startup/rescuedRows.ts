import * as v from 'valibot';
import type { ProductContent } from '@/utils/domain/product';
import {
  contentSchema,
  cropSchema,
  fieldSchemas,
  idSchema,
  timeSchema,
} from '@/utils/domain/product';
import type { ProductRecord } from '@/utils/domain/sync/record';

/** A row of a damaged database, where any column may hold anything. */
export type Row = Record<string, unknown>;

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

/** Reads a row of `kept_edits`. */
export const rescuedKeptContent = (row: Row): ProductContent | null =>
  validOr(null, json(contentSchema), row.content);

const ancestrySchema = json(v.record(v.pipe(v.string(), v.regex(/^[\w-]{1,40}$/)), timeSchema));

/**
 * A rescued version may hold damage that cannot be seen. It is stamped a millisecond early, so that
 * the cloud's copy of the same version replaces it. If its ancestry is lost it gets one that nothing
 * builds on, so that it is offered back if it differs from the cloud's.
 */
export function rescuedRecord(
  version: Row,
  content: ProductContent,
  newId: () => string,
): ProductRecord {
  const updatedAt = validOr(content.createdAt, timeSchema, version.updated_at) - 1;
  return {
    id: validOr(newId(), idSchema, version.id),
    updatedAt,
    editedAt: validOr(undefined, timeSchema, version.edited_at),
    ancestry: validOr({ [newId()]: updatedAt }, ancestrySchema, version.ancestry),
    content,
  };
}
