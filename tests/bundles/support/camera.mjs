// The native side of the camera libraries: one back camera, with a torch.
import { standIn } from './standIn.mjs';

const subscription = () => ({ remove() {} });

function createCameraFactory(objectOutput) {
  const camera = {
    id: 'back',
    position: 'back',
    type: 'wide-angle',
    physicalDevices: [],
    hasTorch: true,
  };
  const controller = standIn({ setTorchMode: async () => {}, setZoom: async () => {} });

  function createSession() {
    const started = new Set();
    return standIn({
      configure: async () => [controller],
      start: async () => started.forEach(listener => listener()),
      stop: async () => {},
      addOnStartedListener: listener => (started.add(listener), subscription()),
      addOnStoppedListener: subscription,
      addOnErrorListener: subscription,
      addOnInterruptionStartedListener: subscription,
      addOnInterruptionEndedListener: subscription,
    });
  }

  return standIn({
    cameraPermissionStatus: 'authorized',
    createDeviceFactory: async () =>
      standIn({
        cameraDevices: [camera],
        getDefaultCamera: () => camera,
        addOnCameraDevicesChangedListener: subscription,
      }),
    createCameraSession: async () => createSession(),
    createObjectOutput: () => objectOutput,
    createPreviewOutput: () => standIn(),
    createOrientationManager: () => standIn({ currentOrientation: 'up' }),
  });
}

/** `show` gives the newest output one picture, with an EAN-13 at its centre. */
export function createCamera() {
  let deliver;

  // iOS measures in shares of the picture, and ML Kit in its upright pixels.
  const objectOutput = standIn({
    setOnObjectsScannedCallback(callback) {
      const boundingBox = { x: 0.45, y: 0.4, width: 0.1, height: 0.2 };
      deliver = value => callback([{ type: 'ean-13', value, boundingBox }]);
    },
  });
  const preview = standIn({
    convertScannedObjectCoordinatesToViewCoordinates: () => ({
      boundingBox: { x: 145, y: 290, width: 100, height: 60 },
    }),
  });
  function createBarcodeScannerOutput({ onBarcodeScanned }) {
    const boundingBox = { left: 260, right: 460, top: 590, bottom: 690 };
    deliver = rawValue => onBarcodeScanned([{ format: 'ean-13', rawValue, boundingBox }]);
    return standIn({ currentResolution: { width: 1280, height: 720 } });
  }

  return {
    factory: createCameraFactory(objectOutput),
    barcodeScannerFactory: standIn({ createBarcodeScannerOutput }),
    preview,
    show: barcode => deliver(barcode),
  };
}
