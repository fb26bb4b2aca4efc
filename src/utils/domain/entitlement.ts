import differenceBy from 'lodash/differenceBy';
import orderBy from 'lodash/orderBy';
import unionBy from 'lodash/unionBy';

export const FREE_PRODUCT_LIMIT = 3;

/** From the least to the best. */
export const PLANS = ['monthly', 'annual', 'lifetime'] as const;
export type Plan = (typeof PLANS)[number];

/** A plan that the user has, by one transaction. Null is what the store does not say. */
export interface Holding {
  id: string;
  plan: Plan;
  familyShared: boolean;
  inTrial: boolean;
  renews: boolean | null;
  expiresAt: number | null;
  /** Set when a renewal could not be charged, and the store keeps the plan while it retries. */
  graceEndsAt: number | null;
}

export interface Transaction {
  holding: Holding;
  state: 'purchased' | 'pending' | 'revoked';
}

/** What is cached. The entitlement follows from it, so no clock takes Premium away offline. */
export interface Ownership {
  holdings: Holding[];
  /** When the store last confirmed or withdrew a plan. Null if the user has never held one here. */
  lastVerifiedAt: number | null;
}

export const NOTHING_OWNED: Ownership = { holdings: [], lastVerifiedAt: null };

export interface Entitlement extends Pick<
  Holding,
  'inTrial' | 'renews' | 'expiresAt' | 'graceEndsAt'
> {
  tier: 'free' | 'premium';
  source: Plan | 'family' | 'none';
  /** The plan behind the source, which may be a family member's. */
  plan: Plan | null;
  /** The subscription that the user pays for, whether or not it is the best plan held. */
  subscription: Holding | null;
  /** That subscription will charge again, as far as the store has said. */
  willBeCharged: boolean;
  /** It will do so although the user owns Lifetime. */
  paysTwice: boolean;
  /** The user had Premium on this device, and has it no longer. */
  hasLapsed: boolean;
  lastVerifiedAt: number | null;
}

/** How much a plan gives: nothing, Premium for a time, or Premium for good. */
export function levelOf(plan: Plan | null): 0 | 1 | 2 {
  if (!plan) return 0;
  return plan === 'lifetime' ? 2 : 1;
}

export function entitlementOf({ holdings, lastVerifiedAt }: Ownership): Entitlement {
  const [best] = orderBy(
    holdings,
    [held => levelOf(held.plan), held => !held.familyShared, held => PLANS.indexOf(held.plan)],
    ['desc', 'desc', 'desc'],
  );
  const subscriptions = holdings.filter(held => held.plan !== 'lifetime' && !held.familyShared);
  const renewing = subscriptions.find(held => held.renews !== false);
  const willBeCharged = renewing !== undefined;
  const source = best?.familyShared ? 'family' : (best?.plan ?? 'none');
  return {
    tier: best ? 'premium' : 'free',
    source,
    plan: best?.plan ?? null,
    inTrial: best?.inTrial ?? false,
    renews: best?.renews ?? null,
    expiresAt: best?.expiresAt ?? null,
    graceEndsAt: best?.graceEndsAt ?? null,
    subscription: renewing ?? subscriptions[0] ?? null,
    willBeCharged,
    paysTwice: source === 'lifetime' && willBeCharged,
    hasLapsed: !best && lastVerifiedAt !== null,
    lastVerifiedAt,
  };
}

const endOf = ({ expiresAt, graceEndsAt }: Holding) =>
  Math.max(expiresAt ?? Infinity, graceEndsAt ?? 0);

/** What transactions grant at this moment, the longest lasting first. */
export function holdingsIn(transactions: readonly Transaction[], now: number): Holding[] {
  const granted = transactions
    .filter(({ state, holding }) => state === 'purchased' && endOf(holding) > now)
    .map(({ holding }) => holding);
  return orderBy(granted, endOf, 'desc');
}

// A renewal is a new transaction for the same thing.
const kindOf = ({ plan, familyShared }: Holding) => `${plan} ${familyShared}`;

/** Adds and updates, and never takes away, since a store sometimes leaves a plan out of its list. */
export function withHoldings(known: Holding[], reported: Holding[]): Holding[] {
  return unionBy(reported, known, kindOf);
}

export function missingFrom(reported: Holding[], known: Holding[]): Holding[] {
  return differenceBy(known, reported, kindOf);
}

/** Goes by transaction, so that a plan bought again in the meantime stays. */
export function withoutHoldings(known: Holding[], lost: Holding[]): Holding[] {
  return differenceBy(known, lost, held => held.id);
}
