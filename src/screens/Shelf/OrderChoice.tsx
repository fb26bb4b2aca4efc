import type { ReactElement } from 'react';
import { memo } from 'react';
import { View } from 'react-native';
import { Text } from '@/components/Text';
import { makeStyles, size, space } from '@/components/theme';
import { Touchable } from '@/components/Touchable';
import { useAppSelector, useAppStore } from '@/store/hooks';
import { selectOrders } from '@/store/products/productsSlice';
import { chooseOrder } from '@/store/products/shelfOrders';
import type { Status } from '@/utils/domain/product';
import { SORT_ORDERS } from '@/utils/domain/shelf';
import { useStrings } from '@/utils/i18n/strings';

export const OrderChoice = memo(function OrderChoice({ status }: { status: Status }): ReactElement {
  const { shelf } = useStrings();
  const styles = useStyles();
  const { run } = useAppStore();
  const chosen = useAppSelector(state => selectOrders(state)[status]);
  return (
    <View role="radiogroup" aria-label={shelf.sort} style={styles.orders}>
      {SORT_ORDERS.map(order => (
        <Touchable
          key={order}
          role="radio"
          aria-checked={order === chosen}
          onPress={() => void run(chooseOrder, status, order)}
          style={styles.order}
        >
          <Text
            variant="label"
            color={order === chosen ? 'primary' : 'muted'}
            style={[styles.label, order === chosen && styles.chosen]}
          >
            {shelf.orders[order]}
          </Text>
        </Touchable>
      ))}
    </View>
  );
});

const useStyles = makeStyles(colors => ({
  orders: { flexDirection: 'row' },
  order: { paddingHorizontal: space.sm },
  label: { paddingVertical: space.xs, borderBottomWidth: size.stroke, borderColor: 'transparent' },
  chosen: { borderColor: colors.primary },
}));
