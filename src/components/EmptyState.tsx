import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Arch } from './Arch';
import type { IconName } from './Icon';
import { Icon } from './Icon';
import { Text } from './Text';
import { size, space } from './theme';

interface Props {
  /** Left out where the title must show below other controls on a small screen. */
  icon?: IconName;
  title: string;
  message: string;
  /** What to do next. */
  children?: ReactNode;
}

export function EmptyState({ icon, title, message, children }: Props): ReactElement {
  return (
    <View style={[styles.state, !icon && styles.compact]}>
      {icon && (
        <Arch width={size.portrait}>
          <Icon name={icon} size={size.control} />
        </Arch>
      )}
      <Text role="heading" variant="title" centered style={styles.words}>
        {title}
      </Text>
      <Text color="muted" centered style={styles.words}>
        {message}
      </Text>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  state: {
    alignItems: 'center',
    alignSelf: 'center',
    gap: space.md,
    width: '100%',
    maxWidth: size.dialog,
    paddingHorizontal: space.md,
    paddingVertical: space.xxl,
  },
  compact: { paddingVertical: space.md },
  words: { alignSelf: 'stretch' },
});
