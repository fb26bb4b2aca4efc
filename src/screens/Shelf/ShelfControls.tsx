import type { ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { SearchField } from '@/components/SearchField';
import { size, space, useLargeText } from '@/components/theme';
import type { SearchResults } from '../shared/search/useSearch';
import { CategoryFilter } from './CategoryFilter';
import { OrderChoice } from './OrderChoice';
import { RatingChips } from './RatingChips';
import { ShelfCount } from './ShelfCount';
import { ShelfTitle } from './ShelfTitle';
import type { ShelfView } from './useShelfView';

interface Props {
  view: ShelfView;
  results: SearchResults;
  onAdd: () => void;
}

/** The title and the controls, which scroll with the cards: four rows upright, and two sideways. */
export function ShelfControls({ view, results, onAdd }: Props): ReactElement {
  const largeText = useLargeText();
  const { width } = useWindowDimensions();
  const isSideways = width >= size.sideways && !largeText;
  const { status, query, filter, changeFilter } = view;
  // The field stays while it has text, which would otherwise go on hiding products unseen.
  const hasControls = results.total > 0 || query !== '';
  const pair = isSideways ? styles.sideBySide : styles.stacked;
  return (
    <>
      <View style={pair}>
        <ShelfTitle status={status} onAdd={onAdd} />
        {hasControls && (
          <View style={[styles.row, isSideways && styles.fill]}>
            <View style={styles.fill}>
              <SearchField key={view.fieldKey} initialText={query} onSearch={view.setQuery} />
            </View>
            <CategoryFilter
              category={filter.category}
              iconOnly={width < size.page || largeText}
              onChange={changeFilter}
            />
          </View>
        )}
      </View>
      {hasControls && (
        <View style={pair}>
          {status === 'reviewed' && <RatingChips chosen={filter.rating} onChange={changeFilter} />}
          <View style={[styles.row, isSideways && styles.fill]}>
            <View style={largeText ? styles.ownLine : styles.fill}>
              <ShelfCount results={results} category={filter.category} />
            </View>
            <OrderChoice status={status} />
          </View>
        </View>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  stacked: { gap: space.sm },
  sideBySide: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  row: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', gap: space.xs },
  fill: { flex: 1 },
  ownLine: { width: '100%' },
});
