import type { ReactElement, ReactNode } from 'react';
import { useEffect } from 'react';
import { Modal, ScrollView, StyleSheet, View } from 'react-native';
import Animated, {
  useAnimatedStyle,
  useReducedMotion,
  useSharedValue,
  withTiming,
} from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { TapShield, useNoteTap } from './DoubleTapGuard';
import { Icon } from './Icon';
import { OnTop } from './OpenOverlays';
import { makeStyles, radius, size, space } from './theme';
import { useBackButton } from './useBackButton';
import { useOverflow } from './useOverflow';

interface Props {
  label: string;
  placement: 'bottom' | 'center';
  onDismiss: () => void;
  /** Stays in view below the part that scrolls. */
  footer?: ReactNode;
  children: ReactNode;
}

const ORIENTATIONS = ['portrait', 'landscape'] as const;

/**
 * The base of sheets and dialogs, shown for as long as it is mounted. React Native's Modal moves
 * the focus in and back, and answers Escape. iOS shows one Modal at a time, and closing one also
 * closes a system picker over it. So close this before opening another, or a picker.
 */
export function Overlay({ label, placement, onDismiss, footer, children }: Props): ReactElement {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const noteTap = useNoteTap();
  useBackButton(onDismiss);
  const { scrollProps, hasMoreBelow } = useOverflow();
  const isSheet = placement === 'bottom';
  const safeMargins = {
    marginTop: insets.top,
    marginLeft: insets.left,
    marginRight: insets.right,
    marginBottom: isSheet ? 0 : insets.bottom,
  };

  const drop = useSharedValue(useReducedMotion() ? 0 : space.xl);
  useEffect(() => drop.set(withTiming(0, { duration: 180 })), [drop]);
  const rising = useAnimatedStyle(() => ({ transform: [{ translateY: drop.get() }] }));

  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      aria-label={label}
      supportedOrientations={ORIENTATIONS}
      onRequestClose={onDismiss}
    >
      <View
        aria-hidden
        style={styles.scrim}
        onStartShouldSetResponder={() => true}
        onResponderRelease={event => {
          noteTap(event);
          onDismiss();
        }}
      />
      <View style={[styles.frame, isSheet ? styles.bottom : styles.center, safeMargins]}>
        <Animated.View
          accessibilityViewIsModal
          onAccessibilityEscape={onDismiss}
          style={[
            styles.panel,
            isSheet ? styles.sheet : styles.dialog,
            isSheet && { paddingBottom: insets.bottom },
            rising,
          ]}
        >
          <OnTop>
            <ScrollView
              keyboardShouldPersistTaps="handled"
              contentContainerStyle={styles.content}
              {...scrollProps}
            >
              {children}
            </ScrollView>
            {hasMoreBelow && (
              <View style={styles.more}>
                <Icon name="chevron-down" />
              </View>
            )}
            {footer}
          </OnTop>
        </Animated.View>
      </View>
      <TapShield />
    </Modal>
  );
}

const useStyles = makeStyles(colors => ({
  scrim: { ...StyleSheet.absoluteFill, backgroundColor: colors.scrim },
  frame: { flex: 1, alignItems: 'center', pointerEvents: 'box-none' },
  bottom: { justifyContent: 'flex-end', paddingTop: space.xl },
  center: { justifyContent: 'center', padding: space.lg },
  panel: { flexShrink: 1, width: '100%', overflow: 'hidden', backgroundColor: colors.surface },
  sheet: {
    maxWidth: size.page,
    borderTopLeftRadius: radius.sheet,
    borderTopRightRadius: radius.sheet,
  },
  dialog: { maxWidth: size.dialog, borderRadius: radius.sheet },
  // It lies over the end of the content and takes no room, or showing it would change what fits.
  more: {
    alignItems: 'center',
    justifyContent: 'center',
    height: space.lg,
    marginTop: -space.lg,
    backgroundColor: colors.surface,
    boxShadow: `0 0 ${space.sm}px ${space.xs}px ${colors.surface}`,
    pointerEvents: 'none',
  },
  content: { gap: space.lg, padding: space.xl },
}));
