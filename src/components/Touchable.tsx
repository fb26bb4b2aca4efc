import type { ReactElement, ReactNode } from 'react';
import type { PressableProps, StyleProp, ViewStyle } from 'react-native';
import { Pressable, StyleSheet } from 'react-native';
import { spaceKeyProps } from './a11y/spaceKey';
import { useNoteTap } from './DoubleTapGuard';
import { size } from './theme';

interface Props extends Omit<PressableProps, 'style' | 'children' | 'onPress' | 'role'> {
  role?: 'button' | 'link' | 'radio' | 'switch' | 'tab';
  onPress: () => void;
  /** Quick taps in a row are meant, as on zoom, so the second is let through. */
  repeatable?: boolean;
  style?: StyleProp<ViewStyle>;
  children?: ReactNode;
}

/** The base of every control: it has a role, fits a thumb and shows that it is pressed. */
export function Touchable({
  role = 'button',
  onPress,
  repeatable,
  style,
  ...rest
}: Props): ReactElement {
  const noteTap = useNoteTap();
  return (
    <Pressable
      role={role}
      style={({ pressed }) => [styles.target, style, (pressed || rest.disabled) && styles.dimmed]}
      onPress={event => {
        if (!repeatable) noteTap(event);
        onPress();
      }}
      {...(role !== 'button' && !rest.disabled && spaceKeyProps(onPress))}
      {...rest}
    />
  );
}

const styles = StyleSheet.create({
  target: { minWidth: size.target, minHeight: size.target, justifyContent: 'center' },
  dimmed: { opacity: 0.6 },
});
