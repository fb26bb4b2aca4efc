import { Platform } from 'react-native';
import type * as Library from 'react-native-iap';
import type { Purchase, PurchaseAndroid, PurchaseIOS } from 'react-native-iap';
import type { Sku } from '../fakes/storeCatalogue';
import {
  appStoreProduct,
  newPurchase,
  playProduct,
  SUBSCRIPTION_GROUP,
} from '../fakes/storeCatalogue';

type Api = typeof Library;
type Held = Purchase & Partial<Omit<PurchaseIOS & PurchaseAndroid, 'transactionId'>>;

// These two files hold no native code, so the real ones serve.
const source = '../../node_modules/react-native-iap/src';
export const { ErrorCode } = jest.requireActual<Api>(`${source}/types`);
export const { isUserCancelledError } = jest.requireActual<Api>(`${source}/utils/error`);

const quietStore = () => ({
  purchases: [] as Held[],
  /** The id in each call of finishTransaction that arrived. */
  finished: [] as string[],
  isEligibleForTrial: true,
  /** How the next purchase ends. 'silent' is a transaction whose event the library drops. */
  nextAnswer: 'purchased' as 'purchased' | 'pending' | 'silent' | Library.ErrorCode,
  /** What goes wrong with calls, by the function's name or for 'all'. */
  trouble: {} as Partial<Record<keyof Api | 'all', 'throws' | 'hangs' | Library.ErrorCode>>,
  /** For how many more readings the lists are wrongly empty. */
  emptyReadings: 0,
  requests: [] as Library.RequestPurchaseProps[],
  timesManaged: 0,
  isConnected: false,
  /** On iOS, the errors that wait for the app's first listener. Null once it has had one. */
  unheardErrors: [] as Library.PurchaseError[] | null,
  /** Runs while the store's sheet is open. */
  whilePaying: (): unknown => undefined,
});

/** The user's account with the store, which outlives the app. Tests set and read it. */
export const account = quietStore();
const updateListeners = new Set<Parameters<Api['purchaseUpdatedListener']>[0]>();
const errorListeners = new Set<Parameters<Api['purchaseErrorListener']>[0]>();
let isReadingEmpty = false;

beforeEach(() => {
  Object.assign(account, quietStore());
  errorListeners.clear();
});

const isIos = () => Platform.OS === 'ios';
const isFinished = ({ id }: Held) => account.finished.includes(id);
const isExpired = ({ expirationDateIOS }: Held) => (expirationDateIOS ?? Infinity) <= Date.now();
const unfinished = () => account.purchases.filter(purchase => !isFinished(purchase));

const reported = (purchase: Held): Held =>
  isIos() ? { ...purchase } : { ...purchase, isAcknowledgedAndroid: isFinished(purchase) };

/** StoreKit's current entitlements, which include a grace period. */
const entitlements = () =>
  account.purchases.filter(purchase => {
    const isInGrace = (purchase.renewalInfoIOS?.gracePeriodExpirationDate ?? 0) > Date.now();
    return !isReadingEmpty && !purchase.revocationDateIOS && (!isExpired(purchase) || isInGrace);
  });

export function emitPurchase(purchase: Held) {
  [...updateListeners].forEach(listener => listener(reported(purchase)));
}

function emitError(code: Library.ErrorCode, productId?: Sku) {
  const error = { code, message: code, productId };
  if (isIos() && account.unheardErrors) account.unheardErrors.push(error);
  else [...errorListeners].forEach(listener => listener(error));
}

/** On iOS these calls also send their failure to the listeners for purchase errors. */
const ERROR_EVENTS: Partial<Record<keyof Api, Library.ErrorCode>> = {
  initConnection: ErrorCode.InitConnection,
  fetchProducts: ErrorCode.QueryProduct,
};

function addPurchase(sku: Sku, inTrial = false): Held {
  const id = String(2_000_000 + account.purchases.length + account.requests.length * 100);
  const purchase = newPurchase(Platform.OS, id, sku, inTrial);
  account.purchases.push(purchase);
  return purchase;
}

/** A purchase made and finished earlier, perhaps on another device. */
export function own(sku: Sku, changes: Partial<Held> = {}): Held {
  const purchase = Object.assign(addPurchase(sku), changes);
  account.finished.push(purchase.id);
  return purchase;
}

/** A parent approves the last request, or its payment clears. */
export function approve(sku: Sku): Held {
  const pending = account.purchases.find(({ purchaseState }) => purchaseState === 'pending');
  return Object.assign(pending ?? addPurchase(sku), { purchaseState: 'purchased' });
}

