import { entitlementOf, NOTHING_OWNED } from '@/utils/domain/entitlement';
import { STRINGS } from '@/utils/i18n/strings';
import { planStatus } from './planStatus';

const expiresAt = new Date(2027, 2, 9).getTime();
const annual = { ...entitlementOf(NOTHING_OWNED), source: 'annual', plan: 'annual' };

test.each([
  [{ renews: true, expiresAt }, 'Renews on March 9, 2027'],
  [{ renews: false, expiresAt }, 'Ends on March 9, 2027'],
  [{ renews: null, expiresAt }, 'Active until March 9, 2027'],
  [{ renews: true, expiresAt, graceEndsAt: 1 }, 'Renews on March 9, 2027'],
  [{ renews: true }, 'Renews automatically'],
  [{ renews: false }, 'Will not renew'],
  [{ renews: false, inTrial: true, expiresAt }, 'Free trial until March 9, 2027\nWill not renew'],
  [{ source: 'family', renews: true, expiresAt }, 'Shared with you by your family'],
  [
    { renews: true, expiresAt: 1, graceEndsAt: expiresAt },
    'The last payment failed. Update your payment method by March 9, 2027.',
  ],
])('%j reads "%s"', (facts, description) => {
  expect(planStatus({ ...annual, ...facts }, 0, STRINGS.en)).toEqual({
    title: 'Premium, Annual',
    description,
  });
});

const lapsed = { holdings: [], lastVerifiedAt: 1 };

test.each([
  [NOTHING_OWNED, 0, '0 of 3 products used'],
  [NOTHING_OWNED, 3, '3 of 3 products used'],
  [NOTHING_OWNED, 135, 'Adding more products needs Premium.'],
  [lapsed, 2, 'Premium has ended. Your products are safe.\n2 of 3 products used'],
])('the free plan, %j with %i products, reads "%s"', (ownership, count, description) => {
  expect(planStatus(entitlementOf(ownership), count, STRINGS.en)).toEqual({
    title: 'Free plan',
    description,
  });
});
