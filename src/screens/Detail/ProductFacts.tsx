import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Text } from '@/components/Text';
import { makeStyles, radius, space } from '@/components/theme';
import type { Product } from '@/utils/domain/product';
import { useStrings } from '@/utils/i18n/strings';

/** The note on a card, then the barcode and dates. */
export function ProductFacts({ product }: { product: Product }): ReactElement {
  const t = useStrings();
  const styles = useStyles();
  const { note, barcode, createdAt, updatedAt, reviewedAt } = product;
  const wasReviewedLater = reviewedAt !== null && reviewedAt !== createdAt;
  const facts = [
    [t.detail.created, t.format.date(createdAt)],
    [t.detail.reviewed, wasReviewedLater && t.format.date(reviewedAt)],
    [t.detail.updated, t.format.date(updatedAt)],
    [t.detail.barcode, barcode],
  ] as const;

  return (
    <>
      {note !== '' && (
        <View style={styles.note}>
          <Text role="heading" variant="overline" color="muted">
            {t.detail.note}
          </Text>
          <Text selectable>{note}</Text>
        </View>
      )}
      <View style={styles.facts}>
        {facts.map(
          ([label, value]) =>
            value && (
              <View key={label} accessible style={styles.fact}>
                <Text variant="overline" color="muted">
                  {label}
                </Text>
                <Text variant="caption">{value}</Text>
              </View>
            ),
        )}
      </View>
    </>
  );
}

const useStyles = makeStyles(colors => ({
  note: {
    gap: space.xs,
    padding: space.lg,
    borderRadius: radius.card,
    backgroundColor: colors.surface,
  },
  facts: { flexDirection: 'row', flexWrap: 'wrap', gap: space.lg, paddingHorizontal: space.lg },
  fact: { minWidth: '45%', maxWidth: '100%', gap: space.xs / 2 },
}));
