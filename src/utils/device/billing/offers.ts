import type {
  ProductOrSubscription,
  ProductSubscriptionAndroid,
  ProductSubscriptionIOS,
  SubscriptionOffer,
} from 'react-native-iap';
import { fetchProducts, isEligibleForIntroOfferIOS } from 'react-native-iap';
import type { Plan } from '@/utils/domain/entitlement';
import { PLANS } from '@/utils/domain/entitlement';
import { pricePerMonthOf } from './prices';
import { planOf, skuOf } from './skus';
import type { Offer } from './types';

const MICROS_IN_UNIT = 1_000_000;
const DAYS_IN = { day: 1, week: 7, month: 30, year: 365, unknown: 0 };

const isTrial = (offer: SubscriptionOffer) => offer.paymentMode === 'free-trial';

const daysOf = (trial: SubscriptionOffer | undefined) =>
  trial?.period ? trial.period.value * DAYS_IN[trial.period.unit] || null : null;

/** The App Store lists the trial to everyone, and gives it once in a subscription group. */
async function appStoreTerms(product: ProductSubscriptionIOS): Promise<Partial<Offer>> {
  const group = product.subscriptionGroupIdIOS;
  const trial = product.subscriptionOffers?.find(
    offer => offer.type === 'introductory' && isTrial(offer),
  );
  return trial && group && (await isEligibleForIntroOfferIOS(group))
    ? { trialDays: daysOf(trial) }
    : {};
}

/** Google Play lists only what this user may have. An offer's last phase is the recurring one. */
function playTerms(
  { subscriptionOffers }: ProductSubscriptionAndroid,
  plan: Plan,
): Partial<Offer> | null {
  const phasesOf = (offer?: SubscriptionOffer) =>
    offer?.pricingPhasesAndroid?.pricingPhaseList ?? [];
  const trial = subscriptionOffers.find(isTrial);
  const chosen = trial ?? subscriptionOffers.find(offer => phasesOf(offer).length === 1);
  const recurring = phasesOf(chosen).at(-1);
  const token = chosen?.offerTokenAndroid;
  if (!recurring || !token) return null;
  const amount = Number(recurring.priceAmountMicros) / MICROS_IN_UNIT;
  return {
    price: recurring.formattedPrice,
    pricePerMonth: pricePerMonthOf(plan, amount, recurring.priceCurrencyCode),
    trialDays: daysOf(trial),
    token,
  };
}

async function offerOf(product: ProductOrSubscription): Promise<Offer | null> {
  const plan = planOf(product.id);
  if (!plan || !product.displayPrice) return null;
  const offer: Offer = {
    plan,
    price: product.displayPrice,
    pricePerMonth: pricePerMonthOf(plan, product.price, product.currency),
    trialDays: null,
    familyShareable: product.platform === 'ios' && product.isFamilyShareableIOS,
    token: null,
  };
  if (product.type === 'in-app') return offer;
  const terms =
    product.platform === 'ios' ? await appStoreTerms(product) : playTerms(product, plan);
  return terms && { ...offer, ...terms };
}

export async function fetchOffers(): Promise<Offer[]> {
  const products = (await fetchProducts({ skus: PLANS.map(skuOf), type: 'all' })) ?? [];
  return (await Promise.all(products.map(offerOf))).filter(offer => offer !== null);
}
