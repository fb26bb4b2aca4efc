import isEqual from 'lodash/isEqual';
import pick from 'lodash/pick';
import pickBy from 'lodash/pickBy';
import without from 'lodash/without';
import * as v from 'valibot';
import type { Draft, DraftFields } from './draft';
import { changedFields, draftOf, hasChanges, newDraft } from './draft';
import type { Product, Status } from './product';
import { fieldSchemas, idSchema, photoNameSchema, timeSchema } from './product';
import { barcodeKeys, typedLookup } from './scan/barcode';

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
    isCopy: v.optional(v.boolean(), false),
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
export function isWorthKeeping(draft: Draft): boolean {
  const { id, base, fields } = draft;
  return hasChanges(draft) || (!base && !isEqual(fields, newDraft(id, fields.status).fields));
}

/**
 * Lays what she changed over the product as it is now, so that an old draft undoes no later edit to
 * another field. If the product was never saved, or has been deleted, the draft makes a new one.
 */
export function continueDraft(kept: KeptDraft, product: Product | null, status?: Status): Draft {
  if (!product) {
    return { ...kept, base: null, scannedBarcode: kept.scannedBarcode ?? kept.initial.barcode };
  }
  const changed = without(changedFields(kept.initial, kept.fields), 'status');
  const isReview =
    kept.fields.status === 'reviewed' &&
    (kept.initial.rating === null || changed.includes('rating'));
  // Saving to To try would clear a rating, whether the draft's or the product's.
  const shelf = isReview || product.rating !== null ? 'reviewed' : (status ?? product.status);
  const current = draftOf(product, shelf).fields;
  return {
    ...kept,
    base: product,
    initial: { ...current, ...pick(kept.initial, changed) },
    fields: { ...current, ...pick(kept.fields, changed) },
  };
}

/** The draft of this product, or else one that has this barcode. */
export function draftFor(
  drafts: readonly KeptDraft[],
  { id, barcode }: { id?: string; barcode?: string | null },
): KeptDraft | undefined {
  const keys = barcode ? barcodeKeys(barcode) : [];
  const hasCode = ({ fields }: KeptDraft) => {
    const digits = typedLookup(fields.barcode);
    return !!digits && barcodeKeys(digits).some(key => keys.includes(key));
  };
  return drafts.find(draft => draft.id === id) ?? drafts.find(hasCode);
}

/** What a draft says of a product that turns out to be saved already. Its name is the saved one's. */
export function opinionIn({ fields }: KeptDraft): Partial<DraftFields> {
  const { status, rating, note, photo } = fields;
  return pickBy({ rating: status === 'reviewed' ? rating : null, note: note.trim(), photo });
}

/** Adds an opinion to a product's fields. Its own photo stays, and its own note above the new one. */
export function withOpinion(
  fields: DraftFields,
  { rating, note, photo = null }: Partial<DraftFields>,
): DraftFields {
  // A copy of the product began with its note.
  const above = note?.startsWith(fields.note) ? '' : `${fields.note}\n\n`;
  return {
    ...fields,
    ...(rating && { status: 'reviewed', rating }),
    ...(note && { note: above + note }),
    photo: fields.photo ?? photo,
  };
}
