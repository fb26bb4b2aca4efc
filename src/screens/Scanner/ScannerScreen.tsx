import { useIsFocused } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useEffect, useState } from 'react';
import { Keyboard } from 'react-native';
import { useStrings } from '@/utils/i18n/strings';
import { Messages } from '../shared/Messages';
import { SeenPack } from './Advice';
import type { Docking } from './DockedSheet';
import { FindByNameButton } from './FindByNameButton';
import { HitSheet } from './HitSheet';
import { KeyboardScanner } from './KeyboardScanner';
import { MissSheet } from './MissSheet';
import { NumberField } from './NumberField';
import { useAfterSave } from './useAfterSave';
import type { Answer } from './useAnswer';
import { useScanning } from './useScanning';
import { useTypedCode } from './useTypedCode';
import { Viewfinder } from './Viewfinder';

export function ScannerScreen(): ReactElement {
  const t = useStrings();
  const isFocused = useIsFocused();
  const scanning = useScanning();
  const { answer, failed, silencedCode, answerFor, close } = scanning;
  const typed = useTypedCode(scanning.onTyped);
  const [expectsKeys, setExpectsKeys] = useState(false);

  // Saving the missed pack answers the miss. A verdict stays, and shows any edit.
  useAfterSave(save => {
    typed.setText('');
    if (save.kind === 'linked') answerFor(save.barcode);
    else if (!answer?.product) close();
  });

  const hasSheet = answer !== null && isFocused;
  useEffect(() => {
    if (hasSheet && !expectsKeys) Keyboard.dismiss();
  }, [hasSheet, expectsKeys]);

  return (
    <>
      <Viewfinder
        {...scanning.camera}
        hint={t.scanner.hint}
        warning={failed ? t.scanner.lookUpFailed : null}
        advice={silencedCode && <SeenPack onShow={() => answerFor(silencedCode)} />}
        messages={<Messages compact />}
        isCovered={hasSheet && answer.isOpened}
        sheet={
          hasSheet && (
            <AnswerSheet
              key={answer.barcode}
              answer={answer}
              isCurrent={scanning.isCurrent}
              setIsOpened={scanning.setIsOpened}
              onClose={close}
            />
          )
        }
      >
        <NumberField
          value={typed.text}
          error={typed.error}
          submitLabel={t.scanner.lookUp}
          onChangeText={typed.setText}
          onSubmit={typed.submit}
          onFocus={() => setExpectsKeys(false)}
          onEndKey={() => setExpectsKeys(true)}
        />
        {!answer && <FindByNameButton kind="tonal" />}
      </Viewfinder>
      {isFocused && <KeyboardScanner isExpected={expectsKeys} onCode={typed.submit} />}
    </>
  );
}

function AnswerSheet({ answer, ...rest }: { answer: Answer } & Omit<Docking, keyof Answer>) {
  const { product, barcode, source, ...docking } = answer;
  return product ? (
    <HitSheet key={product.id} product={product} {...docking} {...rest} />
  ) : (
    <MissSheet barcode={barcode} wasTyped={source === 'typing'} {...docking} {...rest} />
  );
}
