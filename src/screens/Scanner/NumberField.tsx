import type { ReactElement } from 'react';
import { useRef } from 'react';
import { Keyboard } from 'react-native';
import { Button } from '@/components/Button';
import { TextField } from '@/components/TextField';
import { typedBarcode } from '@/utils/domain/scan/barcode';
import { useStrings } from '@/utils/i18n/strings';

// A scanner's Tab follows its last digit at once. Any later one is a person moving on.
const SCANNER_PAUSE_MS = 1000;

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
  const lastTyped = useRef({ text: '', at: 0 });
  const justTyped = () =>
    Date.now() - lastTyped.current.at < SCANNER_PAUSE_MS ? lastTyped.current.text : '';

  function change(text: string) {
    // iOS types the Tab after telling of it.
    if (text.endsWith('\t')) return;
    lastTyped.current = { text, at: Date.now() };
    onChangeText(text);
  }

  function submit(text: string) {
    lastTyped.current.text = '';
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
        nativeEvent.key === 'Tab' && justTyped() && submitByKey(justTyped())
      }
      // Android does not tell of a Tab, and only moves the focus on.
      onEndEditing={() => typedBarcode(justTyped()) && submitByKey(justTyped())}
      selectTextOnFocus
      inputMode="numeric"
      enterKeyHint="go"
      autoComplete="off"
      action={<Button label={submitLabel} onPress={() => submit(field.value)} />}
      {...field}
    />
  );
}
