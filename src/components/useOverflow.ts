import type { RefObject } from 'react';
import { useCallback, useRef, useState } from 'react';
import type { ScrollViewInstance, ScrollViewProps } from 'react-native';

// Leaves the last lines in sight, which the button that asked for more was covering.
const PAGE_SHARE = 0.6;
// Every frame, or a phone may leave out the last event of a scroll.
const SCROLL_EVENT_MS = 16;

interface Overflow {
  scrollProps: ScrollViewProps & { ref: RefObject<ScrollViewInstance | null> };
  overflows: boolean;
  hasMoreBelow: boolean;
  scrollOn: () => void;
  scrollToTop: () => void;
}

/** Follows how much of a ScrollView's content is out of sight. */
export function useOverflow(): Overflow {
  const ref = useRef<ScrollViewInstance>(null);
  const [height, setHeight] = useState(Infinity);
  const [contentHeight, setContentHeight] = useState(0);
  const [offset, setOffset] = useState(0);
  // Heights are fractions of a point, and a scroll stops at a whole one.
  const hidden = contentHeight - height - 1;
  return {
    scrollProps: {
      ref,
      scrollEventThrottle: SCROLL_EVENT_MS,
      onLayout: ({ nativeEvent }) => setHeight(nativeEvent.layout.height),
      onContentSizeChange: (_, next) => setContentHeight(next),
      // iOS bounces above the top, even when everything fits.
      onScroll: ({ nativeEvent }) => setOffset(Math.max(0, nativeEvent.contentOffset.y)),
    },
    overflows: hidden > 0,
    hasMoreBelow: hidden > offset,
    scrollOn: () => ref.current?.scrollTo({ y: offset + height * PAGE_SHARE }),
    scrollToTop: useCallback(() => ref.current?.scrollTo({ y: 0, animated: false }), []),
  };
}
