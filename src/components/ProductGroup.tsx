import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { NoteLine } from '@/utils/domain/search/noteLine';
import type { ProductSummary } from '@/utils/domain/summary';
import { ProductCard } from './ProductCard';
import { Text } from './Text';
import { space } from './theme';
import { useCardLayout } from './useCardLayout';

export function GroupTitle({ title }: { title: string }): ReactElement {
  return (
    <Text role="heading" variant="label" color="muted" style={styles.title}>
      {title}
    </Text>
  );
}

interface Props {
  title: string;
  products: readonly ProductSummary[];
  /** A line of its note to show on a product's card, by the product's id. */
  noteLines?: ReadonlyMap<string, NoteLine>;
  onOpen: (id: string) => void;
}

/** A few cards under a title, for a ProductList's header or footer. It mounts them all. */
export function ProductGroup({ title, products, noteLines, onOpen }: Props): ReactElement {
  const { columns, stacked } = useCardLayout();
  return (
    <View role="group" aria-label={title}>
      <GroupTitle title={title} />
      <View style={styles.cards}>
        {products.map(product => (
          <View key={product.id} style={{ width: `${Math.floor(10_000 / columns) / 100}%` }}>
            <ProductCard
              product={product}
              noteLine={noteLines?.get(product.id)}
              stacked={stacked}
              onPress={onOpen}
            />
          </View>
        ))}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  title: { paddingHorizontal: space.sm, paddingTop: space.md, paddingBottom: space.xs },
  cards: { flexDirection: 'row', flexWrap: 'wrap' },
});
