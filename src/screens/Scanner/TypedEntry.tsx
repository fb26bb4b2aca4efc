import type { ReactElement } from 'react';
import { useState } from 'react';
import { useTask } from '@/store/hooks';
import type { ScanResult } from '@/store/scan/lookUp';
import { lookUpTyped } from '@/store/scan/lookUp';
import { useStrings } from '@/utils/i18n/strings';
import { NumberField } from './NumberField';
import { useAfterSave } from './useAfterSave';

export function TypedEntry({ onResult }: { onResult: (result: ScanResult) => void }): ReactElement {
  const t = useStrings();
  const [text, setText] = useState('');
  const [refusedText, setRefusedText] = useState<string | null>(null);
  const lookUp = useTask(lookUpTyped, result => {
    setRefusedText(result ? null : text);
    // After a miss the number stays, so that one wrong digit can be put right.
    if (result?.product) setText('');
    if (result) onResult(result);
  });
  useAfterSave(() => setText(''));
  const refusal = text === refusedText ? t.scanner.checkNumber : undefined;
  return (
    <NumberField
      value={text}
      error={lookUp.failure ? t.scanner.lookUpFailed : refusal}
      submitLabel={t.scanner.lookUp}
      onChangeText={setText}
      onSubmit={() => lookUp.start(text)}
    />
  );
}
