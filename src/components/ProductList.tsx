import type { FlashListRef, ListRenderItem } from '@shopify/flash-list';
import { FlashList } from '@shopify/flash-list';
import type { ReactElement, RefObject } from 'react';
import { useCallback, useMemo, useRef } from 'react';
import { Keyboard } from 'react-native';
import type { ProductSummary } from '@/utils/domain/summary';
import { useBottomClearance } from './BottomClearance';
import { ProductCard } from './ProductCard';
import { space } from './theme';
import { useCardLayout } from './useCardLayout';
import { useKeptPlace } from './useKeptPlace';

export type ProductListRef = FlashListRef<ProductSummary>;

interface Props {
  products: readonly ProductSummary[];
  /** Keep it stable, or every card renders again. */
  onOpen: (id: string) => void;
  /** It may be mounted anew when the phone turns, so keep no state in it that must last. */
  header: ReactElement;
  footer: ReactElement;
  ref?: RefObject<ProductListRef | null>;
}

const idOf = (product: ProductSummary) => product.id;
const dismissKeyboard = () => Keyboard.dismiss();
// A new product must appear at the top, not be scrolled past.
const FREE_POSITION = { disabled: true };

export function ProductList({ products, onOpen, header, footer, ref }: Props): ReactElement {
  const { columns, stacked } = useCardLayout();
  const ownRef = useRef<ProductListRef>(null);
  const list = ref ?? ownRef;
  const { key, ...place } = useKeptPlace(list, { columns, length: products.length });
  const paddingBottom = useBottomClearance();
  const padding = useMemo(() => ({ paddingHorizontal: space.md, paddingBottom }), [paddingBottom]);
  const renderItem = useCallback<ListRenderItem<ProductSummary>>(
    ({ item }) => <ProductCard product={item} stacked={stacked} onPress={onOpen} />,
    [stacked, onOpen],
  );
  return (
    <FlashList
      ref={list}
      key={key}
      {...place}
      data={products}
      keyExtractor={idOf}
      renderItem={renderItem}
      numColumns={columns}
      ListHeaderComponent={header}
      ListFooterComponent={footer}
      contentContainerStyle={padding}
      maintainVisibleContentPosition={FREE_POSITION}
      // In a browser "on-drag" takes the focus at any scroll, even one that a new query causes.
      onScrollBeginDrag={dismissKeyboard}
      keyboardShouldPersistTaps="handled"
    />
  );
}
