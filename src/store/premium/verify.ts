import pTimeout from 'p-timeout';
import type { SagaGenerator } from 'typed-redux-saga';
import { delay, put, select } from 'typed-redux-saga';
import type { Billing, StoreTransaction } from '@/utils/device/billing/types';
import type { Holding } from '@/utils/domain/entitlement';
import { holdingsIn, missingFrom, withHoldings, withoutHoldings } from '@/utils/domain/entitlement';
import { report, services, wait, writeDb } from '../services';
import { readOwnership, writeOwnership } from './ownershipSql';
import { ownershipChanged, selectHoldings } from './premiumSlice';

export const STORE_TIMEOUT_MS = 20_000;
export const SECOND_OPINION_MS = 2000;

/** The store's answer, or null if it fails or takes too long. That is reported under `where`. */
export function* askStore<T>(
  where: string,
  ask: (billing: Billing) => Promise<T>,
  milliseconds = STORE_TIMEOUT_MS,
): SagaGenerator<T | null> {
  const { billing } = (yield* services()).device;
  try {
    return yield* wait(pTimeout(ask(billing), { milliseconds }));
  } catch (error) {
    yield* report(where, error);
    return null;
  }
}

function* changeHoldings(change: (known: Holding[]) => Holding[]): SagaGenerator<void> {
  const { device } = yield* services();
  const ownership = yield* writeDb(async sql => {
    const { holdings } = await readOwnership(sql);
    const changed = { holdings: change(holdings), lastVerifiedAt: device.now() };
    await writeOwnership(sql, changed);
    return changed;
  });
  yield* put(ownershipChanged(ownership));
}

/** Grants what the transactions hold, and only then lets the store forget them. */
export function* deliver(transactions: StoreTransaction[]): SagaGenerator<Holding[]> {
  const { device } = yield* services();
  const granted = holdingsIn(transactions, device.now());
  if (granted.length > 0) yield* changeHoldings(known => withHoldings(known, granted));
  // Nothing waits for this. One that fails is still unfinished in the next reading.
  for (const { finish } of transactions) {
    finish().catch((error: unknown) => device.errors.report('premium.finish', error));
  }
  return granted;
}

export interface Reading {
  granted: Holding[];
  hasPending: boolean;
  /** Offline, a store lists nothing just as it does after a refund. */
  wasOnline: boolean;
}

function* readStore(): SagaGenerator<Reading | null> {
  const { system } = (yield* services()).device;
  const onlineBefore = yield* wait(system.isOnline());
  const transactions = yield* askStore('premium.verify', billing => billing.readTransactions());
  if (!transactions) return null;
  return {
    granted: yield* deliver(transactions),
    hasPending: transactions.some(({ state }) => state === 'pending'),
    wasOnline: onlineBefore && (yield* wait(system.isOnline())),
  };
}

/**
 * Brings the cache in line with the store, and returns null if that gave no answer. A plan is
 * granted on one reading, and taken away only when two made online both lack it.
 */
export function* verifyPurchases(): SagaGenerator<Reading | null> {
  const known = yield* select(selectHoldings);
  const first = yield* readStore();
  const doubted = first?.wasOnline ? missingFrom(first.granted, known) : [];
  if (doubted.length === 0) return first;

  yield* delay(SECOND_OPINION_MS);
  const second = yield* readStore();
  const lost = second?.wasOnline ? missingFrom(second.granted, doubted) : [];
  if (lost.length > 0) yield* changeHoldings(held => withoutHoldings(held, lost));
  return second;
}
