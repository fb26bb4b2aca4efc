import { useMemo } from 'react';
import { useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { size, space } from '@/components/theme';
import type { Aim } from '@/utils/domain/scan/aim';

// The picture ends at the controls, which puts its centre high enough for a sheet to fit below.
export const CONTROLS_HEIGHT = 3 * size.control + space.xl;
const FRAME_SHARE = { ofWidth: 0.62, ofHeight: 0.42 };

interface Layout {
  aim: Aim;
  /** The picture takes the left half of the screen, and the controls or the sheet the right. */
  isSideways: boolean;
  /** The height that the controls or the sheet can have without covering the frame. */
  room: number;
  /** The height that the buttons and a message share: down to the frame, or sideways past it. */
  headroom: number;
}

/** Goes by the window alone, so that neither a sheet nor the keyboard moves the frame. */
export function useLayout(): Layout {
  const { width, height } = useWindowDimensions();
  const { top, bottom } = useSafeAreaInsets();
  const safeHeight = height - bottom;
  return useMemo(() => {
    // A browser's keyboard can leave a narrow window wider than it is tall.
    const isSideways = width > Math.max(height, size.dialog);
    const view = isSideways
      ? { width: width / 2, height }
      : { width, height: safeHeight - CONTROLS_HEIGHT };
    const frame = Math.min(
      size.aim,
      view.width * FRAME_SHARE.ofWidth,
      view.height * FRAME_SHARE.ofHeight,
    );
    const frameBottom = isSideways ? 0 : (view.height + frame) / 2;
    const headroom = (isSideways ? safeHeight : frameBottom - frame) - top;
    return {
      aim: { view, frame },
      isSideways,
      room: safeHeight - frameBottom - space.sm,
      headroom,
    };
  }, [width, height, safeHeight, top]);
}
