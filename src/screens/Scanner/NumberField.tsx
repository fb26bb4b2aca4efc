import type { ReactElement } from 'react';
import { useRef } from 'react';
import { Keyboard } from 'react-native';
import { Button } from '@/components/Button';
import { TextField } from '@/components/TextField';
import { typedBarcode } from '@/utils/domain/scan/barcode';
import { useStrings } from '@/utils/i18n/strings';

interface Props {
  value: string;
  error: string | undefined;
  submitLabel: string;
  onChangeText: (text: string) => void;
  onSubmit: (text: string) => void;
  onFocus?: () => void;
  /** Also called when it was Enter or Tab that submitted, as a keyboard scanner does. */
  onEndKey?: () => void;
}

/** For a barcode that the camera cannot read. */
export function NumberField(props: Props): ReactElement {
  const { submitLabel, onChangeText, onSubmit, onEndKey, ...field } = props;
  const t = useStrings();
  // A keyboard scanner types faster than `value` follows.
  const unsent = useRef('');

  function change(text: string) {
    // iOS types the Tab after telling of it.
    if (text.endsWith('\t')) return;
    unsent.current = text;
    onChangeText(text);
  }

  function submit(text: string) {
    unsent.current = '';
    onSubmit(text);
  }

  function submitByKey(text: string) {
    submit(text);
    Keyboard.dismiss();
    onEndKey?.();
  }

  return (
    <TextField
      label={t.scanner.typeBarcode}
      onChangeText={change}
      onSubmitEditing={({ nativeEvent }) => submitByKey(nativeEvent.text)}
      onKeyPress={({ nativeEvent }) =>
        nativeEvent.key === 'Tab' && unsent.current && submitByKey(unsent.current)
      }
      // Android does not tell of a Tab, and only moves the focus on.
      onEndEditing={() => typedBarcode(unsent.current) && submitByKey(unsent.current)}
      selectTextOnFocus
      inputMode="numeric"
      enterKeyHint="go"
      autoComplete="off"
      action={<Button label={submitLabel} onPress={() => submit(field.value)} />}
      {...field}
    />
  );
}
