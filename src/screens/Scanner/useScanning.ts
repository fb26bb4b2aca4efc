import { useCallback, useRef } from 'react';
import { useAppStore } from '@/store/hooks';
import type { ScanResult } from '@/store/scan/lookUp';
import { lookUp } from '@/store/scan/lookUp';
import type { Sightings } from '@/utils/domain/scan/sightings';
import {
  afterRead,
  afterRestart,
  certaintyOf,
  onlySilenced,
  SAME_SIGHTING_MS,
  withSilenced,
} from '@/utils/domain/scan/sightings';
import type { Answer } from './useAnswer';
import { useAnswer } from './useAnswer';
import type { CameraEvents } from './useCamera';
import { useFleeting } from './useFleeting';

interface Scanning {
  answer: Answer | null;
  isCurrent: boolean;
  failed: boolean;
  /** A code in the frame that gets no answer, because she has just closed or saved it. */
  silencedCode: string | null;
  camera: CameraEvents;
  onTyped: (result: ScanResult | null) => void;
  answerFor: (barcode: string) => void;
  setIsOpened: (isOpened: boolean) => void;
  close: () => void;
}

/**
 * Turns the codes that the camera is aimed at into one answer at a time. A saved code shows at once.
 * A miss, and anything that would replace an answer, waits for a second read.
 */
export function useScanning(): Scanning {
  const { run, services } = useAppStore();
  const { device } = services;
  const { shown, give, renew, clear, fail, ...state } = useAnswer();
  const [silencedCode, setSilencedCode] = useFleeting<string>();
  const sightings = useRef<Sightings>([]);
  const lookingUp = useRef(new Set<string>());

  const onBarcode = useCallback(
    (barcode: string) => {
      // While the shown pack is still read, a rival in the frame has to start again.
      if (barcode === shown.current?.barcode) {
        sightings.current = onlySilenced(sightings.current);
        renew();
        return;
      }
      if (shown.current?.isOpened) return;
      sightings.current = afterRead(sightings.current, barcode, device.now());
      const certainty = () => certaintyOf(sightings.current, barcode);
      setSilencedCode(certainty() === 'silenced' ? barcode : null, SAME_SIGHTING_MS);
      const isEnough = (isSaved: boolean) =>
        certainty() === 'confirmed' || (certainty() === 'read' && isSaved && !shown.current);
      if (!isEnough(true) || lookingUp.current.has(barcode)) return;

      lookingUp.current.add(barcode);
      run(lookUp, barcode)
        .then(result => {
          if (!isEnough(result.product !== null) || shown.current?.isOpened) return;
          // A closed pack must answer again from now on, or this answer would be taken for its own.
          sightings.current = [];
          give(result, 'camera');
        })
        .catch(fail)
        .finally(() => lookingUp.current.delete(barcode));
    },
    [device, run, shown, give, renew, fail, setSilencedCode],
  );

  const onCameraStart = useCallback(() => {
    sightings.current = afterRestart(sightings.current, device.now());
  }, [device]);

  const close = useCallback(() => {
    if (!shown.current) return;
    sightings.current = withSilenced(sightings.current, shown.current.barcode, device.now());
    clear();
  }, [device, shown, clear]);

  /** A number that needs checking takes the last answer away, so that it cannot pass for its own. */
  function onTyped(result: ScanResult | null) {
    sightings.current = onlySilenced(sightings.current);
    if (result) give(result, 'typing');
    else close();
  }

  function answerFor(barcode: string) {
    sightings.current = [];
    run(lookUp, barcode).then(result => give(result, 'tap'), fail);
  }

  return {
    ...state,
    silencedCode,
    camera: { onBarcode, onCameraStart },
    onTyped,
    answerFor,
    close,
  };
}
