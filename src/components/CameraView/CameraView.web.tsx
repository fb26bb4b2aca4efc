import type { CSSProperties, ReactElement } from 'react';
import { useEffect, useRef, useState } from 'react';
import { decodeFrame } from './decodeFrame.web';
import type { CameraViewProps } from './types';

const FRAME_GAP_MS = 80;
const REAR_CAMERA = { video: { facingMode: 'environment', width: 1280, height: 720 } };
// A refusal, and a computer with no camera.
const EXPECTED_ERRORS = ['NotAllowedError', 'NotFoundError'];
const FILL: CSSProperties = {
  position: 'absolute',
  width: '100%',
  height: '100%',
  objectFit: 'cover',
};

const hasTorch = (track: MediaStreamTrack) => 'torch' in track.getCapabilities();

export function CameraView({ torch, onPicture, onStatus, onError }: CameraViewProps): ReactElement {
  const videoRef = useRef<HTMLVideoElement>(null);
  const [track, setTrack] = useState<MediaStreamTrack>();

  useEffect(() => {
    let left = false;
    let camera: MediaStreamTrack | undefined;

    async function scan(video: HTMLVideoElement) {
      const stream = await navigator.mediaDevices.getUserMedia(REAR_CAMERA);
      camera = stream.getVideoTracks()[0]!;
      if (left) return;
      video.srcObject = stream;
      await video.play();
      setTrack(camera);
      onStatus(hasTorch(camera) ? 'runningWithTorch' : 'running');
      // Leaving ends the track, and so does unplugging the camera or withdrawing its permission.
      while (camera.readyState === 'live') {
        const size = { width: video.videoWidth, height: video.videoHeight };
        const picture = await decodeFrame(video, size);
        if (!left) onPicture(picture);
        await new Promise(resolve => setTimeout(resolve, FRAME_GAP_MS));
      }
      if (!left) onStatus('stopped');
    }

    scan(videoRef.current!)
      .catch((error: Error) => {
        // Leaving interrupts a camera that is still starting.
        if (left) return;
        if (!EXPECTED_ERRORS.includes(error.name)) onError('camera.session', error);
        onStatus(error.name === 'NotAllowedError' ? 'denied' : 'unavailable');
      })
      .finally(() => camera?.stop());
    return () => {
      left = true;
      camera?.stop();
    };
  }, [onPicture, onStatus, onError]);

  useEffect(() => {
    if (!track || !hasTorch(track)) return;
    track
      .applyConstraints({ advanced: [{ torch } as MediaTrackConstraintSet] })
      .catch((error: unknown) => onError('camera.torch', error));
  }, [track, torch, onError]);

  return <video ref={videoRef} aria-hidden muted playsInline style={FILL} />;
}
