import { useWindowDimensions } from 'react-native';
import { size, useLargeText } from './theme';

/** How many cards fit side by side, and whether each puts its photo above its words. */
export function useCardLayout(): { columns: number; stacked: boolean } {
  const largeText = useLargeText();
  const width = Math.min(useWindowDimensions().width, size.shelf);
  const columns = Math.floor(width / (size.cardColumn * (largeText ? 2 : 1)));
  return { columns: Math.max(1, columns), stacked: largeText };
}
