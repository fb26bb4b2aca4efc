import once from 'lodash/once';
import type { ReactElement } from 'react';
import { useEffect, useMemo, useRef, useState } from 'react';
import { AppState, Platform, StyleSheet } from 'react-native';
import type { CameraDevice, CameraRef, DeviceFilter } from 'react-native-vision-camera';
import { Camera, useCameraDevice, useCameraPermission } from 'react-native-vision-camera';
import type { CameraStatus, CameraViewProps } from './types';
import { useBarcodeOutput } from './useBarcodeOutput';

// A Pro iPhone's wide lens cannot focus at 10–15 cm. With both, iOS switches lens when close.
// Android does not name its lenses, so there a filter could pick the wrong camera.
const CLOSE_FOCUS = Platform.select<DeviceFilter>({
  ios: { physicalDevices: ['ultra-wide-angle', 'wide-angle'] },
});
// The list of cameras loads asynchronously and is empty until then.
const DEVICE_WAIT_MS = 3000;
const IN_BACKGROUND = 'video-device-not-available-in-background';

/** On iOS a combined camera starts at its ultra-wide's view, half the size that people expect. */
function wideLensZoom({
  physicalDevices,
  zoomLensSwitchFactors,
}: CameraDevice): number | undefined {
  const hasUltraWide = physicalDevices.some(lens => lens.type === 'ultra-wide-angle');
  return hasUltraWide ? zoomLensSwitchFactors[0] : undefined;
}

function useIsInFront(): boolean {
  const [isInFront, setIsInFront] = useState(AppState.currentState !== 'background');
  useEffect(() => {
    const subscription = AppState.addEventListener('change', state =>
      setIsInFront(state !== 'background'),
    );
    return () => subscription.remove();
  }, []);
  return isInFront;
}

/** Asks once per visit: after a refusal Android reports "not determined" again. */
function usePermission(onError: CameraViewProps['onError']): 'granted' | 'asking' | 'denied' {
  const { hasPermission, canRequestPermission, requestPermission } = useCameraPermission();
  const [answered, setAnswered] = useState(false);
  const asked = useRef(false);
  useEffect(() => {
    if (!canRequestPermission || asked.current) return;
    asked.current = true;
    requestPermission()
      .catch((error: unknown) => onError('camera.permission', error))
      .finally(() => setAnswered(true));
  }, [canRequestPermission, requestPermission, onError]);
  if (hasPermission) return 'granted';
  return canRequestPermission && !answered ? 'asking' : 'denied';
}

function useHasElapsed(milliseconds: number): boolean {
  const [hasElapsed, setHasElapsed] = useState(false);
  useEffect(() => {
    const timer = setTimeout(() => setHasElapsed(true), milliseconds);
    return () => clearTimeout(timer);
  }, [milliseconds]);
  return hasElapsed;
}

export function CameraView({
  torch,
  onPicture,
  onStatus,
  onError,
}: CameraViewProps): ReactElement | null {
  const permission = usePermission(onError);
  const device = useCameraDevice('back', CLOSE_FOCUS);
  const hasWaitedForDevice = useHasElapsed(DEVICE_WAIT_MS);
  const camera = useRef<CameraRef>(null);
  // A fault may repeat with every picture, and each report is written to a file.
  const reportFirst = useMemo(() => once(onError), [onError]);
  const output = useBarcodeOutput({ camera, onPicture, onError: reportFirst });
  const isInFront = useIsInFront();
  const [session, setSession] = useState<CameraStatus>('starting');
  // Word of a stop for the background may come before the app is there, or after it is back.
  const onStopped = () =>
    setSession(last => (isInFront && last !== 'starting' ? 'stopped' : 'starting'));

  let status: CameraStatus = session;
  if (permission === 'denied') status = 'denied';
  else if (!device && hasWaitedForDevice) status = 'unavailable';
  else if (session === 'running' && device?.hasTorch) status = 'runningWithTorch';
  useEffect(() => onStatus(status), [status, onStatus]);

  if (permission !== 'granted' || !device) return null;
  const torchMode = torch ? 'on' : 'off';
  return (
    <Camera
      ref={camera}
      style={StyleSheet.absoluteFill}
      device={device}
      outputs={[output]}
      isActive={isInFront}
      // ML Kit then measures on the picture as it is shown, also with rotation locked.
      orientationSource="interface"
      zoom={wideLensZoom(device)}
      // Setting the torch fails until the session runs, and on a camera without one.
      torchMode={status === 'runningWithTorch' ? torchMode : undefined}
      onStarted={() => setSession('running')}
      onStopped={onStopped}
      // Another app has taken the camera, or the phone is too hot. iOS also interrupts it on the way
      // to the background, which it may say before AppState does.
      onInterruptionStarted={reason =>
        setSession(isInFront && reason !== IN_BACKGROUND ? 'stopped' : 'starting')
      }
      // Android says this before the camera is open again, and then calls `onStarted`.
      onInterruptionEnded={() => Platform.OS === 'ios' && setSession('running')}
      // A zoom or torch call that fails is reported here too, while the camera runs on.
      onError={error => {
        onError('camera.session', error);
        setSession(last => (last === 'starting' ? 'unavailable' : last));
      }}
    />
  );
}
