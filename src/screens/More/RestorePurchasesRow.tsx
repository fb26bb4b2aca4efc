import type { ReactElement } from 'react';
import { ListRow } from '@/components/ListGroup';
import { useStrings } from '@/utils/i18n/strings';
import { useRestorePurchases } from '../shared/useRestorePurchases';

export function RestorePurchasesRow(): ReactElement {
  const t = useStrings();
  const { control, answer } = useRestorePurchases();
  return (
    <>
      <ListRow icon="restore" title={t.premium.restore} {...control} />
      {answer}
    </>
  );
}
