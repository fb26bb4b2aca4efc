import { useIsFocused } from '@react-navigation/native';
import { useCallback, useEffect, useRef, useState } from 'react';
import type { CameraProblem, CameraStatus, CameraViewProps } from '@/components/CameraView/types';
import { useAppStore } from '@/store/hooks';
import { lookUpScanned } from '@/store/scan/lookUp';
import type { Aim, Picture } from '@/utils/domain/scan/aim';
import { aimedAt } from '@/utils/domain/scan/aim';
import { mayBeMiddleOfCode } from '@/utils/domain/scan/barcode';
import { useFleeting } from './useFleeting';

const WARNING_MS = 3000;
const HINT_AFTER_MS = 4000;

/** Keep both stable. */
export interface CameraEvents {
  /** Called for each picture that has a product barcode in the frame. */
  onBarcode: (barcode: string) => void;
  onCameraStart?: () => void;
}

interface Camera {
  callbacks: Omit<CameraViewProps, 'torch'>;
  status: CameraStatus;
  problem: CameraProblem | null;
  /** The CameraView's key, which `restart` changes. */
  attempt: number;
  restart: () => void;
  /** The frame holds a code, but not a product's. */
  seesOtherLabel: boolean;
  /** No product barcode has been in the frame for some seconds. */
  readsNothing: boolean;
}

const isRunning = (status: CameraStatus) => status === 'running' || status === 'runningWithTorch';

/** Listens to a CameraView, and passes on only the barcode that it is aimed at. */
export function useCamera(aim: Aim, { onBarcode, onCameraStart }: CameraEvents): Camera {
  const { run, services } = useAppStore();
  const [status, setStatus] = useState<CameraStatus>('starting');
  const [attempt, setAttempt] = useState(0);
  const [seesOtherLabel, setSeesOtherLabel] = useFleeting<boolean>();
  const [isReading, setIsReading] = useFleeting<boolean>();
  const isChecking = useRef(false);
  // A new callback would restart the camera each time the window is resized.
  const latestAim = useRef(aim);
  useEffect(() => void (latestAim.current = aim), [aim]);

  // The camera stops under another screen, and the wait for a hint starts again with it.
  const isFocused = useIsFocused();
  if (!isFocused && isRunning(status)) setStatus('starting');

  const onStatus = useCallback(
    (next: CameraStatus) => {
      setStatus(next);
      if (!isRunning(next)) return;
      setIsReading(true, HINT_AFTER_MS);
      onCameraStart?.();
    },
    [onCameraStart, setIsReading],
  );

  const onPicture = useCallback(
    (picture: Picture) => {
      const aimed = aimedAt(picture, latestAim.current);
      if (!aimed) return;
      setSeesOtherLabel(aimed.kind === 'otherLabel', WARNING_MS);
      if (aimed.kind !== 'product') return;
      const passOn = () => {
        setIsReading(true, HINT_AFTER_MS);
        onBarcode(aimed.barcode);
      };
      if (!mayBeMiddleOfCode(aimed.barcode)) return passOn();
      // One check at a time, so that old pictures do not pile up behind a busy database.
      if (isChecking.current) return;
      isChecking.current = true;
      run(lookUpScanned, aimed.barcode)
        // If the collection cannot be read, it is for the screen's own look-up to say so.
        .then(result => result && passOn(), passOn)
        .finally(() => (isChecking.current = false));
    },
    [run, onBarcode, setIsReading, setSeesOtherLabel],
  );

  function restart() {
    setStatus('starting');
    setAttempt(attempt + 1);
  }

  return {
    callbacks: { onPicture, onStatus, onError: services.device.errors.report },
    status,
    problem: status === 'starting' || isRunning(status) ? null : status,
    attempt,
    restart,
    seesOtherLabel: !!seesOtherLabel,
    readsNothing: isRunning(status) && !isReading,
  };
}
