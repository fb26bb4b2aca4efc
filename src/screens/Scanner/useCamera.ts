import { useIsFocused } from '@react-navigation/native';
import { useCallback, useEffect, useRef, useState } from 'react';
import type { CameraProblem, CameraStatus, CameraViewProps } from '@/components/CameraView/types';
import { useDevice } from '@/store/hooks';
import type { Aim, Picture } from '@/utils/domain/scan/aim';
import { aimedAt } from '@/utils/domain/scan/aim';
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
  const { report } = useDevice().errors;
  const [status, setStatus] = useState<CameraStatus>('starting');
  const [attempt, setAttempt] = useState(0);
  const [seesOtherLabel, setSeesOtherLabel] = useFleeting<boolean>();
  const [isReading, setIsReading] = useFleeting<boolean>();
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
      setIsReading(true, HINT_AFTER_MS);
      onBarcode(aimed.barcode);
    },
    [onBarcode, setIsReading, setSeesOtherLabel],
  );

  function restart() {
    setStatus('starting');
    setAttempt(attempt + 1);
  }

  return {
    callbacks: { onPicture, onStatus, onError: report },
    status,
    problem: status === 'starting' || isRunning(status) ? null : status,
    attempt,
    restart,
    seesOtherLabel: !!seesOtherLabel,
    readsNothing: isRunning(status) && !isReading,
  };
}
