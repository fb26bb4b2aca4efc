import { useEffect } from 'react';
import type { PanGesture } from 'react-native-gesture-handler';
import { usePanGesture } from 'react-native-gesture-handler';
import { useAnimatedStyle, useSharedValue, withTiming } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { size, space } from '@/components/theme';

const SWIPE = { distance: size.target, velocity: 500 };

interface SheetSwipe {
  gesture: PanGesture;
  position: ReturnType<typeof useAnimatedStyle>;
}

/** Raises a sheet into place, has it follow a finger down, and tells of a swipe either way. */
export function useSheetSwipe(onUp: () => void, onDown: () => void): SheetSwipe {
  // Reanimated skips the rise for a user who has asked for less motion.
  const drop = useSharedValue<number>(space.xl);
  useEffect(() => drop.set(withTiming(0)), [drop]);
  const position = useAnimatedStyle(() => ({ transform: [{ translateY: drop.get() }] }));
  const gesture = usePanGesture({
    activeOffsetY: [-space.lg, space.lg],
    onUpdate: ({ translationY }) => {
      'worklet';
      drop.set(Math.max(0, translationY));
    },
    onDeactivate: ({ translationY, velocityY, canceled }) => {
      'worklet';
      drop.set(withTiming(0));
      if (canceled) return;
      if (translationY < 0) scheduleOnRN(onUp);
      else if (translationY > SWIPE.distance || velocityY > SWIPE.velocity) scheduleOnRN(onDown);
    },
  });
  return { gesture, position };
}
