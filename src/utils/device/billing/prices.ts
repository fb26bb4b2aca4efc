import type { Plan } from '@/utils/domain/entitlement';

const MONTHS_IN_YEAR = 12;

/** In the device's region and not the app's language, which is how the stores write theirs. */
export const formatPrice = (amount: number, currency: string): string =>
  amount.toLocaleString(undefined, { style: 'currency', currency });

export function pricePerMonthOf(
  plan: Plan,
  amount: number | null | undefined,
  currency: string,
): string | null {
  return plan === 'annual' && amount && currency
    ? formatPrice(amount / MONTHS_IN_YEAR, currency)
    : null;
}
