import type { ReactElement } from 'react';
import { Header } from '@/components/Header';
import { Screen } from '@/components/Screen';
import { useStrings } from '@/utils/i18n/strings';
import { BackButton } from '../shared/BackButton';
import { BackupsPage } from './BackupsPage';

export function BackupsScreen(): ReactElement {
  const t = useStrings();
  return (
    <Screen>
      <Header title={t.backups.title} leading={<BackButton />} />
      <BackupsPage />
    </Screen>
  );
}
