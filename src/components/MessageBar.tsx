import type { ReactElement } from 'react';
import { View } from 'react-native';
import { useStrings } from '@/utils/i18n/strings';
import { useAnnouncement } from './a11y/useAnnouncement';
import type { ButtonProps } from './Button';
import { Button } from './Button';
import { IconButton } from './IconButton';
import { Text } from './Text';
import { makeStyles, radius, size, space, useLargeText } from './theme';

interface Props {
  message: string;
  /** Two lines at most, where there is little room. It is still announced whole. */
  compact?: boolean;
  action?: Pick<ButtonProps, 'label' | 'onPress'>;
  onDismiss: () => void;
}

/** Says what has just happened, with at most one thing to do about it. */
export function MessageBar({ message, compact, action, onDismiss }: Props): ReactElement {
  const t = useStrings();
  const styles = useStyles();
  const largeText = useLargeText();
  useAnnouncement(message);
  return (
    <View style={styles.bar}>
      <Text
        variant="caption"
        numberOfLines={compact ? 2 : undefined}
        style={largeText && action && !compact ? styles.ownLine : styles.message}
      >
        {message}
      </Text>
      {action && <Button kind="plain" {...action} />}
      <IconButton icon="close" label={t.messages.close} onPress={onDismiss} />
    </View>
  );
}

const useStyles = makeStyles(colors => ({
  bar: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'flex-end',
    width: '100%',
    maxWidth: size.dialog,
    padding: space.xs,
    paddingStart: space.lg,
    borderRadius: radius.card,
    backgroundColor: colors.tint,
    boxShadow: `0 ${space.xs}px ${space.lg}px ${colors.shadow}`,
  },
  message: { flex: 1 },
  ownLine: { width: '100%' },
}));
