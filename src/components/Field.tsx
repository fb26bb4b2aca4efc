import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useAnnouncement } from './a11y/useAnnouncement';
import { Text } from './Text';
import { space } from './theme';

interface Props {
  label: string;
  /** Shown where the error would be, while there is none. */
  hint?: string;
  error?: string;
  children: ReactNode;
}

/** A label above a control and its error below. The control carries the same name itself. */
export function Field({ label, hint, error, children }: Props): ReactElement {
  const below = error ?? hint;
  useAnnouncement(error);
  return (
    <View style={styles.field}>
      <Text aria-hidden variant="label" color="muted">
        {label}
      </Text>
      {children}
      {below && (
        <Text variant="caption" color={error ? 'error' : 'primary'}>
          {below}
        </Text>
      )}
    </View>
  );
}

const styles = StyleSheet.create({ field: { gap: space.xs + space.xs / 2 } });
