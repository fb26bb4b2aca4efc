import type { ReactElement } from 'react';
import { useState } from 'react';
import { Button } from '@/components/Button';
import { Notice } from '@/components/Notice';
import { useAppSelector, useRead } from '@/store/hooks';
import { loadConflictCount } from '@/store/replacedVersions/conflicts';
import { selectCollectionVersion } from '@/store/products/productsSlice';
import { useStrings } from '@/utils/i18n/strings';
import { ReplacedVersionsSheet } from './ReplacedVersionsSheet';

function Offer({ count }: { count: number }): ReactElement {
  const t = useStrings();
  const [isOpen, setIsOpen] = useState(false);
  return (
    <>
      <Notice icon="history" message={t.replacedVersions.notice(count)}>
        <Button kind="plain" label={t.replacedVersions.review} onPress={() => setIsOpen(true)} />
      </Notice>
      {isOpen && <ReplacedVersionsSheet onClose={() => setIsOpen(false)} />}
    </>
  );
}

/** Goes, and takes its sheet with it, when the last conflict has been settled. */
export function ReplacedVersionsNotice(): ReactElement | null {
  const count = useRead(loadConflictCount, useAppSelector(selectCollectionVersion));
  return count ? <Offer count={count} /> : null;
}
