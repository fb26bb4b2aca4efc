import type { ReactElement } from 'react';
import { View } from 'react-native';
import { useAnnouncement } from '@/components/a11y/useAnnouncement';
import { Button } from '@/components/Button';
import { Text } from '@/components/Text';
import { makeStyles, radius, space } from '@/components/theme';
import { NO_FILTER, OTHER_SHELF } from '@/utils/domain/shelf';
import { useStrings } from '@/utils/i18n/strings';
import type { SearchResults } from '../shared/search/useSearch';
import type { TypedCategory } from './useTypedCategory';
import { useShelfRoute } from './useShelfRoute';
import type { ShelfView } from './useShelfView';

interface Props {
  view: ShelfView;
  results: SearchResults;
  category: TypedCategory | undefined;
}

/** Counts the products that she may be looking for and the list leaves out, with a way to each. */
export function OtherMatches({ view, results, category }: Props): ReactElement {
  const t = useStrings().shelf;
  const styles = useStyles();
  const { searchShelf } = useShelfRoute();
  const { hiddenByFilter, onOtherShelf } = results;
  const other = OTHER_SHELF[view.status];
  const rows = [
    category && {
      message: t.inCategory(category.count, category.label),
      label: t.showCategory(category.label),
      onPress: () => view.showAll(category.key),
    },
    hiddenByFilter.sure + hiddenByFilter.close > 0 && {
      message: t.hiddenByFilters(hiddenByFilter.sure, hiddenByFilter.close),
      label: t.clearFilters,
      onPress: () => view.changeFilter(NO_FILTER),
    },
    onOtherShelf.sure + onOtherShelf.close > 0 && {
      message: t.matchesOn[other](onOtherShelf.sure, onOtherShelf.close),
      label: t.showOn[other],
      onPress: () => searchShelf(other, view.query),
    },
  ].filter(row => !!row);

  // These are not Notices, which a screen reader would speak at every letter.
  const isOnlyAnswer = results.isFinal && results.count === 0;
  useAnnouncement(isOnlyAnswer ? rows.map(({ message }) => message).join('. ') : null);

  return (
    <>
      {rows.map(({ message, ...button }) => (
        <View key={button.label} style={styles.row}>
          <Text style={styles.message}>{message}</Text>
          <Button kind="plain" {...button} />
        </View>
      ))}
    </>
  );
}

const useStyles = makeStyles(colors => ({
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    margin: space.xs,
    padding: space.xs,
    borderRadius: radius.control,
    backgroundColor: colors.tint,
  },
  message: { paddingHorizontal: space.md, paddingVertical: space.sm },
}));
