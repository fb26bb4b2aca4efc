import type { ReactElement } from 'react';
import { View } from 'react-native';
import { useAnnouncement } from './a11y/useAnnouncement';
import type { IconName } from './Icon';
import { Icon } from './Icon';
import { Text } from './Text';
import { makeStyles, radius, size, space } from './theme';

interface Props {
  icon: IconName;
  message: string;
}

/** One quiet line. It may stay for good, so it takes less room and colour than a Notice. */
export function SyncBanner({ icon, message }: Props): ReactElement {
  const styles = useStyles();
  useAnnouncement(message);
  return (
    <View style={styles.banner}>
      <Icon name={icon} size={size.smallIcon} color="muted" />
      <Text variant="caption" color="muted">
        {message}
      </Text>
    </View>
  );
}

const useStyles = makeStyles(colors => ({
  banner: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingHorizontal: space.md,
    paddingVertical: space.xs,
    borderRadius: radius.control,
    backgroundColor: colors.tint,
  },
}));
