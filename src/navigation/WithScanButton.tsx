import { useIsFocused } from '@react-navigation/native';
import type { ReactElement, ReactNode } from 'react';
import { useState } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { outOfReach } from '@/components/a11y/outOfReach';
import { FloatingHeight } from '@/components/BottomClearance';
import { Button } from '@/components/Button';
import { makeStyles, size, space, useLargeText } from '@/components/theme';
import { Messages } from '@/screens/shared/Messages';
import { useStackNavigation } from '@/screens/shared/useStackNavigation';
import { WaitingRestore } from '@/screens/shared/WaitingRestore';
import { useStrings } from '@/utils/i18n/strings';

interface Props {
  inTab?: boolean;
  children: ReactNode;
}

/** Floats Scan and any messages over a screen that leaves room to scroll clear of them. */
export function WithScanButton({ inTab, children }: Props): ReactElement {
  const t = useStrings();
  const styles = useStyles();
  const navigation = useStackNavigation();
  const largeText = useLargeText();
  const isFocused = useIsFocused();
  const { left, right, bottom } = useSafeAreaInsets();
  const [height, setHeight] = useState(size.control + space.lg);
  return (
    <View style={[styles.screen, inTab && !isFocused && outOfReach]}>
      <FloatingHeight value={height}>{children}</FloatingHeight>
      <View
        style={[styles.floating, { left, right, bottom: inTab ? 0 : bottom }]}
        onLayout={({ nativeEvent: { layout } }) => layout.height > 0 && setHeight(layout.height)}
      >
        {/* Above Scan, which then never moves, so a tap meant for it cannot land on a message. */}
        <WaitingRestore />
        <Messages />
        <Button
          icon="barcode-scan"
          // In large text the word would hide half the screen.
          iconOnly={largeText}
          label={t.tabs.scan}
          onPress={() => navigation.navigate('Scanner')}
          style={styles.scan}
        />
      </View>
    </View>
  );
}

const useStyles = makeStyles(colors => ({
  screen: { flex: 1 },
  floating: {
    position: 'absolute',
    alignItems: 'flex-end',
    gap: space.md,
    paddingHorizontal: space.lg,
    paddingBottom: space.lg,
    pointerEvents: 'box-none',
  },
  scan: { minHeight: size.control, boxShadow: `0 ${space.xs}px ${space.lg}px ${colors.shadow}` },
}));
