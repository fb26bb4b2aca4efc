import type { ComponentRef, ReactElement } from 'react';
import { useEffect, useRef, useState } from 'react';
import { Pressable, View } from 'react-native';
import { GestureDetector, ScrollView } from 'react-native-gesture-handler';
import Animated from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Button } from '@/components/Button';
import { DOUBLE_TAP_MS, useNoteTap } from '@/components/DoubleTapGuard';
import type { SheetProps } from '@/components/Sheet';
import { SheetHeader } from '@/components/SheetHeader';
import { makeStyles, radius, size, space } from '@/components/theme';
import { useBackButton } from '@/components/useBackButton';
import { useOverflow } from '@/components/useOverflow';
import { useStrings } from '@/utils/i18n/strings';
import { CONTROLS_HEIGHT } from './useLayout';
import { useSheetInput } from './useSheetInput';
import { useSheetSwipe } from './useSheetSwipe';

const HEADER_HEIGHT = size.control + space.md;

export interface Docking {
  /** It replaces a sheet that the user may be about to tap, so it ignores touches for a moment. */
  isSwap: boolean;
  /** When false, the sheet gives up its colour and says that it is the last pack's. */
  isCurrent: boolean;
  /** She has given it the whole screen. */
  isOpened: boolean;
  setIsOpened: (isOpened: boolean) => void;
  onClose: () => void;
}

interface Props extends Docking, Omit<SheetProps, 'footer'> {
  /** Names the button that shows while there is more below. It opens the sheet, and then scrolls. */
  moreLabel: string;
}

/** A sheet that is not modal: the frame stays in sight, and the camera reads on. */
export function DockedSheet(props: Props): ReactElement {
  const { title, banner, moreLabel, children } = props;
  const { isSwap, isCurrent, isOpened, setIsOpened, onClose } = props;
  const t = useStrings();
  const styles = useStyles();
  const { bottom } = useSafeAreaInsets();
  const sheet = useRef<ComponentRef<typeof View>>(null);
  useSheetInput(sheet, onClose);
  useBackButton(onClose);

  const [ignoresTouches, setIgnoresTouches] = useState(isSwap);
  useEffect(() => {
    const timer = setTimeout(() => setIgnoresTouches(false), DOUBLE_TAP_MS);
    return () => clearTimeout(timer);
  }, []);

  const { scrollProps, overflows, hasMoreBelow, scrollOn, scrollToTop } = useOverflow();
  // A body that scrolls keeps swipes for itself, so it scrolls only when it must.
  const scrolls = overflows && isOpened;
  const open = () => overflows && setIsOpened(true);
  const noteTap = useNoteTap();
  useEffect(() => (isOpened ? scrollToTop : undefined), [isOpened, scrollToTop]);
  const { gesture, position } = useSheetSwipe(open, isOpened ? () => setIsOpened(false) : onClose);

  return (
    <GestureDetector gesture={gesture}>
      <Animated.View
        style={[
          styles.sheet,
          isOpened && styles.grows,
          { marginBottom: -bottom, paddingBottom: bottom },
          position,
        ]}
      >
        <View
          ref={sheet}
          role="dialog"
          aria-label={title}
          tabIndex={-1}
          // Fabric would flatten this view, and only a native one answers VoiceOver's escape gesture.
          collapsable={false}
          onAccessibilityEscape={onClose}
          pointerEvents={ignoresTouches ? 'none' : 'auto'}
          style={styles.content}
        >
          <SheetHeader
            title={title}
            {...(isCurrent ? { banner } : { overline: t.scanner.lastPack })}
            onClose={onClose}
            style={styles.header}
          />
          <ScrollView
            {...(scrolls && { role: 'group', 'aria-label': t.scanner.result, tabIndex: 0 })}
            scrollEnabled={scrolls}
            keyboardShouldPersistTaps="always"
            {...scrollProps}
          >
            <Pressable
              accessible={false}
              tabIndex={-1}
              onPress={event => {
                noteTap(event);
                open();
              }}
              style={styles.body}
            >
              {children}
            </Pressable>
          </ScrollView>
          {hasMoreBelow && (
            <Button
              kind="plain"
              icon="chevron-down"
              label={moreLabel}
              onPress={isOpened ? scrollOn : open}
              style={styles.more}
            />
          )}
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
  grows: { flexGrow: 1 },
  content: { flexGrow: 1, flexShrink: 1, outlineStyle: 'solid', outlineWidth: 0 },
  header: {
    minHeight: HEADER_HEIGHT,
    paddingStart: space.lg,
    paddingEnd: space.md,
    paddingTop: space.md,
    paddingBottom: space.xs,
  },
  body: {
    // The sheet reaches up over the picture's lower edge, corners and all.
    minHeight: CONTROLS_HEIGHT + radius.sheet - HEADER_HEIGHT,
    gap: space.sm,
    paddingHorizontal: space.lg,
    paddingTop: space.sm,
    paddingBottom: space.md,
    cursor: 'auto',
    outlineWidth: 0,
  },
  // It lies over the end of the body, and its shadow fades the text out.
  more: {
    position: 'absolute',
    bottom: 0,
    width: '100%',
    paddingVertical: 0,
    borderRadius: 0,
    backgroundColor: colors.surface,
    boxShadow: `0 0 ${space.md}px ${space.sm}px ${colors.surface}`,
  },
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
