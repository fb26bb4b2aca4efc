import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useAnnouncement } from '@/components/a11y/useAnnouncement';
import { Text } from '@/components/Text';
import { space } from '@/components/theme';
import { useAppSelector } from '@/store/hooks';
import { selectIsPremium } from '@/store/premium/premiumSlice';
import { selectIsComplete, selectProductCount } from '@/store/products/productsSlice';
import { FREE_PRODUCT_LIMIT } from '@/utils/domain/entitlement';
import type { CategoryKey } from '@/utils/domain/product';
import { useStrings } from '@/utils/i18n/strings';
import type { SearchResults } from '../shared/search/useSearch';

interface Props {
  results: SearchResults;
  category: CategoryKey | null;
}

/** How many products are shown, and how much of the free plan both shelves use. */
export function ShelfCount({ results, category }: Props): ReactElement {
  const t = useStrings();
  const isComplete = useAppSelector(selectIsComplete);
  const isPremium = useAppSelector(selectIsPremium);
  const saved = useAppSelector(selectProductCount);
  const { count: found, total, isFinal } = results;
  const count = found < total ? t.shelf.someOf(found, total) : t.common.products(total);
  useAnnouncement(isFinal && found > 0 && found < total ? count : null);
  return (
    <View style={styles.count}>
      <Text variant="caption">
        {category && `${t.categories[category]}: `}
        {isComplete ? count : t.common.loading}
      </Text>
      {isComplete && !isPremium && saved <= FREE_PRODUCT_LIMIT && (
        <Text variant="caption" color="muted">
          {t.shelf.freePlan(saved, FREE_PRODUCT_LIMIT)}
        </Text>
      )}
    </View>
  );
}

const styles = StyleSheet.create({ count: { paddingStart: space.xs } });
