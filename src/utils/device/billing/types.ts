import type { Plan, Transaction } from '@/utils/domain/entitlement';

export interface Offer {
  plan: Plan;
  /** The amount billed, as the store writes it for this user. */
  price: string;
  /** A twelfth of the annual plan's price. Null for the others. */
  pricePerMonth: string | null;
  /** Null unless this user would get a free trial. */
  trialDays: number | null;
  familyShareable: boolean;
  /** Names the offer to Google Play. */
  token: string | null;
}

export interface StoreTransaction extends Transaction {
  /** Tells the store that the purchase was delivered, unless it is pending or already finished. */
  finish: () => Promise<void>;
}

export type PurchaseOutcome =
  | { kind: 'purchased'; transaction: StoreTransaction }
  | { kind: 'pending' | 'cancelled' | 'alreadyOwned' }
  | { kind: 'refused' | 'unreachable'; cause: unknown };

/** Any call may reject, or never return, when the store is out of reach. */
export interface Billing {
  loadOffers(): Promise<Offer[]>;
  purchase(offer: Offer): Promise<PurchaseOutcome>;
  /** The current transactions and the unfinished ones. Offline, a store may wrongly list none. */
  readTransactions(): Promise<StoreTransaction[]>;
  /** Calls back on purchases, renewals and approvals, wherever they were started. */
  onTransaction: (listener: (transaction: StoreTransaction) => void) => () => void;
  /** Has the store fetch the account's purchases anew. It may ask the user to sign in. */
  refreshAccount(): Promise<'refreshed' | 'cancelled'>;
  manageSubscription(): Promise<void>;
}