async function reach(name: keyof Api) {
  const trouble = account.trouble[name] ?? account.trouble.all;
  if (trouble === 'hangs') await new Promise(() => {});
  if (trouble) {
    if (isIos() && ERROR_EVENTS[name]) emitError(ERROR_EVENTS[name]);
    const code = trouble === 'throws' ? ErrorCode.ServiceError : trouble;
    throw Object.assign(new Error(`${name} failed`), { code });
  }
  if (name !== 'initConnection' && !account.isConnected) throw new Error('Not connected');
}

export const initConnection: Api['initConnection'] = async () => {
  await reach('initConnection');
  // StoreKit replays unfinished transactions at launch. Google Play does not.
  if (!account.isConnected && isIos()) unfinished().forEach(emitPurchase);
  account.isConnected = true;
  return true;
};

export const purchaseUpdatedListener: Api['purchaseUpdatedListener'] = listener => {
  updateListeners.add(listener);
  return { remove: () => void updateListeners.delete(listener) };
};

export const purchaseErrorListener: Api['purchaseErrorListener'] = listener => {
  errorListeners.add(listener);
  const unheard = account.unheardErrors;
  account.unheardErrors = null;
  queueMicrotask(() => unheard?.forEach(error => errorListeners.forEach(each => each(error))));
  return { remove: () => void errorListeners.delete(listener) };
};

export const fetchProducts: Api['fetchProducts'] = async ({ skus, type }) => {
  await reach('fetchProducts');
  return (skus as Sku[])
    .map(sku => (isIos() ? appStoreProduct(sku) : playProduct(sku, account.isEligibleForTrial)))
    .filter(product => type === 'all' || product.type === (type ?? 'in-app'));
};

export const isEligibleForIntroOfferIOS: Api['isEligibleForIntroOfferIOS'] = async group => {
  await reach('isEligibleForIntroOfferIOS');
  return isIos() && group === SUBSCRIPTION_GROUP && account.isEligibleForTrial;
};

export const requestPurchase: Api['requestPurchase'] = async props => {
  await reach('requestPurchase');
  account.requests.push(props);
  const answer = account.nextAnswer;
  account.nextAnswer = 'purchased';
  const { apple, google } = props.request as Library.RequestSubscriptionPropsByPlatforms;
  const sku = (isIos() ? apple?.sku : google?.skus[0]) as Sku;
  const inTrial = sku === 'premium_annual' && account.isEligibleForTrial;
  const fail = (code: Library.ErrorCode) => emitError(code, isIos() ? sku : undefined);
  await account.whilePaying();

  if ((props.type === 'subs') === (sku === 'premium_lifetime')) fail(ErrorCode.SkuNotFound);
  else if (answer === 'purchased') emitPurchase(addPurchase(sku, inTrial));
  else if (answer === 'pending' && isIos()) fail(ErrorCode.DeferredPayment);
  else if (answer === 'pending') {
    emitPurchase(Object.assign(addPurchase(sku), { purchaseState: 'pending' }));
  } else if (answer !== 'silent') fail(answer);
  return [];
};

export const finishTransaction: Api['finishTransaction'] = async ({ purchase, isConsumable }) => {
  await reach('finishTransaction');
  if (isConsumable) throw new Error('Consuming a plan would take it from its owner');
  account.finished.push(purchase.id);
};

export const getAvailablePurchases: Api['getAvailablePurchases'] = async options => {
  await reach('getAvailablePurchases');
  if (options?.onlyIncludeActiveItemsIOS === false) return account.purchases.map(reported);
  isReadingEmpty = account.emptyReadings-- > 0;
  return entitlements()
    .filter(purchase => !isExpired(purchase))
    .map(reported);
};

export const getActiveSubscriptions: Api['getActiveSubscriptions'] = async () => {
  await reach('getActiveSubscriptions');
  return entitlements()
    .filter(({ productId }) => productId !== 'premium_lifetime')
    .map(purchase => ({
      productId: purchase.productId,
      transactionId: purchase.id,
      transactionDate: purchase.transactionDate,
      isActive: !isExpired(purchase),
      expirationDateIOS: purchase.expirationDateIOS,
      renewalInfoIOS: purchase.renewalInfoIOS,
    }));
};

export const getPendingTransactionsIOS: Api['getPendingTransactionsIOS'] = async () => {
  await reach('getPendingTransactionsIOS');
  return isIos() ? (unfinished().map(reported) as PurchaseIOS[]) : [];
};

export const restorePurchases: Api['restorePurchases'] = () => reach('restorePurchases');

export const deepLinkToSubscriptions: Api['deepLinkToSubscriptions'] = async () => {
  await reach('deepLinkToSubscriptions');
  account.timesManaged++;
};
