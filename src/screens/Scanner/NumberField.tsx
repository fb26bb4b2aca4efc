import type { ReactElement } from 'react';
import { Keyboard } from 'react-native';
import { Button } from '@/components/Button';
import { TextField } from '@/components/TextField';
import { useStrings } from '@/utils/i18n/strings';

interface Props {
  value: string;
  error: string | undefined;
  submitLabel: string;
  onChangeText: (text: string) => void;
  onSubmit: (text: string) => void;
  onFocus?: () => void;
  /** Also called when it was the return key that submitted. */
  onReturn?: () => void;
}

/** For a barcode that the camera cannot read. */
export function NumberField({ submitLabel, onSubmit, onReturn, ...field }: Props): ReactElement {
  const t = useStrings();
  return (
    <TextField
      label={t.scanner.typeBarcode}
      // A keyboard scanner types faster than `value` follows, so the text comes from the event.
      onSubmitEditing={({ nativeEvent }) => {
        Keyboard.dismiss();
        onSubmit(nativeEvent.text);
        onReturn?.();
      }}
      selectTextOnFocus
      inputMode="numeric"
      enterKeyHint="go"
      autoComplete="off"
      action={<Button label={submitLabel} onPress={() => onSubmit(field.value)} />}
      {...field}
    />
  );
}
