import type { ComponentRef, ReactElement } from 'react';
import { useEffect, useRef, useState } from 'react';
import { Keyboard, View } from 'react-native';
import { GestureDetector, ScrollView, usePanGesture } from 'react-native-gesture-handler';
import Animated, { useAnimatedStyle, useSharedValue, withTiming } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { scheduleOnRN } from 'react-native-worklets';
import { DOUBLE_TAP_MS } from '@/components/DoubleTapGuard';
import type { SheetProps } from '@/components/Sheet';
import { SheetHeader } from '@/components/SheetHeader';
import { makeStyles, radius, size, space } from '@/components/theme';
import { useStrings } from '@/utils/i18n/strings';
import { useSheetInput } from './useSheetInput';

const CLOSING_SWIPE = { distance: size.target, velocity: 500 };

interface Props extends SheetProps {
  /** It replaces a sheet that the user may be about to tap, so it ignores touches for a moment. */
  isSwap: boolean;
}

/** A sheet that is not modal: the frame stays in sight above it, and the camera reads on. */
export function DockedSheet({
  title,
  banner,
  footer,
  isSwap,
  onClose,
  children,
}: Props): ReactElement {
  const t = useStrings();
  const styles = useStyles();
  const { bottom } = useSafeAreaInsets();
  const sheet = useRef<ComponentRef<typeof View>>(null);
  useEffect(() => Keyboard.dismiss(), []);
  useSheetInput(sheet, onClose);

  const [ignoresTouches, setIgnoresTouches] = useState(isSwap);
  useEffect(() => {
    const timer = setTimeout(() => setIgnoresTouches(false), DOUBLE_TAP_MS);
    return () => clearTimeout(timer);
  }, []);

  // A body that scrolls keeps swipes for itself, so it scrolls only when it must.
  const [bodyHeight, setBodyHeight] = useState(0);
  const [contentHeight, setContentHeight] = useState(0);
  const overflows = contentHeight > bodyHeight + 1;

  // Reanimated skips the rise for a user who has asked for less motion.
  const drop = useSharedValue<number>(space.xl);
  useEffect(() => drop.set(withTiming(0)), [drop]);
  const position = useAnimatedStyle(() => ({ transform: [{ translateY: drop.get() }] }));
  const swipe = usePanGesture({
    activeOffsetY: space.lg,
    onUpdate: ({ translationY }) => {
      'worklet';
      drop.set(Math.max(0, translationY));
    },
    onDeactivate: ({ translationY, velocityY, canceled }) => {
      'worklet';
      const isMeant = translationY > CLOSING_SWIPE.distance || velocityY > CLOSING_SWIPE.velocity;
      if (isMeant && !canceled) scheduleOnRN(onClose);
      else drop.set(withTiming(0));
    },
  });

  return (
    <GestureDetector gesture={swipe}>
      <Animated.View
        style={[styles.sheet, { marginBottom: -bottom, paddingBottom: bottom }, position]}
      >
        <View
          ref={sheet}
          role="dialog"
          aria-label={title}
          tabIndex={-1}
          onAccessibilityEscape={onClose}
          pointerEvents={ignoresTouches ? 'none' : 'auto'}
          style={styles.content}
        >
          <SheetHeader title={title} banner={banner} onClose={onClose} style={styles.header} />
          <ScrollView
            {...(overflows && { role: 'group', 'aria-label': t.scanner.result, tabIndex: 0 })}
            scrollEnabled={overflows}
            onLayout={({ nativeEvent }) => setBodyHeight(nativeEvent.layout.height)}
            onContentSizeChange={(_, height) => setContentHeight(height)}
            contentContainerStyle={styles.body}
          >
            {children}
          </ScrollView>
          {footer && <View style={styles.footer}>{footer}</View>}
          <View style={styles.grip} />
        </View>
      </Animated.View>
    </GestureDetector>
  );
}

const useStyles = makeStyles(colors => ({
  sheet: {
    flexShrink: 1,
    overflow: 'hidden',
    borderTopLeftRadius: radius.sheet,
    borderTopRightRadius: radius.sheet,
    backgroundColor: colors.surface,
    boxShadow: `0 0 ${space.lg}px ${colors.shadow}`,
  },
  content: { flexShrink: 1, outlineWidth: 0 },
  header: {
    paddingStart: space.lg,
    paddingEnd: space.md,
    paddingTop: space.md,
    paddingBottom: space.sm,
  },
  body: { gap: space.md, paddingHorizontal: space.lg, paddingVertical: space.md },
  footer: { paddingHorizontal: space.lg, paddingTop: space.xs, paddingBottom: space.md },
  grip: {
    position: 'absolute',
    top: space.xs,
    alignSelf: 'center',
    width: size.largeIcon,
    height: space.xs,
    borderRadius: radius.round,
    backgroundColor: colors.outline,
  },
}));
