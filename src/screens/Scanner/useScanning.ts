import { useIsFocused } from '@react-navigation/native';
import { useCallback, useEffect, useRef, useState } from 'react';
import { useAppSelector, useAppStore } from '@/store/hooks';
import { selectCollectionVersion } from '@/store/products/productsSlice';
import type { ScanResult } from '@/store/scan/lookUp';
import { lookUp } from '@/store/scan/lookUp';
import type { Sightings } from '@/utils/domain/scan/sightings';
import {
  afterRead,
  afterRestart,
  certaintyOf,
  onlySilenced,
  withSilenced,
} from '@/utils/domain/scan/sightings';

export interface Answer extends ScanResult {
  source: 'camera' | 'typing';
  /** It took the place of another, which the user may have been about to tap. */
  isSwap: boolean;
}

interface Scanning {
  answer: Answer | null;
  /** The collection could not be read. */
  failed: boolean;
  onBarcode: (barcode: string) => void;
  onCameraStart: () => void;
  onTyped: (result: ScanResult) => void;
  close: () => void;
}

/**
 * Turns the codes that the camera is aimed at into one answer at a time. A saved code shows at once.
 * A miss, and anything that would replace an answer, waits for a second read.
 */
export function useScanning(): Scanning {
  const { run, services } = useAppStore();
  const { device } = services;
  const isFocused = useIsFocused();
  const version = useAppSelector(selectCollectionVersion);
  const [answer, setAnswer] = useState<Answer | null>(null);
  const [failed, setFailed] = useState(false);
  // Reads come many times a second and must not wait for a render, so these are not state.
  const shown = useRef<Answer | null>(null);
  const sightings = useRef<Sightings>([]);
  const lookingUp = useRef(new Set<string>());

  const show = useCallback((next: Omit<Answer, 'isSwap'> | null) => {
    shown.current = next && { ...next, isSwap: shown.current !== null };
    setAnswer(shown.current);
    setFailed(false);
  }, []);

  // `run` has reported the error. An answer left up would pass for that of the pack in view.
  const fail = useCallback(
    (_reported: unknown) => {
      show(null);
      setFailed(true);
    },
    [show],
  );

  const onBarcode = useCallback(
    (barcode: string) => {
      // While the shown pack is still read, a rival in the frame has to start again.
      if (barcode === shown.current?.barcode) {
        sightings.current = onlySilenced(sightings.current);
        return;
      }
      sightings.current = afterRead(sightings.current, barcode, device.now());
      const isEnough = (isSaved: boolean) => {
        const certainty = certaintyOf(sightings.current, barcode);
        return certainty === 'confirmed' || (certainty === 'read' && isSaved && !shown.current);
      };
      if (!isEnough(true) || lookingUp.current.has(barcode)) return;

      lookingUp.current.add(barcode);
      run(lookUp, barcode)
        .then(result => {
          if (!isEnough(result.product !== null)) return;
          // With another pack's answer up, none may be passed over in silence.
          sightings.current = [];
          show({ ...result, source: 'camera' });
        })
        .catch(fail)
        .finally(() => lookingUp.current.delete(barcode));
    },
    [device, run, show, fail],
  );

  // The product may be edited or deleted, in Detail or by sync, while its answer is up. A miss is
  // left alone while another screen is in front, since a save there closes it.
  useEffect(() => {
    const before = shown.current;
    if (!before || (!before.product && !isFocused)) return;
    run(lookUp, before.barcode)
      .then(result => shown.current?.barcode === result.barcode && show({ ...before, ...result }))
      .catch(fail);
  }, [version, isFocused, run, show, fail]);

  const onCameraStart = useCallback(() => {
    sightings.current = afterRestart(sightings.current, device.now());
  }, [device]);

  function onTyped(result: ScanResult) {
    sightings.current = onlySilenced(sightings.current);
    show({ ...result, source: 'typing' });
  }

  const close = useCallback(() => {
    if (!shown.current) return;
    sightings.current = withSilenced(sightings.current, shown.current.barcode, device.now());
    show(null);
  }, [device, show]);

  return { answer, failed, onBarcode, onCameraStart, onTyped, close };
}
