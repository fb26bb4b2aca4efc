import isEqual from 'lodash/isEqual';
import union from 'lodash/union';
import * as v from 'valibot';
import { compactBarcode, typedBarcode } from './scan/barcode';
import type { CategoryKey, FieldProblem, Product, ProductContent, Status } from './product';
import { contentSchema, photoNames } from './product';

/** The Editor's fields, as typed. */
export interface DraftFields extends Pick<
  ProductContent,
  'status' | 'name' | 'brand' | 'rating' | 'note' | 'photo'
> {
  categoryKey: CategoryKey | null;
  barcode: string;
}

export interface Draft {
  /** Chosen when the Editor opens, so that saving twice cannot make two products. */
  id: string;
  /** The saved product as it was when the Editor opened. */
  base: Product | null;
  initial: DraftFields;
  fields: DraftFields;
  /** A number that came from a camera, and so needs no check digit. */
  scannedBarcode: string | null;
  /** A picture that she has picked and has yet to crop. Only then does it become the photo. */
  uncroppedOriginal: string | null;
  /** A picked picture has yet to be stored. A draft that is continued in this state has lost it. */
  isPhotoUnfinished: boolean;
  /** The id of the product that it began as a copy of, for another size or shade. */
  copyOf: string | null;
  /** When its first Editor opened. Zero if that is not known. */
  startedAt: number;
}

export type DraftProblems = Partial<Record<keyof DraftFields, FieldProblem>>;

export type DraftCheck =
  { valid: true; content: ProductContent } | { valid: false; problems: DraftProblems };

type Start = Partial<Pick<DraftFields, 'name' | 'brand' | 'categoryKey' | 'barcode' | 'photo'>>;

/** A new product's draft. It has no stars or note, and its barcode counts as scanned. */
export function newDraft(id: string, status: Status, start: Start = {}): Draft {
  const fields: DraftFields = {
    status,
    name: start.name ?? '',
    brand: start.brand ?? '',
    categoryKey: start.categoryKey ?? null,
    rating: null,
    note: '',
    barcode: start.barcode ?? '',
    photo: start.photo ?? null,
  };
  return {
    id,
    base: null,
    initial: fields,
    fields,
    scannedBarcode: start.barcode ?? null,
    uncroppedOriginal: null,
    isPhotoUnfinished: false,
    copyOf: null,
    startedAt: 0,
  };
}

export function draftOfCopy(id: string, original: Product, scanned?: string): Draft {
  return {
    ...newDraft(id, original.status, { ...original, barcode: scanned }),
    copyOf: original.id,
  };
}

function fieldsOf(content: ProductContent, status: Status): DraftFields {
  const { name, brand, categoryKey, rating, note, barcode, photo } = content;
  return { status, name, brand, categoryKey, rating, note, barcode: barcode ?? '', photo };
}

export function draftOf(base: Product, status: Status): Draft {
  const fields = fieldsOf(base, status);
  return { ...newDraft(base.id, status), base, initial: fields, fields };
}

/** The fields that she has changed. A picture on its way counts as the photo. */
function unsavedFields(draft: Omit<Draft, 'base'>): (keyof DraftFields)[] {
  const hasNewPicture = draft.isPhotoUnfinished || draft.uncroppedOriginal !== null;
  return union(changedFields(draft.initial, draft.fields), hasNewPicture ? ['photo'] : []);
}

export const hasChanges = (draft: Draft): boolean => unsavedFields(draft).length > 0;

/** What would go with a draft: its changes to a saved product, or all of a new one. */
export function fieldsAtStake(draft: Omit<Draft, 'base'>, isEdit: boolean): (keyof DraftFields)[] {
  const { initial } = isEdit ? draft : newDraft(draft.id, draft.fields.status);
  return unsavedFields({ ...draft, initial });
}

export function photosOfDraft({ fields, uncroppedOriginal }: Omit<Draft, 'base'>): string[] {
  return photoNames(fields.photo).concat(uncroppedOriginal ?? []);
}

export const changedFields = (from: DraftFields, to: DraftFields): (keyof DraftFields)[] =>
  (Object.keys(to) as (keyof DraftFields)[]).filter(field => !isEqual(from[field], to[field]));

/** Whether saving `content` would overwrite a field that has been edited since the draft began. */
export function overwritesEdit(
  { initial }: Draft,
  content: ProductContent,
  current: Product,
): boolean {
  const now = fieldsOf(current, initial.status);
  const overwritten = changedFields(now, fieldsOf(content, initial.status));
  return changedFields(initial, now).some(field => overwritten.includes(field));
}

/** Null if the field is empty, and undefined if it holds a typed number that is not a barcode. */
export function barcodeOf({ fields, base, scannedBarcode }: Draft): string | null | undefined {
  const digits = compactBarcode(fields.barcode);
  if (digits === '') return null;
  if (digits === scannedBarcode || digits === base?.barcode) return digits;
  return typedBarcode(digits) ?? undefined;
}

/** Lays the draft over the saved product, so that a field which the Editor does not show is kept. */
export function checkDraft(draft: Draft, now: number): DraftCheck {
  const result = v.safeParse(contentSchema, {
    ...(draft.base ?? { createdAt: now }),
    ...draft.fields,
    barcode: barcodeOf(draft),
    reviewedAt: draft.base?.reviewedAt ?? now,
  });
  if (result.success) return { valid: true, content: result.output };
  const problems = result.issues.map(issue => [v.getDotPath(issue), issue.message]);
  return { valid: false, problems: Object.fromEntries(problems) as DraftProblems };
}
