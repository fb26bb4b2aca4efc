import { act, renderHook } from '@testing-library/react-native';
import { useOverflow } from './useOverflow';

test.each([
  [300, -40, false],
  [400, -40, true],
  [400, 100, false],
])('%d pt in a view of 300, scrolled to %d, has more below: %s', async (content, y, hasMore) => {
  const { result } = await renderHook(useOverflow);
  const { onLayout, onContentSizeChange, onScroll } = result.current.scrollProps;
  await act(async () => {
    onLayout({ nativeEvent: { layout: { height: 300 } } });
    onContentSizeChange(320, content);
    onScroll({ nativeEvent: { contentOffset: { y } } });
  });
  expect(result.current.hasMoreBelow).toBe(hasMore);
});
