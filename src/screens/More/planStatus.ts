import type { Entitlement, Holding } from '@/utils/domain/entitlement';
import { FREE_PRODUCT_LIMIT } from '@/utils/domain/entitlement';
import type { Strings } from '@/utils/i18n/strings';

type Term = Pick<Holding, 'inTrial' | 'renews' | 'expiresAt' | 'graceEndsAt'>;

/** When a subscription next charges or ends, as far as the store has said. */
export function describeTerm(
  { inTrial, renews, expiresAt, graceEndsAt }: Term,
  t: Strings,
): string | undefined {
  const { status } = t.premium;
  if (graceEndsAt && graceEndsAt > (expiresAt ?? 0))
    return status.overdue(t.format.date(graceEndsAt));

  // Google Play gives no dates, and the App Store may not know whether a plan renews.
  const renewal = renews === null ? undefined : status[renews ? 'renews' : 'ends'];
  if (!expiresAt) return renewal;
  const date = t.format.date(expiresAt);
  if (inTrial) return [status.trialUntil(date), renewal].filter(Boolean).join('\n');
  return renews === null ? status.until(date) : status[renews ? 'renewsOn' : 'endsOn'](date);
}

function describePlan(entitlement: Entitlement, t: Strings): string | undefined {
  if (entitlement.source === 'family') return t.premium.status.family;
  return entitlement.source === 'lifetime'
    ? t.premium.status.forGood
    : describeTerm(entitlement, t);
}

function describeFreePlan({ hasLapsed }: Entitlement, productCount: number, t: Strings): string {
  const { status } = t.premium;
  const usage =
    productCount > FREE_PRODUCT_LIMIT
      ? status.overLimit
      : status.used(productCount, FREE_PRODUCT_LIMIT);
  return hasLapsed ? `${status.lapsed}\n${usage}` : usage;
}

export function planStatus(
  entitlement: Entitlement,
  productCount: number,
  t: Strings,
): { title: string; description?: string } {
  const { status, plans } = t.premium;
  return entitlement.plan
    ? { title: status.plan(plans[entitlement.plan]), description: describePlan(entitlement, t) }
    : { title: status.free, description: describeFreePlan(entitlement, productCount, t) };
}
