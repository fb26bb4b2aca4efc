import { useIsFocused } from '@react-navigation/native';
import type { ReactElement, ReactNode } from 'react';
import { useState } from 'react';
import { ScrollView, StatusBar, View } from 'react-native';
import { CameraView } from '@/components/CameraView/CameraView';
import { IconButton } from '@/components/IconButton';
import { Screen } from '@/components/Screen';
import { makeStyles, radius, size, space, ThemeProvider } from '@/components/theme';
import type { Aim } from '@/utils/domain/scan/aim';
import { useStrings } from '@/utils/i18n/strings';
import { useGoBack } from '../shared/useGoBack';
import { Advice, Caption } from './Advice';
import { NoCamera } from './NoCamera';
import type { CameraEvents } from './useCamera';
import { useCamera } from './useCamera';
import { useLayout } from './useLayout';

interface Props extends CameraEvents {
  /** What to try when nothing has been readable for some seconds. */
  hint: string | null;
  /** Replaces the usual advice on aiming. */
  warning?: string | null;
  /** Floats above the frame. */
  messages?: ReactNode;
  /** Takes the place of the controls, in the user's own theme. */
  sheet?: ReactNode;
  /** The controls below the picture. */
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

function CameraScreen({ hint, warning, messages, sheet, children, ...events }: Props) {
  const t = useStrings();
  const styles = useStyles();
  const isFocused = useIsFocused();
  const goBack = useGoBack();
  const { aim, roomBelow } = useLayout();
  const { callbacks, status, seesOtherLabel, readsNothing } = useCamera(aim, events);
  const [torch, setTorch] = useState(false);
  const isBlind = status === 'denied' || status === 'unavailable';
  const dueHint = readsNothing ? hint : null;

  const picture = (
    <View style={[styles.picture, aim.view]}>
      {isFocused && <CameraView torch={torch} {...callbacks} />}
      {!isBlind && <Frame aim={aim} />}
    </View>
  );
  return (
    <Screen backdrop={picture}>
      {isFocused && <StatusBar barStyle="light-content" />}
      <View style={styles.header}>
        {/* A sheet has a Close of its own. */}
        <IconButton
          tonal
          icon="close"
          label={sheet ? t.scanner.leave : t.common.close}
          onPress={goBack}
        />
        {sheet && dueHint && <Caption text={dueHint} />}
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
      <View style={[styles.messages, !isBlind && styles.spacer]}>{messages}</View>
      {/* Hidden and not removed under a sheet, so that a half-typed number stays. */}
      <ScrollView
        keyboardShouldPersistTaps="handled"
        style={[
          isBlind ? styles.spacer : [styles.below, { height: roomBelow }],
          !!sheet && styles.hidden,
        ]}
        contentContainerStyle={styles.stage}
      >
        {isBlind ? (
          <NoCamera reason={status} />
        ) : (
          !sheet && (
            <Advice
              warning={warning ?? (seesOtherLabel ? t.scanner.notProductCode : null)}
              hint={dueHint}
            />
          )
        )}
        <View style={styles.controls}>{children}</View>
      </ScrollView>
      {sheet && (
        <View style={[styles.dock, isBlind ? styles.spacer : { height: roomBelow }]}>
          <ThemeProvider>{sheet}</ThemeProvider>
        </View>
      )}
    </Screen>
  );
}

function Frame({ aim: { frame } }: { aim: Aim }) {
  const styles = useStyles();
  return <View testID="aiming-frame" style={[styles.frame, { width: frame, height: frame }]} />;
}

const useStyles = makeStyles(colors => ({
  picture: { position: 'absolute', alignItems: 'center', justifyContent: 'center' },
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
    paddingVertical: space.sm,
  },
  messages: { zIndex: 1, alignItems: 'center', gap: space.sm, paddingHorizontal: space.md },
  spacer: { flex: 1 },
  below: { flexGrow: 0, flexShrink: 1 },
  hidden: { display: 'none' },
  stage: { flexGrow: 1, justifyContent: 'space-between', gap: space.sm, paddingTop: space.sm },
  controls: {
    gap: space.md,
    padding: space.lg,
    backgroundColor: colors.background,
  },
  dock: { flexShrink: 1, justifyContent: 'flex-end' },
}));
