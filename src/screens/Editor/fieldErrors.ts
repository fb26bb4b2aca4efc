import type { Draft, DraftFields } from '@/utils/domain/draft';
import { checkDraft } from '@/utils/domain/draft';
import type { Product } from '@/utils/domain/product';
import { characterCount, MAX_LENGTH } from '@/utils/domain/product';
import type { Strings } from '@/utils/i18n/strings';

export type FieldErrors = Partial<Record<keyof DraftFields, string>>;

/** What to say beside each field that needs correcting. */
export function fieldErrors(draft: Draft, barcodeOwner: Product | null, t: Strings): FieldErrors {
  const check = checkDraft(draft, 0);
  const problems = check.valid ? {} : check.problems;
  const { required } = t.editor;
  const tooLong = (field: keyof typeof MAX_LENGTH) =>
    problems[field] === 'tooLong'
      ? t.editor.tooLong(MAX_LENGTH[field], characterCount(draft.fields[field].trim()))
      : undefined;
  return {
    name: problems.name && (tooLong('name') ?? required.name),
    brand: problems.brand && (tooLong('brand') ?? required.brand),
    categoryKey: problems.categoryKey && required.categoryKey,
    rating: problems.rating && required.rating,
    note: tooLong('note'),
    barcode: barcodeOwner
      ? t.editor.duplicate.owner(barcodeOwner.name)
      : problems.barcode && t.scanner.checkNumber,
  };
}
