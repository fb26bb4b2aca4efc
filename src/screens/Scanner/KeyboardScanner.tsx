import type { ComponentRef, ReactElement } from 'react';
import { useRef } from 'react';
import { Platform, StyleSheet, TextInput } from 'react-native';
import { size } from '@/components/theme';

interface Props {
  /** The last code was typed and ended with Enter or Tab, as a keyboard scanner's does. */
  isExpected: boolean;
  onCode: (text: string) => void;
}

/**
 * Takes the codes of a scanner that types, while a sheet covers the number field. A phone sends keys
 * only to a focused field, so this is one, unseen and with no keyboard on screen.
 */
export function KeyboardScanner({ isExpected, onCode }: Props): ReactElement | null {
  return isExpected ? <UnseenField onCode={onCode} /> : null;
}

function UnseenField({ onCode }: Pick<Props, 'onCode'>) {
  const field = useRef<ComponentRef<typeof TextInput>>(null);
  // The field is never emptied, since the native side drops a `clear()` that races with a key.
  const taken = useRef('');
  const leftAfterCode = useRef(false);
  const keepFocus = () => leftAfterCode.current && field.current?.focus();

  /** Passes on what has been typed since the last code, and says whether there was anything. */
  function take(text: string): boolean {
    const code = (text.startsWith(taken.current) ? text.slice(taken.current.length) : text).trim();
    taken.current = text;
    if (code) onCode(code);
    return code !== '';
  }

  return (
    <TextInput
      ref={field}
      testID="keyboard-scanner"
      aria-hidden
      autoFocus
      autoCorrect={false}
      showSoftInputOnFocus={false}
      submitBehavior="submit"
      onSubmitEditing={({ nativeEvent }) => take(nativeEvent.text)}
      // A Tab is either typed, or moves the focus on.
      onChangeText={text => text.endsWith('\t') && take(text)}
      onEndEditing={({ nativeEvent }) => {
        leftAfterCode.current = take(nativeEvent.text);
        if (Platform.OS === 'android') keepFocus();
      }}
      // A `focus()` before this event is dropped. Android sends it before `endEditing`, and iOS after.
      onBlur={() => Platform.OS === 'ios' && keepFocus()}
      style={styles.unseen}
    />
  );
}

const styles = StyleSheet.create({
  unseen: { position: 'absolute', width: size.hairline, height: size.hairline, opacity: 0 },
});
