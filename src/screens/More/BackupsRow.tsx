import type { ReactElement } from 'react';
import { ListRow } from '@/components/ListGroup';
import { mayHaveBackups } from '@/store/backups/listBackups';
import { useAppSelector, useTask } from '@/store/hooks';
import { selectIsPremium } from '@/store/premium/premiumSlice';
import { useStrings } from '@/utils/i18n/strings';
import { useStackNavigation } from '../shared/useStackNavigation';

export function BackupsRow(): ReactElement {
  const t = useStrings();
  const navigation = useStackNavigation();
  const isPremium = useAppSelector(selectIsPremium);
  // After a lapse, the backups that she has are still hers.
  const looking = useTask(mayHaveBackups, hasAny =>
    hasAny ? navigation.navigate('Backups') : navigation.navigate('Paywall', { next: 'Backups' }),
  );
  return (
    <ListRow
      icon="archive-outline"
      title={t.backups.title}
      description={t.backups.rowDescription[isPremium ? 'premium' : 'free']}
      onPress={() => (isPremium ? navigation.navigate('Backups') : looking.start())}
    />
  );
}
