import sortBy from 'lodash/sortBy';
import uniqBy from 'lodash/uniqBy';
import type { ReactElement } from 'react';
import { useMemo } from 'react';
import { Icon } from '@/components/Icon';
import { Stars } from '@/components/Stars';
import { Text } from '@/components/Text';
import { makeStyles, radius, space } from '@/components/theme';
import { Touchable } from '@/components/Touchable';
import { useAppSelector } from '@/store/hooks';
import { selectShelf } from '@/store/products/productsSlice';
import type { Product, Rating } from '@/utils/domain/product';
import { verdictOf } from '@/utils/domain/product';
import { findAllSameName, withSameInitial } from '@/utils/domain/search/sameName';
import type { Strings } from '@/utils/i18n/strings';
import { useStrings } from '@/utils/i18n/strings';

interface Twin {
  id: string;
  rating: Rating;
}

/** Products of the same name and brand that she judged otherwise: one for each verdict, worst first. */
export function useTwins(product: Product): Twin[] {
  const byName = useAppSelector(state => selectShelf(state, 'reviewed', 'name'));
  return useMemo(() => {
    const own = product.rating && verdictOf(product.rating);
    const twins = findAllSameName(withSameInitial(byName, product), product).flatMap(
      ({ id, rating }) => (rating && verdictOf(rating) !== own ? [{ id, rating }] : []),
    );
    return uniqBy(sortBy(twins, 'rating'), twin => verdictOf(twin.rating));
  }, [byName, product]);
}

export const twinLabel = ({ rating }: Twin, t: Strings): string =>
  `${t.detail.sameName}: ${t.common.stars(rating)}`;

export function Twins({
  twins,
  onOpen,
}: {
  twins: Twin[];
  onOpen: (id: string) => void;
}): ReactElement {
  const t = useStrings();
  const styles = useStyles();
  return (
    <>
      {twins.map(twin => (
        <Touchable
          key={twin.id}
          aria-label={twinLabel(twin, t)}
          onPress={() => onOpen(twin.id)}
          style={styles.twin}
        >
          <Text variant="caption" style={styles.label}>
            {t.detail.sameName}
          </Text>
          <Stars rating={twin.rating} />
          <Icon name="chevron-right" color="muted" />
        </Touchable>
      ))}
    </>
  );
}

const useStyles = makeStyles(colors => ({
  twin: {
    alignSelf: 'stretch',
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    paddingStart: space.md,
    paddingEnd: space.xs,
    borderRadius: radius.control,
    backgroundColor: colors.tint,
  },
  label: { flex: 1 },
}));
