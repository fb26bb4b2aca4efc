import type { ReactElement } from 'react';
import { View } from 'react-native';
import { useAnnouncement } from '@/components/a11y/useAnnouncement';
import { Button } from '@/components/Button';
import { Text } from '@/components/Text';
import { makeStyles, radius, space, useLargeText } from '@/components/theme';
import { useStrings } from '@/utils/i18n/strings';

interface Props {
  warning: string | null;
  hint: string | null;
}

/** How to aim, below the frame. */
export function Advice({ warning, hint }: Props): ReactElement {
  const t = useStrings();
  const styles = useStyles();
  // In large text, two lines of advice would push the controls out of sight.
  const hintLeads = useLargeText() && !warning;
  const title = warning ?? (hintLeads ? hint : null) ?? t.scanner.aim;
  useAnnouncement(warning);
  useAnnouncement(hint);
  return (
    <View style={styles.advice}>
      <Text
        role="heading"
        variant="label"
        color={title === t.scanner.aim ? 'text' : 'neutral'}
        centered
      >
        {title}
      </Text>
      {hint && !hintLeads && (
        <Text variant="caption" color="neutral" centered>
          {hint}
        </Text>
      )}
    </View>
  );
}

/** Takes the advice's place while the frame holds a pack that she has just closed or saved. */
export function SeenPack({ onShow }: { onShow: () => void }): ReactElement {
  const t = useStrings();
  const styles = useStyles();
  useAnnouncement(t.scanner.seen);
  return (
    <View style={[styles.advice, styles.seen]}>
      <Text role="heading" variant="label">
        {t.scanner.seen}
      </Text>
      <Button label={t.scanner.showAnswer} onPress={onShow} />
    </View>
  );
}

const useStyles = makeStyles(colors => ({
  advice: {
    alignSelf: 'center',
    gap: space.xs,
    marginHorizontal: space.md,
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    borderRadius: radius.card,
    backgroundColor: colors.background,
  },
  seen: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'center',
    columnGap: space.md,
  },
}));
