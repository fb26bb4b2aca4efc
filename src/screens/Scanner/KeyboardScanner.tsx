import type { ComponentRef, ReactElement } from 'react';
import { useRef } from 'react';
import { StyleSheet, TextInput } from 'react-native';
import { size } from '@/components/theme';

interface Props {
  /** The last code was typed and ended with the return key, as a keyboard scanner's does. */
  isExpected: boolean;
  onCode: (text: string) => void;
}

/**
 * Takes the codes of a scanner that types, while a sheet covers the number field. A phone sends keys
 * only to a focused field, so this is one, unseen and with no keyboard on screen.
 */
export function KeyboardScanner({ isExpected, onCode }: Props): ReactElement | null {
  const field = useRef<ComponentRef<typeof TextInput>>(null);
  if (!isExpected) return null;
  return (
    <TextInput
      ref={field}
      testID="keyboard-scanner"
      aria-hidden
      autoFocus
      autoCorrect={false}
      showSoftInputOnFocus={false}
      submitBehavior="submit"
      onSubmitEditing={({ nativeEvent: { text } }) => {
        field.current?.clear();
        if (text) onCode(text);
      }}
      style={styles.unseen}
    />
  );
}

const styles = StyleSheet.create({
  unseen: { position: 'absolute', width: size.hairline, height: size.hairline, opacity: 0 },
});
