import once from 'lodash/once';
import pTimeout from 'p-timeout';
import { Linking, Platform } from 'react-native';
import type { PurchaseError, RequestPurchaseProps } from 'react-native-iap';
import {
  deepLinkToSubscriptions,
  ErrorCode,
  initConnection,
  isUserCancelledError,
  purchaseErrorListener,
  purchaseUpdatedListener,
  requestPurchase,
  restorePurchases,
} from 'react-native-iap';
import { fetchOffers } from './offers';
import { skuOf } from './skus';
import { createTransactions } from './transactions';
import type { Billing, Offer, PurchaseOutcome } from './types';

const PLAY_SUBSCRIPTIONS = 'https://play.google.com/store/account/subscriptions';

/** How long to wait for a purchase's event once the store's sheet has closed. */
const EVENT_WAIT_MS = 5000;

const OUTCOMES: Partial<Record<ErrorCode, Exclude<PurchaseOutcome['kind'], 'purchased'>>> = {
  [ErrorCode.UserCancelled]: 'cancelled',
  [ErrorCode.DeferredPayment]: 'pending',
  [ErrorCode.Pending]: 'pending',
  [ErrorCode.AlreadyOwned]: 'alreadyOwned',
  [ErrorCode.DuplicatePurchase]: 'alreadyOwned',
  [ErrorCode.InitConnection]: 'unreachable',
  [ErrorCode.QueryProduct]: 'unreachable',
  [ErrorCode.NetworkError]: 'unreachable',
  [ErrorCode.ServiceDisconnected]: 'unreachable',
  [ErrorCode.ServiceTimeout]: 'unreachable',
};

class StoreUnavailableError extends Error {
  override name = 'StoreUnavailableError';
}

/** iOS also sends a failure to connect or to list prices as a purchase error, with no product. */
const isFromAnotherCall = ({ code, productId }: PurchaseError) =>
  Platform.OS === 'ios' &&
  !productId &&
  (code === ErrorCode.InitConnection || code === ErrorCode.QueryProduct);

function outcomeOf(error: PurchaseError): PurchaseOutcome {
  const kind = (error.code && OUTCOMES[error.code]) ?? 'refused';
  return kind === 'refused' || kind === 'unreachable' ? { kind, cause: error } : { kind };
}

function requestFor({ plan, token }: Offer): RequestPurchaseProps {
  const sku = skuOf(plan);
  const [apple, google] = [{ sku }, { skus: [sku] }];
  if (plan === 'lifetime') return { type: 'in-app', request: { apple, google } };
  const subscriptionOffers = token ? [{ sku, offerToken: token }] : null;
  return { type: 'subs', request: { apple, google: { ...google, subscriptionOffers } } };
}

export function createBilling(): Billing {
  const transactions = createTransactions();

  // iOS replays earlier errors to the first listener. This one takes them, so that they cannot be
  // mistaken for the outcome of a purchase.
  const stopErrorsBeingSaved = once(() => purchaseErrorListener(() => {}));

  /** Connects before every call: Google Play drops the connection without telling JavaScript. */
  const connected =
    <Args extends unknown[], Result>(call: (...args: Args) => Promise<Result>) =>
    async (...args: Args) => {
      stopErrorsBeingSaved();
      if (!(await initConnection())) throw new StoreUnavailableError();
      return call(...args);
    };

  const onTransaction: Billing['onTransaction'] = listener => {
    const subscription = purchaseUpdatedListener(purchase => {
      const transaction = transactions.fromEvent(purchase);
      if (transaction) listener(transaction);
    });
    return () => subscription.remove();
  };

  /** requestPurchase resolves even if she cancels. The outcome comes through the listeners. */
  async function purchase(offer: Offer): Promise<PurchaseOutcome> {
    let settle: (outcome: PurchaseOutcome) => void;
    const outcome = new Promise<PurchaseOutcome>(resolve => (settle = resolve));
    const errors = purchaseErrorListener(error => {
      if (!isFromAnotherCall(error)) settle(outcomeOf(error));
    });
    const unsubscribe = onTransaction(transaction => {
      if (transaction.holding.plan !== offer.plan) return;
      settle(
        transaction.state === 'pending' ? { kind: 'pending' } : { kind: 'purchased', transaction },
      );
    });
    try {
      await requestPurchase(requestFor(offer));
      // iOS answers a repeated purchase with the old transaction, whose event the library drops.
      const fallback = (): PurchaseOutcome => ({ kind: 'alreadyOwned' });
      return await pTimeout(outcome, { milliseconds: EVENT_WAIT_MS, fallback });
    } finally {
      errors.remove();
      unsubscribe();
    }
  }

  async function refreshAccount() {
    try {
      await restorePurchases();
      return 'refreshed' as const;
    } catch (error) {
      if (isUserCancelledError(error)) return 'cancelled' as const;
      throw error;
    }
  }

  return {
    onTransaction,
    loadOffers: connected(fetchOffers),
    purchase: connected(purchase),
    readTransactions: connected(transactions.read),
    refreshAccount: connected(refreshAccount),
    manageSubscription:
      Platform.OS === 'ios'
        ? connected(() => deepLinkToSubscriptions())
        : () => Linking.openURL(PLAY_SUBSCRIPTIONS),
  };
}
