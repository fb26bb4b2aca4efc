import uniqBy from 'lodash/uniqBy';
import { Platform } from 'react-native';
import type { Purchase, PurchaseAndroid, PurchaseIOS } from 'react-native-iap';
import {
  finishTransaction,
  getActiveSubscriptions,
  getAvailablePurchases,
  getPendingTransactionsIOS,
} from 'react-native-iap';
import type { Plan, Transaction } from '@/utils/domain/entitlement';
import { planOf } from './skus';
import type { StoreTransaction } from './types';

/** A purchase from either store, in which the other store's fields are undefined. */
type AnyPurchase = Purchase & Partial<Omit<PurchaseIOS & PurchaseAndroid, 'transactionId'>>;

function stateOf(purchase: AnyPurchase): Transaction['state'] {
  if (purchase.purchaseState !== 'purchased') return 'pending';
  const isVoid =
    purchase.revocationDateIOS || purchase.isUpgradedIOS || purchase.isSuspendedAndroid;
  return isVoid ? 'revoked' : 'purchased';
}

function transactionOf(purchase: AnyPurchase, plan: Plan): Transaction {
  return {
    state: stateOf(purchase),
    holding: {
      id: purchase.id,
      plan,
      familyShared: purchase.ownershipTypeIOS === 'family_shared',
      inTrial: purchase.offerIOS?.paymentMode === 'free-trial',
      // Not isAutoRenewing, which is also false when iOS could not find out.
      renews: purchase.renewalInfoIOS?.willAutoRenew ?? purchase.autoRenewingAndroid ?? null,
      expiresAt: purchase.expirationDateIOS ?? null,
      graceEndsAt: purchase.renewalInfoIOS?.gracePeriodExpirationDate ?? null,
    },
  };
}

/**
 * getAvailablePurchases leaves out a subscription in its grace period. getActiveSubscriptions has
 * it, marked inactive, but only the history says whether it is hers or her family's.
 */
async function overdueOnAppStore(): Promise<Purchase[]> {
  const overdue = (await getActiveSubscriptions()).filter(({ isActive }) => !isActive);
  if (overdue.length === 0) return [];
  const history = await getAvailablePurchases({ onlyIncludeActiveItemsIOS: false });
  return history.filter(({ id }) => overdue.some(({ transactionId }) => transactionId === id));
}

interface Transactions {
  /** Null for a product that is not one of the plans. */
  fromEvent: (purchase: Purchase) => StoreTransaction | null;
  read: () => Promise<StoreTransaction[]>;
}

export function createTransactions(): Transactions {
  // At launch, an unfinished transaction comes both as an event and in the list.
  const finishing = new Set<string>();

  async function finishOnce(purchase: Purchase) {
    if (finishing.has(purchase.id)) return;
    finishing.add(purchase.id);
    try {
      await finishTransaction({ purchase, isConsumable: false });
    } catch (error) {
      finishing.delete(purchase.id);
      throw error;
    }
  }

  function convert(purchase: AnyPurchase, isFinished = false): StoreTransaction | null {
    const plan = planOf(purchase.productId);
    if (!plan) return null;
    const transaction = transactionOf(purchase, plan);
    const isDue = !isFinished && !purchase.isAcknowledgedAndroid && transaction.state !== 'pending';
    return { ...transaction, finish: () => (isDue ? finishOnce(purchase) : Promise.resolve()) };
  }

  async function readAppStore() {
    const [current, overdue, unfinished] = await Promise.all([
      getAvailablePurchases(),
      overdueOnAppStore(),
      getPendingTransactionsIOS(),
    ]);
    return uniqBy([...current, ...overdue, ...unfinished], ({ id }) => id).map(purchase =>
      convert(purchase, !unfinished.some(({ id }) => id === purchase.id)),
    );
  }

  const readPlay = async () => (await getAvailablePurchases()).map(purchase => convert(purchase));

  return {
    fromEvent: convert,
    read: async () =>
      (await (Platform.OS === 'ios' ? readAppStore() : readPlay())).filter(each => each !== null),
  };
}
