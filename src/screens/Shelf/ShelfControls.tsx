import type { ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { SearchField } from '@/components/SearchField';
import { size, space, useLargeText } from '@/components/theme';
import { useStrings } from '@/utils/i18n/strings';
import { CategoryFilter } from './CategoryFilter';
import { OrderChoice } from './OrderChoice';
import { RatingChips } from './RatingChips';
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
  const largeText = useLargeText();
  const isNarrow = useWindowDimensions().width < size.page;
  const { status, filter, changeFilter } = view;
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
          onChange={changeFilter}
        />
      </View>
      {status === 'reviewed' && <RatingChips chosen={filter.rating} onChange={changeFilter} />}
      <View style={styles.row}>
        <View style={largeText ? styles.ownLine : styles.fill}>
          <ShelfCount listed={listed} total={total} category={filter.category} />
        </View>
        <OrderChoice status={status} />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  controls: { gap: space.sm },
  row: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', gap: space.xs },
  fill: { flex: 1 },
  ownLine: { width: '100%' },
});
