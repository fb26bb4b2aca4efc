import sortBy from 'lodash/sortBy';
import type { SagaGenerator } from 'typed-redux-saga';
import type { Offer } from '@/utils/device/billing/types';
import { PLANS } from '@/utils/domain/entitlement';
import { report, services, wait } from '../services';
import { askStore, deliver, verifyPurchases } from './verify';

export type PurchaseResult = 'purchased' | 'pending' | 'cancelled' | 'refused' | 'unreachable';
export type RestoreResult =
  'restored' | 'nothingToRestore' | 'pending' | 'cancelled' | 'unreachable';

// For calls during which the user may be typing a password or a card number.
const NO_TIME_LIMIT = Infinity;

/** Empty when the store is out of reach. */
export function* loadOffers(): SagaGenerator<Offer[]> {
  const offers = yield* askStore('premium.loadOffers', billing => billing.loadOffers());
  return sortBy(offers, offer => PLANS.indexOf(offer.plan));
}

export function* purchase(offer: Offer): SagaGenerator<PurchaseResult> {
  const where = 'premium.purchase';
  const outcome = yield* askStore(where, billing => billing.purchase(offer), NO_TIME_LIMIT);
  if (!outcome) return 'unreachable';
  if ('cause' in outcome) yield* report(where, outcome.cause);
  if (outcome.kind === 'purchased') {
    if ((yield* deliver([outcome.transaction])).length > 0) return 'purchased';
  } else if (outcome.kind !== 'alreadyOwned') {
    return outcome.kind;
  }

  // Owned already, or answered with an old transaction: the store's list says where things stand.
  const reading = yield* verifyPurchases();
  if (!reading) return 'unreachable';
  if (reading.granted.some(({ plan }) => plan === offer.plan)) return 'purchased';
  return reading.hasPending ? 'pending' : 'refused';
}

export function* restorePurchases(): SagaGenerator<RestoreResult> {
  const refresh = yield* askStore(
    'premium.restore',
    billing => billing.refreshAccount(),
    NO_TIME_LIMIT,
  );
  if (refresh === 'cancelled') return refresh;

  // Even without the refresh, the device may know of a purchase.
  const reading = yield* verifyPurchases();
  if (reading?.granted.length) return 'restored';
  if (reading?.hasPending) return 'pending';
  return refresh && reading?.wasOnline ? 'nothingToRestore' : 'unreachable';
}

export function* manageSubscription(): SagaGenerator<void> {
  yield* wait((yield* services()).device.billing.manageSubscription());
  // iOS shows its page inside the app, so no return to the app follows a change made there.
  yield* verifyPurchases();
}
