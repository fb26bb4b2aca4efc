import type { ReactElement } from 'react';
import { useCallback, useRef, useState } from 'react';
import { useDispatch } from 'react-redux';
import { announce } from '@/components/a11y/announce';
import { draftBarcodeScanned } from '@/store/draft/draftSlice';
import { useDevice } from '@/store/hooks';
import { typedBarcode } from '@/utils/domain/scan/barcode';
import type { Sightings } from '@/utils/domain/scan/sightings';
import { afterRead, certaintyOf } from '@/utils/domain/scan/sightings';
import { useStrings } from '@/utils/i18n/strings';
import { useGoBack } from '../shared/useGoBack';
import { useStackNavigation } from '../shared/useStackNavigation';
import { NumberField } from './NumberField';
import { Viewfinder } from './Viewfinder';

/** Fills the Editor's barcode field from the camera, or from a number typed where that fails. */
export function BarcodeCaptureScreen(): ReactElement {
  const t = useStrings();
  const navigation = useStackNavigation();
  const goBack = useGoBack();
  const dispatch = useDispatch();
  const device = useDevice();
  const sightings = useRef<Sightings>([]);
  const [text, setText] = useState('');
  const [refusedText, setRefusedText] = useState<string | null>(null);

  const finish = useCallback(
    (barcode: string) => {
      if (!navigation.isFocused()) return;
      dispatch(draftBarcodeScanned(barcode));
      announce(barcode);
      goBack();
    },
    [dispatch, navigation, goBack],
  );

  const onBarcode = useCallback(
    (barcode: string) => {
      sightings.current = afterRead(sightings.current, barcode, device.now());
      if (certaintyOf(sightings.current, barcode) === 'confirmed') finish(barcode);
    },
    [device, finish],
  );

  function submit(typed: string) {
    const barcode = typedBarcode(typed);
    if (barcode) finish(barcode);
    else setRefusedText(typed);
  }

  return (
    <Viewfinder onBarcode={onBarcode} hint={t.scanner.hintToType}>
      <NumberField
        value={text}
        error={text === refusedText ? t.scanner.checkNumber : undefined}
        submitLabel={t.common.done}
        onChangeText={setText}
        onSubmit={submit}
      />
    </Viewfinder>
  );
}
