import type { ReactElement } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { Chip } from '@/components/Chip';
import { SearchField } from '@/components/SearchField';
import { Text } from '@/components/Text';
import { makeStyles, size, space, useLargeText } from '@/components/theme';
import { Touchable } from '@/components/Touchable';
import { RATING_FILTERS, SORT_ORDERS } from '@/utils/domain/shelf';
import { useStrings } from '@/utils/i18n/strings';
import { CategoryFilter } from './CategoryFilter';
import { ShelfCount } from './ShelfCount';
import type { ShelfView } from './useShelfView';

interface Props {
  view: ShelfView;
  listed: number;
  total: number;
}

/** Three rows at most, which leaves room for two cards on the smallest phone. */
export function ShelfControls({ view, listed, total }: Props): ReactElement {
  const t = useStrings();
  const styles = useStyles();
  const largeText = useLargeText();
  const isNarrow = useWindowDimensions().width < size.page;
  const { filter, order } = view;
  return (
    <View style={styles.controls}>
      <View style={styles.row}>
        <View style={largeText ? styles.ownLine : styles.fill}>
          <SearchField
            key={view.fieldKey}
            initialText={view.query}
            hint={t.shelf.searchHintWithNotes}
            onSearch={view.setQuery}
          />
        </View>
        <CategoryFilter
          category={filter.category}
          iconOnly={isNarrow && !largeText}
          onChange={category => view.changeFilter({ category })}
        />
      </View>
      {view.status === 'reviewed' && (
        <View role="radiogroup" aria-label={t.shelf.rating} style={styles.row}>
          {RATING_FILTERS.map(rating => (
            <Chip
              key={rating}
              grow
              role="radio"
              label={t.shelf.ratings[rating]}
              icon={rating === 'all' ? undefined : 'star'}
              selected={rating === filter.rating}
              onPress={() => view.changeFilter({ rating })}
            />
          ))}
        </View>
      )}
      <View style={styles.row}>
        <View style={largeText ? styles.ownLine : styles.fill}>
          <ShelfCount listed={listed} total={total} category={filter.category} />
        </View>
        <View role="radiogroup" aria-label={t.shelf.sort} style={styles.orders}>
          {SORT_ORDERS.map(choice => (
            <Touchable
              key={choice}
              role="radio"
              aria-checked={choice === order}
              onPress={() => view.setOrder(choice)}
              style={styles.order}
            >
              <Text
                variant="label"
                color={choice === order ? 'primary' : 'muted'}
                style={[styles.orderLabel, choice === order && styles.currentOrder]}
              >
                {t.shelf.orders[choice]}
              </Text>
            </Touchable>
          ))}
        </View>
      </View>
    </View>
  );
}

const useStyles = makeStyles(colors => ({
  controls: { gap: space.sm },
  row: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', gap: space.xs },
  fill: { flex: 1 },
  ownLine: { width: '100%' },
  orders: { flexDirection: 'row' },
  order: { paddingHorizontal: space.sm },
  orderLabel: {
    paddingVertical: space.xs,
    borderBottomWidth: size.stroke,
    borderColor: 'transparent',
  },
  currentOrder: { borderColor: colors.primary },
}));
