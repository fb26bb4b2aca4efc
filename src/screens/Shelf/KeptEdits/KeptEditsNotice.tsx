import type { ReactElement } from 'react';
import { useState } from 'react';
import { Button } from '@/components/Button';
import { Notice } from '@/components/Notice';
import { useAppSelector, useRead } from '@/store/hooks';
import { loadConflictCount } from '@/store/keptEdits/conflicts';
import { selectCollectionVersion } from '@/store/products/productsSlice';
import { useStrings } from '@/utils/i18n/strings';
import { KeptEditsSheet } from './KeptEditsSheet';

function Offer({ count }: { count: number }): ReactElement {
  const t = useStrings();
  const [isOpen, setIsOpen] = useState(false);
  return (
    <>
      <Notice icon="history" message={t.keptEdits.notice(count)}>
        <Button kind="plain" label={t.keptEdits.review} onPress={() => setIsOpen(true)} />
      </Notice>
      {isOpen && <KeptEditsSheet onClose={() => setIsOpen(false)} />}
    </>
  );
}

/** Goes, and takes its sheet with it, when the last conflict has been settled. */
export function KeptEditsNotice(): ReactElement | null {
  const count = useRead(loadConflictCount, useAppSelector(selectCollectionVersion));
  return count ? <Offer count={count} /> : null;
}
