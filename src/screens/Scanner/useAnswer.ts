import { useIsFocused } from '@react-navigation/native';
import type { RefObject } from 'react';
import { useCallback, useEffect, useRef, useState } from 'react';
import { useAppSelector, useAppStore } from '@/store/hooks';
import { confirmationClosed } from '@/store/messages/messagesSlice';
import { selectCollectionVersion } from '@/store/products/productsSlice';
import type { ScanResult } from '@/store/scan/lookUp';
import { lookUp, lookUpScanned } from '@/store/scan/lookUp';
import { useFleeting } from './useFleeting';

type Source = 'camera' | 'typing' | 'tap';

export interface Answer extends ScanResult {
  source: Source;
  /** It took the place of another, which the user may have been about to tap. */
  isSwap: boolean;
  /** Its sheet has the whole screen, so she cannot see what the camera does. */
  isOpened: boolean;
}

// How long an answer counts as that of the pack in hand. Each further read of its code renews it.
const CURRENT_MS: Record<Source, number> = { camera: 1500, typing: 8000, tap: 8000 };

interface Answering {
  answer: Answer | null;
  /** The same answer, for camera reads: they come many times a second and cannot wait for a render. */
  shown: RefObject<Answer | null>;
  /** False once the answer's code has been out of the frame for a moment. */
  isCurrent: boolean;
  /** The collection could not be read. */
  failed: boolean;
  give: (result: ScanResult, source: Source) => void;
  renew: () => void;
  setIsOpened: (isOpened: boolean) => void;
  clear: () => void;
  fail: (reported: unknown) => void;
}

/** The one answer on the scanner's sheet, kept in step with the collection. */
export function useAnswer(): Answering {
  const { run, dispatch, services } = useAppStore();
  const { system } = services.device;
  const isFocused = useIsFocused();
  const version = useAppSelector(selectCollectionVersion);
  const [answer, setAnswer] = useState<Answer | null>(null);
  const [isCurrent, setIsCurrent] = useFleeting<true>();
  const [failed, setFailed] = useState(false);
  const shown = useRef<Answer | null>(null);

  const show = useCallback((next: Answer | null) => {
    shown.current = next;
    setAnswer(next);
    setFailed(false);
  }, []);

  const give = useCallback(
    (result: ScanResult, source: Source) => {
      show({ ...result, source, isSwap: shown.current !== null, isOpened: false });
      setIsCurrent(true, CURRENT_MS[source]);
      // It tells of another pack, and would be read as this one's.
      dispatch(confirmationClosed());
      system.haptic();
    },
    [show, setIsCurrent, dispatch, system],
  );
  const renew = useCallback(() => setIsCurrent(true, CURRENT_MS.camera), [setIsCurrent]);
  const clear = useCallback(() => show(null), [show]);
  const setIsOpened = (isOpened: boolean) => show(shown.current && { ...shown.current, isOpened });

  // `run` has reported the error. An answer left up would pass for that of the pack in view.
  const fail = useCallback(
    (_reported: unknown) => {
      show(null);
      setFailed(true);
    },
    [show],
  );

  // The product may be edited or deleted, in Detail or by sync, while its answer is up. A miss is
  // left alone while another screen is in front, since a save there closes it.
  useEffect(() => {
    const before = shown.current;
    if (!before || (!before.product && !isFocused)) return;
    run(before.source === 'camera' ? lookUpScanned : lookUp, before.barcode)
      .then(result => {
        const latest = shown.current;
        if (latest?.barcode !== before.barcode) return;
        if (!result) return show(null);
        const isOpened = latest.isOpened && latest.product?.note === result.product?.note;
        show({ ...latest, ...result, isOpened });
      })
      .catch(fail);
  }, [version, isFocused, run, show, fail]);

  return { answer, shown, isCurrent: !!isCurrent, failed, give, renew, setIsOpened, clear, fail };
}
