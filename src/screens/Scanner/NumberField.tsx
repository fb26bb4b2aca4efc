import type { ReactElement } from 'react';
import { Button } from '@/components/Button';
import { TextField } from '@/components/TextField';
import { useStrings } from '@/utils/i18n/strings';

interface Props {
  value: string;
  error: string | undefined;
  submitLabel: string;
  onChangeText: (text: string) => void;
  onSubmit: () => void;
}

/** For a barcode that the camera cannot read. */
export function NumberField({ submitLabel, onSubmit, ...field }: Props): ReactElement {
  const t = useStrings();
  return (
    <TextField
      label={t.scanner.typeBarcode}
      onSubmitEditing={onSubmit}
      inputMode="numeric"
      enterKeyHint="go"
      autoComplete="off"
      action={<Button label={submitLabel} onPress={onSubmit} />}
      {...field}
    />
  );
}
