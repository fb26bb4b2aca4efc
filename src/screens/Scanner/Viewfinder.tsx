import { useIsFocused } from '@react-navigation/native';
import type { ReactElement, ReactNode } from 'react';
import { useState } from 'react';
import { ScrollView, StatusBar, View } from 'react-native';
import { CameraView } from '@/components/CameraView/CameraView';
import { IconButton } from '@/components/IconButton';
import { Screen } from '@/components/Screen';
import { makeStyles, radius, size, space, ThemeProvider, useLargeText } from '@/components/theme';
import type { Aim } from '@/utils/domain/scan/aim';
import { useStrings } from '@/utils/i18n/strings';
import { useGoBack } from '../shared/useGoBack';
import { Advice } from './Advice';
import { NoCamera } from './NoCamera';
import type { CameraEvents } from './useCamera';
import { useCamera } from './useCamera';
import { useLayout } from './useLayout';

// With less, a message in large text would cover part of the frame.
const HEADROOM_FOR_LARGE_TEXT = 3 * size.control;

interface Props extends CameraEvents {
  /** What to try when nothing has been readable for some seconds. */
  hint: string;
  warning?: string | null;
  /** Replaces the advice on aiming. */
  advice?: ReactNode;
  /** Shown over the picture, where they take no room from the sheet. */
  messages?: ReactNode;
  /** Takes the place of the controls, in the user's own theme. */
  sheet?: ReactNode;
  /** The sheet has the whole screen. */
  isCovered?: boolean;
  /** The controls, below the picture or beside it. */
  children: ReactNode;
}

/** The camera and its controls. It is dark in both themes, as cameras are. */
export function Viewfinder(props: Props): ReactElement {
  return (
    <ThemeProvider scheme="dark">
      <CameraScreen {...props} />
    </ThemeProvider>
  );
}

function CameraScreen(props: Props) {
  const { hint, warning, advice, messages, sheet, isCovered, children, ...events } = props;
  const t = useStrings();
  const styles = useStyles();
  const isFocused = useIsFocused();
  const goBack = useGoBack();
  const { aim, isSideways, room, headroom } = useLayout();
  const { callbacks, status, problem, attempt, restart, seesOtherLabel, readsNothing } = useCamera(
    aim,
    events,
  );
  const [torch, setTorch] = useState(false);
  const isBeside = isSideways && !isCovered;
  // With no frame to keep in sight, the controls take what they need, and the reason has the rest.
  const dockedSize = isSideways ? styles.half : problem ? { maxHeight: room } : { height: room };

  const messagesAreBelow = useLargeText() && headroom < HEADROOM_FOR_LARGE_TEXT;
  const messageBar = !isCovered && <View style={styles.messages}>{messages}</View>;

  const picture = (
    <View style={[styles.picture, aim.view, problem && styles.unseen]}>
      {isFocused && <CameraView key={attempt} torch={torch} {...callbacks} />}
      {!problem && <Frame aim={aim} />}
    </View>
  );
  const usualAdvice = (
    <Advice
      warning={warning ?? (seesOtherLabel ? t.scanner.notProductCode : null)}
      hint={readsNothing ? hint : null}
    />
  );
  return (
    <Screen wide={isBeside} backdrop={picture}>
      {isFocused && <StatusBar barStyle="light-content" />}
      <View style={[styles.fill, isBeside && styles.beside]}>
        <View style={[styles.overPicture, isCovered && styles.hidden]}>
          <View style={[styles.spread, !problem && { minHeight: headroom }]}>
            <View style={styles.header}>
              {/* A sheet has a Close of its own. */}
              <IconButton
                tonal
                icon="close"
                label={sheet ? t.scanner.leave : t.common.close}
                onPress={goBack}
              />
              {status === 'runningWithTorch' && (
                <IconButton
                  tonal
                  icon="flashlight"
                  label={t.scanner.torch}
                  on={torch}
                  onPress={() => setTorch(!torch)}
                />
              )}
            </View>
            {!messagesAreBelow && messageBar}
          </View>
          {problem && <NoCamera problem={problem} onRetry={restart} />}
        </View>
        <View style={[styles.panel, isCovered ? styles.fill : dockedSize]}>
          {messagesAreBelow && messageBar}
          {/* Hidden and not removed under a sheet, so that a half-typed number stays. */}
          <ScrollView
            keyboardShouldPersistTaps="handled"
            style={!!sheet && styles.hidden}
            contentContainerStyle={styles.stage}
          >
            {!problem && !sheet && (advice ?? usualAdvice)}
            <View style={styles.controls}>{children}</View>
          </ScrollView>
          {sheet && <ThemeProvider>{sheet}</ThemeProvider>}
        </View>
      </View>
    </Screen>
  );
}

function Frame({ aim: { frame } }: { aim: Aim }) {
  const styles = useStyles();
  return <View testID="aiming-frame" style={[styles.frame, { width: frame, height: frame }]} />;
}

const useStyles = makeStyles(colors => ({
  // Android's preview spills out of a parent that does not clip.
  picture: {
    position: 'absolute',
    alignItems: 'center',
    justifyContent: 'center',
    overflow: 'hidden',
  },
  frame: {
    borderWidth: space.xs,
    borderColor: colors.text,
    // Keeps the frame visible on a white pack.
    boxShadow: `0 0 0 ${size.stroke}px ${colors.shadow}`,
    borderRadius: radius.card,
  },
  header: {
    flexDirection: 'row',
    alignItems: 'flex-start',
    justifyContent: 'space-between',
    gap: space.sm,
    paddingHorizontal: space.md,
    paddingTop: space.sm,
    paddingBottom: space.xs,
  },
  messages: { alignItems: 'center', paddingHorizontal: space.md, paddingBottom: space.sm },
  fill: { flex: 1 },
  beside: { flexDirection: 'row' },
  half: { width: '50%' },
  overPicture: { flex: 1, minHeight: size.target + space.lg + size.control },
  spread: { justifyContent: 'space-between' },
  unseen: { opacity: 0 },
  panel: { flexShrink: 1, justifyContent: 'flex-end' },
  hidden: { display: 'none' },
  stage: { flexGrow: 1, gap: space.sm },
  controls: {
    marginTop: 'auto',
    gap: space.md,
    padding: space.lg,
    backgroundColor: colors.background,
  },
}));
