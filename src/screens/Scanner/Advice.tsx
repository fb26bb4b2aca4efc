import type { ReactElement } from 'react';
import { View } from 'react-native';
import { useAnnouncement } from '@/components/a11y/useAnnouncement';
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
    <View style={[styles.plate, styles.advice]}>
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

/** A line that stays readable over any picture. */
export function Caption({ text }: { text: string }): ReactElement {
  const styles = useStyles();
  return (
    <Text variant="caption" color="neutral" centered style={styles.plate}>
      {text}
    </Text>
  );
}

const useStyles = makeStyles(colors => ({
  plate: {
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    borderRadius: radius.card,
    backgroundColor: colors.background,
  },
  advice: { alignSelf: 'center', gap: space.xs, marginHorizontal: space.md },
}));
