// The Nitro objects: the camera's, a store that sells Lifetime, and plain images.
import { writeFileSync } from 'node:fs';
import sharp from 'sharp';
import { standIn } from './standIn.mjs';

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

export const createNitroObjects = (platform, camera) => ({
  ImageFactory: imageFactory,
  CameraFactory: camera.factory,
  BarcodeScannerFactory: camera.barcodeScannerFactory,
  RnIap: createStore(platform),
});
