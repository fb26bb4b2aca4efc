import { useIsFocused } from '@react-navigation/native';
import { useCallback, useEffect, useRef, useState } from 'react';
import type { CameraStatus, CameraViewProps } from '@/components/CameraView/types';
import { useDevice } from '@/store/hooks';
import type { Aim, Picture } from '@/utils/domain/scan/aim';
import { aimedAt } from '@/utils/domain/scan/aim';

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
  /** The frame holds a code, but not a product's. */
  seesOtherLabel: boolean;
  /** No product barcode has been in the frame for some seconds. */
  readsNothing: boolean;
}

/** A flag that falls by itself, some time after it was last raised. */
function useFleetingFlag(milliseconds: number): [boolean, (raised: boolean) => void] {
  const [flag, setFlag] = useState(false);
  const timer = useRef<ReturnType<typeof setTimeout>>(undefined);
  useEffect(() => () => clearTimeout(timer.current), []);
  const set = useCallback(
    (raised: boolean) => {
      setFlag(raised);
      clearTimeout(timer.current);
      if (raised) timer.current = setTimeout(() => setFlag(false), milliseconds);
    },
    [milliseconds],
  );
  return [flag, set];
}

const isRunning = (status: CameraStatus) => status === 'running' || status === 'runningWithTorch';

/** Listens to a CameraView, and passes on only the barcode that it is aimed at. */
export function useCamera(aim: Aim, { onBarcode, onCameraStart }: CameraEvents): Camera {
  const { report } = useDevice().errors;
  const [status, setStatus] = useState<CameraStatus>('starting');
  const [seesOtherLabel, setSeesOtherLabel] = useFleetingFlag(WARNING_MS);
  const [isReading, setIsReading] = useFleetingFlag(HINT_AFTER_MS);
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
      setIsReading(true);
      onCameraStart?.();
    },
    [onCameraStart, setIsReading],
  );

  const onPicture = useCallback(
    (picture: Picture) => {
      const aimed = aimedAt(picture, latestAim.current);
      if (!aimed) return;
      setSeesOtherLabel(aimed.kind === 'otherLabel');
      if (aimed.kind !== 'product') return;
      setIsReading(true);
      onBarcode(aimed.barcode);
    },
    [onBarcode, setIsReading, setSeesOtherLabel],
  );

  return {
    callbacks: { onPicture, onStatus, onError: report },
    status,
    seesOtherLabel,
    readsNothing: isRunning(status) && !isReading,
  };
}
