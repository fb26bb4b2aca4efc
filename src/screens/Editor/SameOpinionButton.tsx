import type { ReactElement } from 'react';
import { useCallback } from 'react';
import { Button } from '@/components/Button';
import { useRead } from '@/store/hooks';
import { loadDetails } from '@/store/products/productTasks';
import type { DraftFields } from '@/utils/domain/draft';
import { fieldsIn, sameOpinionFor, withOpinion } from '@/utils/domain/opinion';
import { useStrings } from '@/utils/i18n/strings';
import { fieldNames } from '../shared/drafts/draftWords';

interface Props {
  originalId: string;
  fields: DraftFields;
  onChange: (fields: DraftFields) => void;
}

/** Brings a copy the stars and note of its original, for another size of the same thing. */
export function SameOpinionButton({ originalId, fields, onChange }: Props): ReactElement | null {
  const t = useStrings();
  const original = useRead(useCallback(() => loadDetails(originalId), [originalId]))?.product;
  if (!original || (!original.rating && !original.note)) return null;
  const opinion = sameOpinionFor(fields, original);
  const offered = fieldNames(fieldsIn(opinion), t);
  // With nothing left to bring it stays in place, or the fields would move as she types.
  return (
    <Button
      kind="tonal"
      label={t.editor.useSame(offered.length > 0 ? offered : fieldNames(['rating', 'note'], t))}
      disabled={offered.length === 0}
      onPress={() => onChange(withOpinion(fields, opinion))}
    />
  );
}
