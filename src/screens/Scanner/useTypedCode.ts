import { useState } from 'react';
import { useAppStore } from '@/store/hooks';
import type { ScanResult } from '@/store/scan/lookUp';
import { lookUpTyped } from '@/store/scan/lookUp';
import { useStrings } from '@/utils/i18n/strings';

interface TypedCode {
  text: string;
  error: string | undefined;
  setText: (text: string) => void;
  submit: (text: string) => void;
}

/** The number in the scanner's field. `onResult` gets null when the number has no answer. */
export function useTypedCode(onResult: (result: ScanResult | null) => void): TypedCode {
  const t = useStrings();
  const { run } = useAppStore();
  const [field, setField] = useState<{ text: string; error?: string }>({ text: '' });

  // Not useTask, which would drop a keyboard scanner's code that came during the last look-up.
  function submit(text: string) {
    run(lookUpTyped, text).then(
      result => {
        // After a miss the number stays, so that one wrong digit can be put right.
        if (result) setField({ text: result.product ? '' : text });
        else setField({ text, error: t.scanner.checkNumber });
        onResult(result);
      },
      (_reported: unknown) => {
        setField({ text, error: t.scanner.lookUpFailed });
        onResult(null);
      },
    );
  }

  return { text: field.text, error: field.error, setText: text => setField({ text }), submit };
}
