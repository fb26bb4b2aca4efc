import { screen as app } from '@testing-library/react-native';
import { useCallback, useEffect, useImperativeHandle, useState } from 'react';
import { Dimensions, Platform, StyleSheet, View } from 'react-native';
import type * as Library from 'react-native-vision-camera';

type Device = Pick<Library.CameraDevice, 'hasTorch' | 'zoomLensSwitchFactors'> & {
  physicalDevices: Pick<Library.CameraDevice, 'type'>[];
};

export interface Code {
  type: Library.ScannedObjectType | 'upc-a';
  value: string;
  /**
   * Where the user sees it: across and down from the centre, in shares of the picture's short side.
   * The centre if left out, and null for a read that comes with no box.
   */
  at?: [number, number] | null;
  /** Its width and height, in the same unit. */
  size?: [number, number];
}

export interface Output {
  currentResolution: Library.Size;
  see(codes: Code[]): void;
  fail?(error: Error): void;
}

/** A code's box in pixels, on a sensor's picture once it is turned as the screen is. */
export function boxInUprightPicture({ at, size = [0.2, 0.1] }: Code, sensor: Library.Size) {
  const screen = Dimensions.get('screen');
  const picture =
    screen.width < screen.height ? { width: sensor.height, height: sensor.width } : sensor;
  const [across, down] = at ?? [0, 0];
  const [width, height] = [size[0] * sensor.height, size[1] * sensor.height];
  const x = (picture.width - width) / 2 + across * sensor.height;
  const y = (picture.height - height) / 2 + down * sensor.height;
  return { picture, x, y, width, height };
}

const IOS_SENSOR = { width: 1920, height: 1440 };

/** AVMetadataObject.bounds: 0 to 1, on the picture as the sensor has it, lying on its side. */
function metadataBoundsOf(code: Code): Library.ScannedObject['boundingBox'] {
  const { picture, ...box } = boxInUprightPicture(code, IOS_SENSOR);
  const [x, width] = [box.x / picture.width, box.width / picture.width];
  const [y, height] = [box.y / picture.height, box.height / picture.height];
  return picture.width < picture.height
    ? { x: y, y: 1 - x - width, width: height, height: width }
    : { x, y, width, height };
}

/** AVCaptureVideoPreviewLayer.transformedMetadataObject: points on the view that the picture covers. */
function inViewCoordinates(object: Library.ScannedObject): Library.ScannedObject {
  const { code } = object as unknown as { code: Code };
  if (code.at === null) throw new Error("PreviewView isn't ready yet!");
  const { parent } = app.getByTestId('camera', { includeHiddenElements: true });
  const view = StyleSheet.flatten(parent!.props.style) as Library.Size;
  const { picture, ...box } = boxInUprightPicture(code, IOS_SENSOR);
  const scale = Math.max(view.width / picture.width, view.height / picture.height);
  const boundingBox = {
    x: (box.x - picture.width / 2) * scale + view.width / 2,
    y: (box.y - picture.height / 2) * scale + view.height / 2,
    width: box.width * scale,
    height: box.height * scale,
  };
  return { ...object, boundingBox };
}

const initial = () => ({
  permission: 'not-determined' as Library.PermissionStatus,
  userAllows: true,
  timesAsked: 0,
  isSidewaysWithRotationLocked: false,
  device: {
    hasTorch: true,
    physicalDevices: [{ type: 'ultra-wide-angle' }, { type: 'wide-angle' }],
    zoomLensSwitchFactors: Platform.OS === 'ios' ? [2] : [],
  } as Device | undefined,
  /** The props of the Camera on screen. */
  view: null as Library.CameraViewProps | null,
});

export const camera = initial();

beforeEach(() => void Object.assign(camera, initial()));

/** One frame with these codes in it. */
export function showToCamera(...codes: Code[]) {
  if (!camera.view?.isActive) return;
  camera.view.outputs?.forEach(output => (output as unknown as Output).see(codes));
}

export const VisionCamera: Pick<
  typeof Library.VisionCamera,
  'cameraPermissionStatus' | 'requestCameraPermission'
> = {
  get cameraPermissionStatus() {
    return camera.permission;
  },
  async requestCameraPermission() {
    camera.timesAsked++;
    const refused = Platform.OS === 'android' ? 'not-determined' : 'denied';
    camera.permission = camera.userAllows ? 'authorized' : refused;
    return camera.userAllows;
  },
};

export const useCameraPermission: typeof Library.useCameraPermission = () => {
  const [status, setStatus] = useState(camera.permission);
  const requestPermission = useCallback(async () => {
    const granted = await VisionCamera.requestCameraPermission();
    setStatus(camera.permission);
    return granted;
  }, []);
  return {
    status,
    requestPermission,
    hasPermission: status === 'authorized',
    canRequestPermission: status === 'not-determined',
  };
};

export const useCameraDevice: typeof Library.useCameraDevice = () =>
  camera.device as Library.CameraDevice | undefined;

export const isScannedCode = (object: Library.ScannedObject): object is Library.ScannedCode =>
  'value' in object;

export const useObjectOutput: typeof Library.useObjectOutput = ({ types, onObjectsScanned }) => {
  if (Platform.OS !== 'ios') throw new Error('Object outputs exist on iOS only');
  const output: Output = {
    // It asks a metadata stream's format for video dimensions, which that does not have.
    currentResolution: { width: 0, height: 0 },
    see: codes =>
      onObjectsScanned?.(
        codes
          .map(code => ({
            type: code.type === 'upc-a' ? 'ean-13' : code.type,
            value: code.type === 'upc-a' ? `0${code.value}` : code.value,
            boundingBox: metadataBoundsOf(code),
            code,
          }))
          .filter(code =>
            types.some(type => type === code.type),
          ) as unknown as Library.ScannedCode[],
      ),
  };
  return output as unknown as Library.CameraObjectOutput;
};

export function Camera(props: Library.CameraViewProps) {
  if (camera.permission !== 'authorized') throw new Error('The camera needs permission');
  if (props.torchMode && !camera.device?.hasTorch) throw new Error('This camera has no torch');
  useEffect(() => {
    camera.view = props;
    return () => void (camera.view = null);
  });
  useEffect(() => (props.isActive ? props.onStarted : props.onStopped)?.(), [props.isActive]);
  useImperativeHandle(
    props.ref,
    () =>
      ({
        convertScannedObjectCoordinatesToViewCoordinates: inViewCoordinates,
      }) as Library.CameraRef,
  );
  return <View testID="camera" />;
}
