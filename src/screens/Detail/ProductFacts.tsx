import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Text } from '@/components/Text';
import { makeStyles, radius, size, space, useLargeText } from '@/components/theme';
import type { Product } from '@/utils/domain/product';
import { useStrings } from '@/utils/i18n/strings';

/** The note on a card, then the barcode and dates as small print. */
export function ProductFacts({ product }: { product: Product }): ReactElement {
  const t = useStrings();
  const styles = useStyles();
  const largeText = useLargeText();
  const { note, barcode, createdAt, updatedAt, reviewedAt } = product;
  const wasReviewedLater = reviewedAt !== null && reviewedAt !== createdAt;
  const facts = [
    [t.detail.barcode, barcode],
    [t.detail.created, t.format.date(createdAt)],
    [t.detail.reviewed, wasReviewedLater && t.format.date(reviewedAt)],
    [t.detail.updated, t.format.date(updatedAt)],
  ] as const;

  return (
    <>
      {note !== '' && (
        <View style={styles.note}>
          <Text role="heading" variant="label" color="muted">
            {t.detail.note}
          </Text>
          <Text selectable>{note}</Text>
        </View>
      )}
      <View style={[styles.facts, largeText ? styles.besideScanIcon : styles.besideScanButton]}>
        {facts.map(
          ([label, value]) =>
            value && (
              <View key={label} accessible style={styles.fact}>
                <Text variant="footnote" color="muted">
                  {label}
                </Text>
                <Text variant="footnote" color="muted">
                  {value}
                </Text>
              </View>
            ),
        )}
      </View>
    </>
  );
}

const useStyles = makeStyles(colors => ({
  note: {
    gap: space.sm,
    padding: space.lg,
    borderRadius: radius.card,
    backgroundColor: colors.surface,
  },
  facts: { gap: space.xs, paddingStart: space.lg },
  // Scan floats down the right-hand side as the page scrolls.
  besideScanButton: { paddingEnd: size.scanButton },
  besideScanIcon: { paddingEnd: size.thumbnail },
  fact: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.xs },
}));
