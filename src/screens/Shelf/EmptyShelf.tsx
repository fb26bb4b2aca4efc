import type { ReactElement } from 'react';
import { Button } from '@/components/Button';
import { EmptyState } from '@/components/EmptyState';
import { useAppSelector } from '@/store/hooks';
import { selectIsFirstSync } from '@/store/sync/syncSlice';
import type { Status } from '@/utils/domain/product';
import { useStrings } from '@/utils/i18n/strings';
import { useStackNavigation } from '../shared/useStackNavigation';
import { FirstSync } from './FirstSync';

interface Props {
  status: Status;
  onAdd: () => void;
}

export function EmptyShelf({ status, onAdd }: Props): ReactElement {
  const t = useStrings();
  const navigation = useStackNavigation();
  const isFirstSync = useAppSelector(selectIsFirstSync);
  const addButton = <Button icon="plus" label={t.shelf.add} onPress={onAdd} />;
  if (isFirstSync) return <FirstSync>{addButton}</FirstSync>;
  return (
    <EmptyState
      icon={status === 'reviewed' ? 'lipstick' : 'bookmark-outline'}
      {...t.shelf.empty[status]}
    >
      {addButton}
      {status === 'reviewed' && (
        <Button
          kind="tonal"
          icon="barcode-scan"
          label={t.shelf.scanFirst}
          onPress={() => navigation.navigate('Scanner')}
        />
      )}
    </EmptyState>
  );
}
