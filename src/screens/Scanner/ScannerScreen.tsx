import { useIsFocused } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useLargeText } from '@/components/theme';
import { useStrings } from '@/utils/i18n/strings';
import { Messages } from '../shared/Messages';
import { FindByNameButton } from './FindByNameButton';
import { HitSheet } from './HitSheet';
import { MissSheet } from './MissSheet';
import { TypedEntry } from './TypedEntry';
import { useAfterSave } from './useAfterSave';
import type { Answer } from './useScanning';
import { useScanning } from './useScanning';
import { Viewfinder } from './Viewfinder';

export function ScannerScreen(): ReactElement {
  const t = useStrings();
  const isFocused = useIsFocused();
  const largeText = useLargeText();
  const { answer, failed, onTyped, close, ...events } = useScanning();

  // Saving the missed pack answers the miss. A verdict stays, and shows any edit.
  useAfterSave(() => !answer?.product && close());

  function hint(): string | null {
    if (!answer) return t.scanner.hint;
    if (answer.source === 'typing') return null;
    // The verdict must not pass for that of an unreadable pack. Large text would cover the frame.
    return largeText ? t.scanner.outOfView : `${t.scanner.outOfView} ${t.scanner.hintOverSheet}`;
  }

  return (
    <Viewfinder
      {...events}
      hint={hint()}
      warning={failed ? t.scanner.lookUpFailed : null}
      messages={<Messages />}
      sheet={
        answer && isFocused && <AnswerSheet key={answer.barcode} answer={answer} onClose={close} />
      }
    >
      <TypedEntry onResult={onTyped} />
      {!answer && <FindByNameButton kind="tonal" />}
    </Viewfinder>
  );
}

function AnswerSheet({ answer, onClose }: { answer: Answer; onClose: () => void }) {
  const { product, barcode, source, isSwap } = answer;
  return product ? (
    <HitSheet key={product.id} product={product} isSwap={isSwap} onClose={onClose} />
  ) : (
    <MissSheet barcode={barcode} wasTyped={source === 'typing'} isSwap={isSwap} onClose={onClose} />
  );
}
