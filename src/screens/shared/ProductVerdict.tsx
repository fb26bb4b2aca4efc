import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useAnnouncement } from '@/components/a11y/useAnnouncement';
import { ProductPhoto } from '@/components/ProductPhoto';
import type { Banner } from '@/components/SheetHeader';
import { Stars, VERDICT_TONES } from '@/components/Stars';
import { Text } from '@/components/Text';
import { size, space, useLargeText } from '@/components/theme';
import { useIsSheetRoomy } from '@/components/useIsSheetRoomy';
import type { Product, Verdict } from '@/utils/domain/product';
import { verdictOf } from '@/utils/domain/product';
import { shortName, withoutMiddle } from '@/utils/i18n/shortName';
import { useStrings } from '@/utils/i18n/strings';
import { twinLabel, Twins, useTwins } from './Twins';

const MOST_LETTERS = 64;

const ICONS: Record<Verdict, Banner['icon']> = {
  buyAgain: 'heart',
  ok: 'scale-balance',
  skip: 'cancel',
};

/** The title and banner of a sheet that gives a product's verdict. */
export function useVerdictHeading({ rating }: Product): { title: string; banner?: Banner } {
  const t = useStrings();
  if (!rating) return { title: t.detail.onToTry };
  const verdict = verdictOf(rating);
  const banner = { tone: VERDICT_TONES[verdict], icon: ICONS[verdict] };
  return { title: t.verdicts[verdict], banner };
}

interface Props {
  product: Product;
  /** Leaves out the photo and the brand, for a note that needs the whole screen. */
  compact?: boolean;
  /** A button beside the stars. */
  action?: ReactNode;
  onOpenTwin: (id: string) => void;
}

/** The body of that sheet. A long name loses its middle, to leave the room to the note. */
export function ProductVerdict({ product, compact, action, onOpenTwin }: Props): ReactElement {
  const t = useStrings();
  const largeText = useLargeText();
  const isRoomy = useIsSheetRoomy();
  const { title } = useVerdictHeading(product);
  const twins = useTwins(product);
  const { name, brand, categoryKey, rating, note, photo } = product;
  const ofTwins = twins.map(twin => twinLabel(twin, t));
  useAnnouncement(
    [title, name, brand, rating && t.common.stars(rating), ...ofTwins].filter(Boolean).join('. '),
  );
  // Twins can push a small sheet over, and its Read more would then cover the note's last line.
  const showsBrand = !compact && (isRoomy || twins.length === 0);
  const stars = (
    <View style={styles.stars}>
      {rating && <Stars rating={rating} size={size.icon} />}
      <View style={styles.action}>{action}</View>
    </View>
  );
  return (
    <View style={styles.verdict}>
      <View style={styles.row}>
        {!compact && (
          <ProductPhoto
            name={photo?.cropped ?? null}
            categoryKey={categoryKey}
            width={largeText ? size.largeIcon : size.control + space.md}
            quality="thumbnail"
            label={name}
          />
        )}
        <View style={styles.words}>
          {/* In large text the name may fill the sheet. */}
          {largeText && stars}
          <Text variant="heading">
            {isRoomy ? withoutMiddle(name, MOST_LETTERS) : shortName(name)}
          </Text>
          {showsBrand && (
            <Text variant="caption" color="muted" numberOfLines={1}>
              {brand}
            </Text>
          )}
          {!largeText && stars}
        </View>
      </View>
      {note !== '' && <Text>{note}</Text>}
      <Twins twins={twins} onOpen={onOpenTwin} />
    </View>
  );
}

const styles = StyleSheet.create({
  verdict: { gap: space.sm },
  row: { flexDirection: 'row', alignItems: 'flex-start', gap: space.md },
  words: { flex: 1 },
  stars: { flexDirection: 'row', alignItems: 'center' },
  // The button keeps its full target without making the row of stars as tall.
  action: {
    marginStart: 'auto',
    marginEnd: -space.md,
    marginVertical: -space.sm,
  },
});
