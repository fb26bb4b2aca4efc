import type {
  PricingPhaseAndroid,
  ProductOrSubscription,
  Purchase,
  SubscriptionOffer,
} from 'react-native-iap';

// Products and purchases as react-native-iap reports them, for stores set up as in docs/premium.md.

export const DAY = 24 * 60 * 60 * 1000;
export const SUBSCRIPTION_GROUP = '21482456';

const PRICES = {
  premium_monthly: '2,49 €',
  premium_annual: '17,99 €',
  premium_lifetime: '44,99 €',
};
export type Sku = keyof typeof PRICES;

const TRIAL: SubscriptionOffer = {
  id: '',
  type: 'introductory',
  paymentMode: 'free-trial',
  period: { unit: 'week', value: 2 },
  periodCount: 1,
  displayPrice: 'Free',
  price: 0,
};

const common = (id: Sku) => ({
  id,
  title: id,
  description: '',
  currency: 'EUR',
  displayPrice: PRICES[id],
  price: parseFloat(PRICES[id].replace(',', '.')),
});

export function appStoreProduct(id: Sku): ProductOrSubscription {
  const product = {
    ...common(id),
    platform: 'ios' as const,
    displayNameIOS: id,
    jsonRepresentationIOS: '{}',
    isFamilyShareableIOS: id !== 'premium_lifetime',
  };
  if (id === 'premium_lifetime') return { ...product, type: 'in-app', typeIOS: 'non-consumable' };
  const hasTrial = id === 'premium_annual';
  return {
    ...product,
    type: 'subs',
    typeIOS: 'auto-renewable-subscription',
    subscriptionGroupIdIOS: SUBSCRIPTION_GROUP,
    introductoryPricePaymentModeIOS: hasTrial ? 'free-trial' : 'empty',
    subscriptionOffers: hasTrial ? [TRIAL] : null,
  };
}

const phase = (formattedPrice: string, billingPeriod: string): PricingPhaseAndroid => {
  const isFree = formattedPrice === 'Free';
  return {
    formattedPrice,
    billingPeriod,
    billingCycleCount: isFree ? 1 : 0,
    priceAmountMicros: isFree ? '0' : `${parseInt(formattedPrice.replace(',', ''), 10)}0000`,
    priceCurrencyCode: 'EUR',
    recurrenceMode: isFree ? 2 : 1,
  };
};

export function playProduct(id: Sku, isEligible: boolean): ProductOrSubscription {
  const product = { ...common(id), platform: 'android' as const, nameAndroid: id };
  if (id === 'premium_lifetime') return { ...product, type: 'in-app' };
  const recurring = phase(PRICES[id], id === 'premium_annual' ? 'P1Y' : 'P1M');
  const base: SubscriptionOffer = {
    id: 'base',
    type: 'introductory',
    paymentMode: 'pay-as-you-go',
    displayPrice: PRICES[id],
    price: Number(recurring.priceAmountMicros) / 1e6,
    offerTokenAndroid: `${id} base token`,
    pricingPhasesAndroid: { pricingPhaseList: [recurring] },
  };
  if (id === 'premium_monthly' || !isEligible) {
    return { ...product, type: 'subs', subscriptionOffers: [base] };
  }
  const trial: SubscriptionOffer = {
    ...TRIAL,
    id: 'trial',
    type: 'promotional',
    offerTokenAndroid: `${id} trial token`,
    pricingPhasesAndroid: { pricingPhaseList: [phase('Free', 'P2W'), recurring] },
  };
  // The product's own price may be that of an offer's first phase.
  return {
    ...product,
    type: 'subs',
    displayPrice: 'Free',
    price: 0,
    subscriptionOffers: [base, trial],
  };
}

export function newPurchase(platform: string, id: string, sku: Sku, inTrial: boolean): Purchase {
  const isSubscription = sku !== 'premium_lifetime';
  const purchase = {
    id,
    transactionId: id,
    productId: sku,
    purchaseState: 'purchased' as const,
    purchaseToken: `token ${id}`,
    quantity: 1,
    transactionDate: Date.now(),
    isAutoRenewing: isSubscription,
  };
  if (platform === 'android') {
    return { ...purchase, store: 'google', autoRenewingAndroid: isSubscription };
  }
  const days = inTrial ? 14 : sku === 'premium_annual' ? 365 : 30;
  return {
    ...purchase,
    store: 'apple',
    ownershipTypeIOS: 'purchased',
    expirationDateIOS: isSubscription ? Date.now() + days * DAY : null,
    renewalInfoIOS: isSubscription ? { willAutoRenew: true } : null,
    offerIOS: inTrial ? { id: '', type: 'introductory', paymentMode: 'free-trial' } : null,
  };
}
