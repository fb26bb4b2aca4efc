import type { FlashListRef } from '@shopify/flash-list';
import type { RefObject } from 'react';
import { useCallback, useRef, useState } from 'react';

interface KeptPlace {
  key: number;
  initialScrollIndex: number | undefined;
  onScroll: () => void;
}

/**
 * Props that keep a list's top card in sight when turning the phone changes its columns. The list
 * starts again from that card: after such a change FlashList's `scrollToIndex` misses far ones.
 */
export function useKeptPlace<Item>(
  list: RefObject<FlashListRef<Item> | null>,
  { columns, length }: { columns: number; length: number },
): KeptPlace {
  // Unset while the header is in sight, so that a field or a sheet in use there is not disturbed.
  const topCard = useRef<number>(undefined);
  const [start, setStart] = useState<{ columns: number; key: number; index?: number }>({
    columns,
    key: 0,
  });
  if (start.columns !== columns) {
    const index = topCard.current;
    setStart(index === undefined ? { ...start, columns } : { columns, key: start.key + 1, index });
  }

  const onScroll = useCallback(() => {
    const { current } = list;
    const isPastHeader =
      current && current.getAbsoluteLastScrollOffset() > current.getFirstItemOffset();
    topCard.current = isPastHeader ? current.getFirstVisibleIndex() : undefined;
  }, [list]);

  // FlashList throws on an index past the end, and the list may have shrunk behind another screen.
  const initialScrollIndex =
    start.index !== undefined && start.index < length ? start.index : undefined;
  return { key: start.key, initialScrollIndex, onScroll };
}
