import { Platform } from 'react-native';
import { selectEntitlement } from '@/store/premium/premiumSlice';
import { SECOND_OPINION_MS, STORE_TIMEOUT_MS } from '@/store/premium/verify';
import { buyPremium } from '../fakes/billing';
import { DAY } from '../fakes/storeCatalogue';
import { setConnected } from '../libraries/@react-native-community/netinfo';
import { account, emitPurchase, own } from '../libraries/react-native-iap';
import { launch, pass, relaunch, returnToApp } from '../support/billingOnPhone';

const entitlement = store => selectEntitlement(store.getState());
const tier = store => entitlement(store).tier;

async function premiumUser(plan = 'lifetime') {
  const store = await launch();
  await buyPremium(store, plan);
  return store;
}

test('the best of several purchases wins', async () => {
  own('premium_monthly');
  own('premium_annual');
  const store = await launch();
  expect(entitlement(store).source).toBe('annual');

  own('premium_lifetime');
  await returnToApp();
  expect(entitlement(store)).toMatchObject({ source: 'lifetime', paysTwice: true });
});

test('a product that is not one of the plans grants nothing', async () => {
  own('premium_lifetime', { productId: 'tip_jar' });
  expect(tier(await launch())).toBe('free');
});

describe('a Premium user who launches', () => {
  test.each(['throws', 'hangs'])('is Premium from the start when the store %s', async trouble => {
    const before = await premiumUser();
    setConnected(false);
    account.trouble.all = trouble;

    // No time passes in a launch, so one that waited for the store would never end.
    const store = await relaunch(before);
    expect(tier(store)).toBe('premium');
    setConnected(true);
    await pass(10 * STORE_TIMEOUT_MS);
    expect(tier(store)).toBe('premium');
  });

  test('offline stays Premium, however many empty lists come', async () => {
    const before = await premiumUser();
    setConnected(false);
    account.emptyReadings = Infinity;
    const store = await relaunch(before);
    await returnToApp();
    expect(tier(store)).toBe('premium');
  });

  test('offline after the renewal date stays Premium until the store can say', async () => {
    const before = await premiumUser('monthly');
    setConnected(false);
    jest.setSystemTime(Date.now() + 40 * DAY);
    account.purchases = [];
    const store = await relaunch(before);
    await pass(STORE_TIMEOUT_MS);
    expect(tier(store)).toBe('premium');

    setConnected(true);
    await pass(SECOND_OPINION_MS);
    expect(tier(store)).toBe('free');
  });
});

describe('on return to the app', () => {
  test('a refund is noticed, and remembered', async () => {
    const store = await premiumUser();
    account.purchases = [];
    await returnToApp();
    expect(entitlement(store)).toMatchObject({ tier: 'free', source: 'none' });

    account.trouble.all = 'throws';
    expect(tier(await relaunch(store))).toBe('free');
  });

  test('one empty list takes nothing away, even for a moment', async () => {
    const store = await premiumUser();
    const tiers = new Set();
    store.subscribe(() => tiers.add(tier(store)));
    account.emptyReadings = 1;
    await returnToApp();
    expect([...tiers]).toEqual(['premium']);
  });

  test.each([
    ['the connection drops', () => setConnected(false)],
    ['the store fails', () => void (account.trouble.all = 'throws')],
  ])('an empty list does not count if %s before it is repeated', async (_, interrupt) => {
    const store = await premiumUser();
    account.purchases = [];
    await returnToApp(0);
    interrupt();
    await pass(SECOND_OPINION_MS);
    expect(tier(store)).toBe('premium');
  });

  test('a plan bought again while its loss is being confirmed stays', async () => {
    const store = await premiumUser('monthly');
    account.purchases = [];
    await returnToApp(0);
    await buyPremium(store, 'monthly');
    account.emptyReadings = 1;
    await pass(SECOND_OPINION_MS);
    expect(tier(store)).toBe('premium');
  });

  test('a store that hung earlier holds nothing up', async () => {
    account.trouble.all = 'hangs';
    const store = await launch();
    account.trouble = {};
    own('premium_annual');
    await returnToApp(0);
    expect(entitlement(store).source).toBe('annual');
  });
});

if (Platform.OS === 'ios') {
  test('a plan shared by the family has that source, and leaves nothing to manage', async () => {
    own('premium_annual', { ownershipTypeIOS: 'family_shared' });
    expect(entitlement(await launch())).toMatchObject({
      tier: 'premium',
      source: 'family',
      subscription: null,
    });
  });

  test('an expiry is noticed on return', async () => {
    const store = await premiumUser('monthly');
    jest.setSystemTime(Date.now() + 31 * DAY);
    await returnToApp();
    expect(tier(store)).toBe('free');
  });

  test.each([
    ['purchased', 'monthly'],
    ['family_shared', 'family'],
  ])('the grace period keeps a %s plan, until it ends', async (ownershipTypeIOS, source) => {
    const graceEndsAt = Date.now() + 15 * DAY;
    own('premium_monthly', {
      ownershipTypeIOS,
      expirationDateIOS: Date.now() - DAY,
      renewalInfoIOS: { willAutoRenew: true, gracePeriodExpirationDate: graceEndsAt },
    });
    const store = await launch();
    expect(entitlement(store)).toMatchObject({ tier: 'premium', source, graceEndsAt });

    jest.setSystemTime(graceEndsAt);
    await returnToApp();
    expect(tier(store)).toBe('free');
  });

  test('a renewal ends the trial and moves the date', async () => {
    const store = await premiumUser('annual');
    const renewal = own('premium_annual');
    emitPurchase(renewal);
    await pass(0);
    expect(entitlement(store)).toMatchObject({
      inTrial: false,
      expiresAt: renewal.expirationDateIOS,
    });
  });

  test.each([
    ['expired', { expirationDateIOS: 1 }],
    ['refunded', { revocationDateIOS: 1 }],
  ])('a replayed transaction that is %s is finished, and grants nothing', async (_, changes) => {
    const { id } = own('premium_monthly', changes);
    account.finished = [];
    expect(tier(await launch())).toBe('free');
    expect(account.finished).toEqual([id]);
  });
} else {
  test('a suspended subscription grants nothing', async () => {
    const store = await launch();
    emitPurchase(own('premium_monthly', { isSuspendedAndroid: true }));
    await pass(0);
    expect(tier(store)).toBe('free');
  });
}

describe('the cache that 1.0.0 wrote', () => {
  const lifetime =
    '{"id":"1","plan":"lifetime","familyShared":false,"inTrial":false,"renews":null,"expiresAt":null,"graceEndsAt":null}';

  test.each([
    [`{"holdings":[${lifetime}],"lastVerifiedAt":1}`, { tier: 'premium', hasLapsed: false }],
    ['{"holdings":[],"lastVerifiedAt":1}', { tier: 'free', hasLapsed: true }],
  ])('%s reads as %j', async (cached, expected) => {
    account.trouble.all = 'throws';
    const store = await launch();
    await store.services.db.write(sql =>
      sql("INSERT INTO settings (key, value) VALUES ('entitlement', ?)", [cached]),
    );
    expect(entitlement(await relaunch(store))).toMatchObject(expected);
  });
});

test('only a plan that was held can lapse, and buying again ends the lapse', async () => {
  const store = await launch();
  await returnToApp();
  expect(entitlement(store).hasLapsed).toBe(false);

  await buyPremium(store);
  account.purchases = [];
  await returnToApp();
  expect(entitlement(store).hasLapsed).toBe(true);

  await buyPremium(store);
  expect(entitlement(store).hasLapsed).toBe(false);
});
