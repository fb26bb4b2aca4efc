import pick from 'lodash/pick';
import without from 'lodash/without';
import * as v from 'valibot';
import type { Draft } from './draft';
import { changedFields, draftOf, fieldsAtStake, hasChanges } from './draft';
import type { Product } from './product';
import { fieldSchemas, idSchema, photoNameSchema, timeSchema } from './product';
import { sameCodeAs, typedLookup } from './scan/barcode';

/** A draft that waits to be continued. Its product is read again then, since it may have changed. */
export type KeptDraft = Omit<Draft, 'base'>;

const FORMAT = 1;

// Text is kept as typed, even where Save would refuse it.
const fieldsSchema = v.object({
  status: fieldSchemas.status,
  name: v.string(),
  brand: v.string(),
  categoryKey: v.nullable(fieldSchemas.categoryKey),
  rating: fieldSchemas.rating,
  note: v.string(),
  barcode: v.string(),
  photo: fieldSchemas.photo,
});

/** A draft can outlive an update, so a field added here needs a default. */
const storedSchema = v.pipe(
  v.string(),
  v.parseJson(),
  v.object({
    format: v.literal(FORMAT),
    id: idSchema,
    initial: fieldsSchema,
    fields: fieldsSchema,
    scannedBarcode: v.nullable(v.string()),
    uncroppedOriginal: v.nullable(photoNameSchema),
    isPhotoUnfinished: v.optional(v.boolean(), false),
    copyOf: v.optional(v.nullable(idSchema), null),
    startedAt: v.optional(timeSchema, 0),
  }),
);

export const encodeDraft = (draft: KeptDraft): string =>
  JSON.stringify({ format: FORMAT, ...draft });

/** Null for a damaged draft, or one in a later format. */
export function decodeDraft(text: string): KeptDraft | null {
  const result = v.safeParse(storedSchema, text);
  if (!result.success) return null;
  const { format, ...draft } = result.output;
  return draft;
}

export const keptDraftOf = ({ base, ...draft }: Draft): KeptDraft => draft;

/** Whether it has changes, or is a new product that began with a scanned code, a name or a copy. */
export const isWorthKeeping = (draft: Draft): boolean =>
  hasChanges(draft) || fieldsAtStake(draft, draft.base !== null).length > 0;

/**
 * Lays what she changed over the product as it is now, so that an old draft undoes no later edit to
 * another field. If the product was never saved, or has been deleted, the draft makes a new one.
 */
export function continueDraft(kept: KeptDraft, product: Product | null): Draft {
  if (!product) {
    return { ...kept, base: null, scannedBarcode: kept.scannedBarcode ?? kept.initial.barcode };
  }
  const changed = without(changedFields(kept.initial, kept.fields), 'status');
  const isReview =
    kept.fields.status === 'reviewed' &&
    (kept.initial.rating === null || changed.includes('rating'));
  const current = draftOf(product, isReview ? 'reviewed' : product.status).fields;
  return {
    ...kept,
    base: product,
    initial: { ...current, ...pick(kept.initial, changed) },
    fields: { ...current, ...pick(kept.fields, changed) },
  };
}

/** Whether its Barcode field holds this code, however it is written. */
export function hasBarcode({ fields }: KeptDraft, barcode: string): boolean {
  const digits = typedLookup(fields.barcode);
  return !!digits && sameCodeAs(barcode)(digits);
}
