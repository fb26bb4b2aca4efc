import type { RefObject } from 'react';
import type { CameraRef } from 'react-native-vision-camera';
import type { ReportError } from '@/utils/device/errors/types';
import type { Picture } from '@/utils/domain/scan/aim';

/** Why there is no picture. A camera has `stopped` if it ran, and the app did not ask it to stop. */
export type CameraProblem = 'denied' | 'unavailable' | 'stopped';

export type CameraStatus = CameraProblem | 'starting' | 'running' | 'runningWithTorch';

/**
 * The camera runs for as long as the view is mounted, and its picture covers the view from the
 * centre. Keep the callbacks stable.
 */
export interface CameraViewProps {
  torch: boolean;
  /** Called with each decoded picture. iOS may leave out those that hold no code. */
  onPicture: (picture: Picture) => void;
  onStatus: (status: CameraStatus) => void;
  onError: ReportError;
}

export interface BarcodeOutputProps extends Pick<CameraViewProps, 'onPicture' | 'onError'> {
  camera: RefObject<CameraRef | null>;
}
