import { useMemo } from 'react';
import { useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { size, space } from '@/components/theme';
import type { Aim } from '@/utils/domain/scan/aim';

// The picture ends at the controls, which puts its centre high enough for a sheet to fit below.
const CONTROLS_HEIGHT = 3 * size.control + space.xl;
const FRAME_SHARE = { ofWidth: 0.62, ofHeight: 0.42 };

interface Layout {
  aim: Aim;
  /** The height between the frame and the home bar. */
  roomBelow: number;
}

/** Goes by the window alone, so that neither a sheet nor the keyboard moves the frame. */
export function useLayout(): Layout {
  const { width, height } = useWindowDimensions();
  const safeHeight = height - useSafeAreaInsets().bottom;
  return useMemo(() => {
    const view = { width, height: safeHeight - CONTROLS_HEIGHT };
    const frame = Math.min(
      size.aim,
      width * FRAME_SHARE.ofWidth,
      view.height * FRAME_SHARE.ofHeight,
    );
    return { aim: { view, frame }, roomBelow: safeHeight - (view.height + frame) / 2 - space.sm };
  }, [width, safeHeight]);
}
