import { Dimensions } from 'react-native';
import type { Size } from '@/utils/domain/pictures/crop';

/** A phone's sensor lies along its screen, and reports its size as if both were on their side. */
export function asShown(sensor: Size): Size {
  const screen = Dimensions.get('screen');
  const isTurned = screen.width < screen.height !== sensor.width < sensor.height;
  return isTurned ? { width: sensor.height, height: sensor.width } : sensor;
}
