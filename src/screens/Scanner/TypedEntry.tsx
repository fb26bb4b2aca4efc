import type { ReactElement } from 'react';
import { useState } from 'react';
import { Keyboard } from 'react-native';
import { Button } from '@/components/Button';
import { TextField } from '@/components/TextField';
import { useTask } from '@/store/hooks';
import type { ScanResult } from '@/store/scan/lookUp';
import { lookUpTyped } from '@/store/scan/lookUp';
import { useStrings } from '@/utils/i18n/strings';

export function TypedEntry({ onResult }: { onResult: (result: ScanResult) => void }): ReactElement {
  const t = useStrings();
  const [text, setText] = useState('');
  const [refusedText, setRefusedText] = useState<string | null>(null);
  const lookUp = useTask(lookUpTyped, result => {
    setRefusedText(result ? null : text);
    if (!result) return;
    Keyboard.dismiss();
    setText('');
    onResult(result);
  });
  const submit = () => lookUp.start(text);
  const refusal = text === refusedText ? t.scanner.checkNumber : undefined;
  return (
    <TextField
      label={t.scanner.typeBarcode}
      value={text}
      error={lookUp.failure ? t.scanner.lookUpFailed : refusal}
      onChangeText={setText}
      onSubmitEditing={submit}
      inputMode="numeric"
      enterKeyHint="search"
      autoComplete="off"
      action={<Button label={t.scanner.lookUp} onPress={submit} />}
    />
  );
}
