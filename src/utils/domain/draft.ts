import isEqual from 'lodash/isEqual';
import * as v from 'valibot';
import { compactBarcode, typedBarcode } from './barcode';
import type { CategoryKey, FieldProblem, Product, ProductContent, Status } from './product';
import { contentSchema } from './product';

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
}

export type DraftProblems = Partial<Record<keyof DraftFields, FieldProblem>>;

export type DraftCheck =
  { valid: true; content: ProductContent } | { valid: false; problems: DraftProblems };

/** A new product's draft. What `start` leaves out is empty, and its barcode counts as scanned. */
export function newDraft(id: string, status: Status, start: Partial<DraftFields> = {}): Draft {
  const fields: DraftFields = {
    status,
    name: start.name ?? '',
    brand: start.brand ?? '',
    categoryKey: start.categoryKey ?? null,
    rating: start.rating ?? null,
    note: start.note ?? '',
    barcode: start.barcode ?? '',
    photo: start.photo ?? null,
  };
  return { id, base: null, initial: fields, fields, scannedBarcode: start.barcode ?? null };
}

export function draftOf(base: Product, status: Status): Draft {
  const { id, createdAt, updatedAt, reviewedAt, ...editable } = base;
  const fields = { ...editable, status, barcode: base.barcode ?? '' };
  return { id, base, initial: fields, fields, scannedBarcode: null };
}

export function hasChanges({ initial, fields }: Draft): boolean {
  return !isEqual(initial, fields);
}

/** Undefined, for a number that needs checking, fails the schema like any other bad barcode. */
function barcodeOf({ fields, base, scannedBarcode }: Draft): string | null | undefined {
  const digits = compactBarcode(fields.barcode);
  if (digits === '') return null;
  if (digits === scannedBarcode || digits === base?.barcode) return digits;
  return typedBarcode(digits) ?? undefined;
}

export function checkDraft(draft: Draft, now: number): DraftCheck {
  const result = v.safeParse(contentSchema, {
    ...draft.fields,
    barcode: barcodeOf(draft),
    createdAt: draft.base?.createdAt ?? now,
    reviewedAt: draft.base?.reviewedAt ?? now,
  });
  if (result.success) return { valid: true, content: result.output };
  const problems = result.issues.map(issue => [v.getDotPath(issue), issue.message]);
  return { valid: false, problems: Object.fromEntries(problems) as DraftProblems };
}
