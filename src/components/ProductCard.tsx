import type { ReactElement } from 'react';
import { createContext, memo, useContext } from 'react';
import { View } from 'react-native';
import type { NoteLine } from '@/utils/domain/search/noteLine';
import type { ProductSummary } from '@/utils/domain/summary';
import { useStrings } from '@/utils/i18n/strings';
import { ProductPhoto } from './ProductPhoto';
import { Stars } from './Stars';
import { Text } from './Text';
import { makeStyles, radius, size, space } from './theme';
import { Touchable } from './Touchable';

/** True in a list of both shelves, where a card with no stars must say why. */
export const MarksToTry = createContext(false);

interface Props {
  product: ProductSummary;
  /** Where a search found its note. */
  noteLine?: NoteLine;
  stacked: boolean;
  onPress: (id: string) => void;
}

export const ProductCard = memo(function ProductCard({
  product,
  noteLine,
  stacked,
  onPress,
}: Props): ReactElement {
  const t = useStrings();
  const styles = useStyles();
  const { id, name, brand, categoryKey, rating, croppedPhoto } = product;
  const category = t.categories[categoryKey];
  const shelf = useContext(MarksToTry) && product.status === 'to_try' && t.tabs.toTry;
  const note = noteLine && noteLine.before + noteLine.match + noteLine.after;
  const label = [name, brand, shelf, category, note, rating && t.common.stars(rating)]
    .filter(Boolean)
    .join(', ');
  return (
    <Touchable
      aria-label={label}
      onPress={() => onPress(id)}
      style={[styles.card, !stacked && styles.row]}
    >
      <ProductPhoto
        name={croppedPhoto}
        categoryKey={categoryKey}
        width={size.thumbnail}
        quality="thumbnail"
      />
      <View style={[styles.words, !stacked && styles.fill]}>
        {/* The spaces keep the words apart for anything that reads the card as one text. */}
        <Text variant="heading">{`${name} `}</Text>
        <Text variant="caption" color="muted">
          {`${brand} `}
        </Text>
        <View style={styles.footer}>
          {rating && <Stars rating={rating} />}
          {shelf && (
            <Text variant="overline" color="primary" style={styles.shelf}>{`${shelf} `}</Text>
          )}
          <Text variant="overline" color="muted">
            {`${category} `}
          </Text>
        </View>
        {noteLine && (
          <Text variant="caption" style={styles.note}>
            {noteLine.before}
            <Text variant="caption" color="primary" style={styles.match}>
              {noteLine.match}
            </Text>
            {noteLine.after}
          </Text>
        )}
      </View>
    </Touchable>
  );
});

const useStyles = makeStyles(colors => ({
  card: {
    flexGrow: 1,
    gap: space.lg,
    margin: space.xs,
    padding: space.md,
    borderRadius: radius.card,
    backgroundColor: colors.surface,
  },
  row: { flexDirection: 'row', alignItems: 'center' },
  words: { gap: space.xs / 2 },
  fill: { flex: 1 },
  note: { paddingTop: space.xs },
  shelf: {
    paddingHorizontal: space.sm,
    paddingVertical: space.xs / 2,
    borderRadius: radius.control,
    backgroundColor: colors.tint,
  },
  match: { fontWeight: '700' },
  footer: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: space.sm,
    paddingTop: space.xs / 2,
  },
}));
