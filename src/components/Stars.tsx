import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Rating } from '@/utils/domain/product';
import { RATINGS, verdictOf } from '@/utils/domain/product';
import { useStrings } from '@/utils/i18n/strings';
import { Icon } from './Icon';
import { Text } from './Text';
import { size as sizes, space } from './theme';
import { Touchable } from './Touchable';

function Star({ filled, ...rest }: { filled: boolean; size: number; count?: number }) {
  return (
    <Icon
      name={filled ? 'star' : 'star-outline'}
      color={filled ? 'primary' : 'outline'}
      {...rest}
    />
  );
}

export function Stars({
  rating,
  size = sizes.smallIcon,
}: {
  rating: Rating;
  size?: number;
}): ReactElement {
  const t = useStrings();
  return (
    <View accessible role="img" aria-label={t.common.stars(rating)} style={styles.row}>
      <Star filled count={rating} size={size} />
      {rating < RATINGS.length && (
        <Star filled={false} count={RATINGS.length - rating} size={size} />
      )}
    </View>
  );
}

export const VERDICT_TONES = { buyAgain: 'good', ok: 'neutral', skip: 'error' } as const;

function VerdictWord({ rating }: { rating: Rating }) {
  const t = useStrings();
  const verdict = verdictOf(rating);
  return (
    <Text variant="label" color={VERDICT_TONES[verdict]}>
      {t.verdicts[verdict]}
    </Text>
  );
}

interface InputProps {
  label: string;
  rating: Rating | null;
  onChange: (rating: Rating) => void;
  centered?: boolean;
}

/** Five stars to choose from, and with them what the scanner will say of the product. */
export function StarInput({ label, rating, onChange, centered }: InputProps): ReactElement {
  const t = useStrings();
  return (
    <View style={centered ? styles.centered : styles.withVerdict}>
      <View role="radiogroup" aria-label={label} style={styles.row}>
        {RATINGS.map(star => (
          <Touchable
            key={star}
            role="radio"
            aria-label={t.common.stars(star)}
            aria-checked={star === rating}
            onPress={() => onChange(star)}
            style={styles.choice}
          >
            <Star filled={star <= (rating ?? 0)} size={sizes.largeIcon} />
          </Touchable>
        ))}
      </View>
      {rating && <VerdictWord rating={rating} />}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row' },
  withVerdict: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: space.sm,
  },
  centered: { alignItems: 'center' },
  choice: { alignItems: 'center' },
});
