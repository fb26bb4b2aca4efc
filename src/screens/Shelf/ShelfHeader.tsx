import type { ReactElement } from 'react';
import { memo } from 'react';
import { Header } from '@/components/Header';
import { IconButton } from '@/components/IconButton';
import type { Status } from '@/utils/domain/product';
import { useStrings } from '@/utils/i18n/strings';

interface Props {
  status: Status;
  onAdd: () => void;
}

export const ShelfHeader = memo(function ShelfHeader({ status, onAdd }: Props): ReactElement {
  const t = useStrings();
  return (
    <Header
      large
      title={status === 'reviewed' ? t.tabs.collection : t.tabs.toTry}
      trailing={<IconButton tonal icon="plus" label={t.shelf.addProduct} onPress={onAdd} />}
    />
  );
});
