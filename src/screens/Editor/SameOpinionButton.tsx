import isEqual from 'lodash/isEqual';
import omit from 'lodash/omit';
import type { ReactElement } from 'react';
import { useCallback } from 'react';
import { Button } from '@/components/Button';
import { useRead } from '@/store/hooks';
import { loadDetails } from '@/store/products/productTasks';
import type { DraftFields } from '@/utils/domain/draft';
import { fieldsIn, opinionFor, withOpinion } from '@/utils/domain/opinion';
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
  const opinion = original ? omit(opinionFor(fields, original), 'photo') : {};
  const offered = fieldNames(fieldsIn(opinion), t);
  if (offered.length === 0) return null;
  const next = withOpinion(fields, opinion);
  return (
    <Button
      kind="tonal"
      label={t.editor.useSame(offered)}
      disabled={isEqual(next, fields)}
      onPress={() => onChange(next)}
    />
  );
}
