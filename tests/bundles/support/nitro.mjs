// The Nitro objects: a camera that sees nothing, a store that sells Lifetime, and plain images.
import { writeFileSync } from 'node:fs';
import sharp from 'sharp';
import { standIn, subscription } from './standIn.mjs';

export const PHOTO = { width: 64, height: 48 };
export const JPEG = await sharp({ create: { ...PHOTO, channels: 3, background: 'pink' } })
  .jpeg()
  .toBuffer();

const imageOf = (width, height) =>
  standIn({
    width,
    height,
    resizeAsync: async (...size) => imageOf(...size),
    cropAsync: async (left, top, right, bottom) => imageOf(right - left, bottom - top),
    renderIntoAsync: async () => imageOf(width, height),
    saveToFileAsync: async path => writeFileSync(path, JPEG),
  });

const imageFactory = standIn({
  loadFromFileAsync: async () => imageOf(PHOTO.width, PHOTO.height),
  createBlankImageAsync: async (width, height) => imageOf(width, height),
});

function createCameraFactory() {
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
    createObjectOutput: () => standIn(),
    createPreviewOutput: () => standIn(),
    createOrientationManager: () => standIn({ currentOrientation: 'up' }),
  });
}

function createStore(platform) {
  const lifetime = {
    id: 'premium_lifetime',
    type: 'in-app',
    platform,
    title: 'Lifetime',
    description: '',
    displayPrice: '€44.99',
  };
  const purchases = [];
  let onPurchase;
  return standIn({
    initConnection: async () => true,
    fetchProducts: async () => [lifetime],
    addPurchaseUpdatedListener: listener => ((onPurchase = listener), 1),
    async requestPurchase() {
      purchases.push({
        id: '1',
        transactionId: '1',
        productId: lifetime.id,
        purchaseToken: 'token',
        purchaseState: 'purchased',
        store: platform === 'ios' ? 'apple' : 'google',
        transactionDate: Date.now(),
        quantity: 1,
        isAutoRenewing: false,
      });
      onPurchase(purchases[0]);
    },
    finishTransaction: async () => true,
    getAvailablePurchases: async () => purchases,
    getActiveSubscriptions: async () => [],
    getPendingTransactionsIOS: async () => [],
  });
}

export const createNitroObjects = platform => ({
  ImageFactory: imageFactory,
  CameraFactory: createCameraFactory(),
  BarcodeScannerFactory: standIn({ createBarcodeScannerOutput: () => standIn() }),
  RnIap: createStore(platform),
});
