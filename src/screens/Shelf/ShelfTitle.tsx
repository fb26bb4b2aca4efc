import type { ReactElement } from 'react';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '@/components/IconButton';
import { Text } from '@/components/Text';
import { space } from '@/components/theme';
import type { Status } from '@/utils/domain/product';
import { useStrings } from '@/utils/i18n/strings';

interface Props {
  status: Status;
  onAdd: () => void;
}

export const ShelfTitle = memo(function ShelfTitle({ status, onAdd }: Props): ReactElement {
  const t = useStrings();
  return (
    <View style={styles.row}>
      <Text role="heading" variant="display" style={styles.title}>
        {status === 'reviewed' ? t.tabs.collection : t.tabs.toTry}
      </Text>
      <IconButton tonal icon="plus" label={t.shelf.addProduct} onPress={onAdd} />
    </View>
  );
});

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    gap: space.md,
  },
  title: { flexShrink: 1, paddingStart: space.xs },
});
