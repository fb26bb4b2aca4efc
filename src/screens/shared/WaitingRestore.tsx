import { useIsFocused, useRoute } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useDispatch } from 'react-redux';
import { MessageBar } from '@/components/MessageBar';
import { questionClosed, selectQuestion } from '@/store/backups/backupsSlice';
import { useAppSelector } from '@/store/hooks';
import { useStrings } from '@/utils/i18n/strings';
import { useStackNavigation } from './useStackNavigation';

/** Tells her that a restore has stopped to ask something, when she has left Backups meanwhile. */
export function WaitingRestore(): ReactElement | null {
  const t = useStrings();
  const dispatch = useDispatch();
  const navigation = useStackNavigation();
  const question = useAppSelector(selectQuestion);
  const [isFocused, route] = [useIsFocused(), useRoute()];
  if (!question || !isFocused || route.name === 'Backups') return null;
  return (
    <MessageBar
      message={t.backups.waiting.message}
      action={{
        label: t.backups.waiting.action,
        onPress: () => navigation.navigate('Backups', undefined, { pop: true }),
      }}
      onDismiss={() => dispatch(questionClosed())}
    />
  );
}
