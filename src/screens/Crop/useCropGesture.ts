import type { ComposedGesture } from 'react-native-gesture-handler';
import {
  usePanGesture,
  usePinchGesture,
  useSimultaneousGestures,
} from 'react-native-gesture-handler';
import { scheduleOnRN } from 'react-native-worklets';
import type { Size } from '@/utils/domain/pictures/crop';
import { movedBy, zoomedTo } from '@/utils/domain/pictures/crop';
import type { LiveCrop } from './useLiveCrop';

/**
 * Pinch and drag over a stage with a frame of `side` points at its centre. Each event applies only
 * its own change, so the two combine, and a finger can join or leave without a jump.
 */
export function useCropGesture(
  { live, settle }: LiveCrop,
  picture: Size,
  stage: Size,
  side: number,
): ComposedGesture {
  const onDeactivate = () => {
    'worklet';
    scheduleOnRN(settle, live.get());
  };

  const pinch = usePinchGesture({
    onUpdate: ({ scaleChange, focalX, focalY }) => {
      'worklet';
      const crop = live.get();
      const focus = { x: (focalX - stage.width / 2) / side, y: (focalY - stage.height / 2) / side };
      live.set(zoomedTo(crop, crop.scale * scaleChange, focus, picture));
    },
    onDeactivate,
  });

  const drag = usePanGesture({
    minDistance: 1,
    averageTouches: true,
    onUpdate: ({ changeX, changeY }) => {
      'worklet';
      live.set(movedBy(live.get(), { x: changeX / side, y: changeY / side }, picture));
    },
    onDeactivate,
  });

  return useSimultaneousGestures(pinch, drag);
}
