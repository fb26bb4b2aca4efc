import type { FlashListRef } from '@shopify/flash-list';
import type { RefObject } from 'react';
import { useCallback, useEffect, useRef } from 'react';
import { useWindowDimensions } from 'react-native';

/**
 * Keeps a list's top card at the top when the phone turns. Left alone, a list keeps its offset,
 * where other cards now lie. Call the result whenever the list scrolls.
 */
export function useKeptPlace<Item>(list: RefObject<FlashListRef<Item> | null>): () => void {
  const { width } = useWindowDimensions();
  const topCard = useRef<number | null>(null);
  const isReturning = useRef(false);

  useEffect(() => {
    if (topCard.current === null || !list.current) return;
    isReturning.current = true;
    void list.current
      .scrollToIndex({ index: topCard.current })
      .then(() => (isReturning.current = false));
  }, [list, width]);

  return useCallback(() => {
    if (isReturning.current || !list.current) return;
    const isPastHeader =
      list.current.getAbsoluteLastScrollOffset() > list.current.getFirstItemOffset();
    topCard.current = isPastHeader ? list.current.getFirstVisibleIndex() : null;
  }, [list]);
}
