import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import type { TextInputProps } from 'react-native-paper';
import { TextInput } from 'react-native-paper';
import { Field } from './Field';
import { size, space, typography, useLargeText } from './theme';

interface Props extends Omit<TextInputProps, 'label' | 'error' | 'mode' | 'style'> {
  label: string;
  hint?: string;
  error?: string;
  /** A control beside the input. */
  action?: ReactNode;
  /** Makes the return key Next. The keyboard stays up, for this to move the focus on. */
  onNext?: () => void;
}

/** Paper's floating label has no accessible name and is cut off in large text, so ours is above. */
export function TextField({
  label,
  hint,
  error,
  action,
  multiline,
  onNext,
  ...rest
}: Props): ReactElement {
  const largeText = useLargeText();
  return (
    <Field label={label} hint={hint} error={error}>
      <View style={largeText ? styles.stack : styles.row}>
        <TextInput
          mode="outlined"
          aria-label={label}
          aria-invalid={!!error}
          accessibilityHint={error ?? hint}
          error={!!error}
          multiline={multiline}
          style={[styles.input, !largeText && styles.fill]}
          contentStyle={multiline ? styles.note : styles.line}
          {...(onNext && {
            enterKeyHint: 'next',
            submitBehavior: 'submit',
            onSubmitEditing: onNext,
          })}
          {...rest}
        />
        {action}
      </View>
    </Field>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  stack: { gap: space.sm },
  input: { fontSize: typography.body.style.fontSize },
  fill: { flex: 1, minWidth: 0 },
  line: { minHeight: size.control, height: 'auto', paddingVertical: space.sm },
  // Paper aligns every line to the left, whichever way it reads.
  note: {
    textAlign: 'auto',
    minHeight: size.noteField,
    paddingTop: space.md,
    paddingBottom: space.md,
  },
});
