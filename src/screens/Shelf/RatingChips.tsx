import type { ReactElement } from 'react';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { Chip } from '@/components/Chip';
import { space } from '@/components/theme';
import type { RatingFilter, ShelfFilter } from '@/utils/domain/shelf';
import { RATING_FILTERS } from '@/utils/domain/shelf';
import { useStrings } from '@/utils/i18n/strings';

interface Props {
  chosen: RatingFilter;
  onChange: (change: Partial<ShelfFilter>) => void;
}

export const RatingChips = memo(function RatingChips({ chosen, onChange }: Props): ReactElement {
  const { shelf } = useStrings();
  return (
    <View role="radiogroup" aria-label={shelf.rating} style={styles.chips}>
      {RATING_FILTERS.map(rating => (
        <Chip
          key={rating}
          grow
          role="radio"
          label={shelf.ratings[rating]}
          icon={rating === 'all' ? undefined : 'star'}
          selected={rating === chosen}
          onPress={() => onChange({ rating })}
        />
      ))}
    </View>
  );
});

const styles = StyleSheet.create({
  chips: { flexDirection: 'row', flexWrap: 'wrap', gap: space.xs },
});
