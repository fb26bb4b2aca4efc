import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useAnnouncement } from '@/components/a11y/useAnnouncement';
import { ProductPhoto } from '@/components/ProductPhoto';
import type { Banner } from '@/components/SheetHeader';
import { Stars, VERDICT_TONES } from '@/components/Stars';
import { Text } from '@/components/Text';
import { size, space, useLargeText } from '@/components/theme';
import type { Product, Verdict } from '@/utils/domain/product';
import { verdictOf } from '@/utils/domain/product';
import { useStrings } from '@/utils/i18n/strings';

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

/** The body of that sheet: which product it is, its stars and its note. */
export function ProductVerdict({ product }: { product: Product }): ReactElement {
  const t = useStrings();
  const largeText = useLargeText();
  const { title } = useVerdictHeading(product);
  const { name, brand, categoryKey, rating, note, photo } = product;
  useAnnouncement(
    [title, name, brand, rating && t.common.stars(rating)].filter(Boolean).join('. '),
  );
  return (
    <View style={styles.columns}>
      <View style={[styles.column, largeText ? styles.wordsFirst : styles.row]}>
        <ProductPhoto
          name={photo?.cropped ?? null}
          categoryKey={categoryKey}
          width={size.thumbnail}
          quality="thumbnail"
          label={name}
        />
        <View style={styles.words}>
          <Text variant="heading">{name}</Text>
          <Text variant="caption" color="muted">
            {brand}
          </Text>
          {rating && <Stars rating={rating} size={size.icon} />}
        </View>
      </View>
      {note !== '' && <Text style={styles.column}>{note}</Text>}
    </View>
  );
}

const styles = StyleSheet.create({
  // On a phone turned sideways there is no height to spare, so the note goes beside the name.
  columns: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'flex-start', gap: space.md },
  column: { flexGrow: 1, flexShrink: 1, flexBasis: size.page / 3 },
  row: { flexDirection: 'row', alignItems: 'center', gap: space.lg },
  wordsFirst: { flexDirection: 'column-reverse', gap: space.md },
  words: { flexShrink: 1, gap: space.xs / 2 },
});
