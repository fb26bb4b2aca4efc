import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useAnnouncement } from './a11y/useAnnouncement';
import type { IconName } from './Icon';
import { Icon } from './Icon';
import { Text } from './Text';
import { radius, space, useTheme } from './theme';

const TONES = {
  info: { fill: 'tint', ink: 'text', icon: 'information-outline' },
  good: { fill: 'goodTint', ink: 'good', icon: 'check-circle-outline' },
  error: { fill: 'errorTint', ink: 'error', icon: 'alert-circle-outline' },
} as const;

interface Props {
  message: string;
  tone?: keyof typeof TONES;
  icon?: IconName;
  /** A control beside the message. */
  trailing?: ReactNode;
  /** Buttons below the message. */
  children?: ReactNode;
}

/** A message in the flow of a screen, which screen readers announce. */
export function Notice({ message, tone = 'info', icon, trailing, children }: Props): ReactElement {
  const { colors } = useTheme();
  const look = TONES[tone];
  useAnnouncement(message);
  return (
    <View style={[styles.notice, { backgroundColor: colors[look.fill] }]}>
      <View style={styles.row}>
        <Icon name={icon ?? look.icon} color={look.ink} />
        <Text variant="caption" color={look.ink}>
          {message}
        </Text>
        {trailing}
      </View>
      {children && <View style={styles.actions}>{children}</View>}
    </View>
  );
}

const styles = StyleSheet.create({
  notice: { padding: space.md, gap: space.sm, borderRadius: radius.control },
  row: { flexDirection: 'row', alignItems: 'center', gap: space.md },
  actions: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'flex-end' },
});
