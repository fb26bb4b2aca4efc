import { useWindowDimensions } from 'react-native';
import { size, useLargeText } from './theme';

/** False on a narrow phone, in large text, and sideways, where the scanner's sheet has half the width. */
export function useIsSheetRoomy(): boolean {
  const { width, height } = useWindowDimensions();
  return !useLargeText() && width > size.cardColumn && width < height;
}
