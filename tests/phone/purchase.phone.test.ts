import { Platform } from 'react-native';
import { selectEntitlement } from '@/store/premium/premiumSlice';
import { loadOffers, purchase, restorePurchases } from '@/store/premium/premiumTasks';
import { STORE_TIMEOUT_MS } from '@/store/premium/verify';
import { DAY } from '../fakes/storeCatalogue';
import { databases } from '../libraries/@op-engineering/op-sqlite';
import { setConnected } from '../libraries/@react-native-community/netinfo';
import { account, approve, emitPurchase, ErrorCode, own } from '../libraries/react-native-iap';
import { launch, pass, relaunch, reported, returnToApp } from '../support/billingOnPhone';

const isIos = Platform.OS === 'ios';
const entitlement = store => selectEntitlement(store.getState());
const tier = store => entitlement(store).tier;
const boughtIds = () => account.purchases.map(({ id }) => id);

async function runToEnd(store, task, ...args) {
  const result = store.run(task, ...args).catch(() => 'threw');
  await pass(STORE_TIMEOUT_MS);
  return result;
}

async function buy(store, plan) {
  const offer = (await store.run(loadOffers)).find(each => each.plan === plan);
  return runToEnd(store, purchase, offer);
}

describe('offers', () => {
  test.each([
    [true, 14],
    [false, null],
  ])('have the store’s prices; eligible: %s, trial days: %s', async (isEligible, trialDays) => {
    account.isEligibleForTrial = isEligible;
    expect(await (await launch()).run(loadOffers)).toMatchObject([
      { plan: 'monthly', price: '2,49 €', trialDays: null, familyShareable: isIos },
      { plan: 'annual', price: '17,99 €', trialDays, familyShareable: isIos },
      { plan: 'lifetime', price: '44,99 €', trialDays: null },
    ]);
  });

  test.each([true, false])('give the annual price per month; trial: %s', async isEligible => {
    account.isEligibleForTrial = isEligible;
    const offers = await (await launch()).run(loadOffers);
    expect(offers.map(offer => offer.pricePerMonth)).toEqual([
      null,
      expect.stringMatching(/^(€1\.50|1,50\s€)$/),
      null,
    ]);
  });

  test.each([
    ['throws', ErrorCode.ServiceError],
    ['hangs', 'TimeoutError'],
  ])('are none when the store %s, and the report says why', async (trouble, cause) => {
    const store = await launch();
    account.trouble.fetchProducts = trouble;
    expect(await runToEnd(store, loadOffers)).toEqual([]);
    expect(reported(store)).toEqual([['premium.loadOffers', cause]]);
  });
});

test.each([
  ['monthly', false, 30],
  ['annual', true, 14],
  ['lifetime', false, null],
])('buying %s unlocks Premium and is finished once', async (plan, inTrial, days) => {
  const store = await launch();
  const boughtAt = Date.now();
  expect(await buy(store, plan)).toBe('purchased');
  expect(entitlement(store)).toMatchObject({
    tier: 'premium',
    source: plan,
    lastVerifiedAt: boughtAt,
    // Google Play reports neither.
    inTrial: isIos && inTrial,
    expiresAt: isIos && days ? boughtAt + days * DAY : null,
  });
  await returnToApp();
  expect(account.finished).toEqual(boughtIds());
});

if (!isIos) {
  test.each([
    [true, 'premium_annual trial token'],
    [false, 'premium_annual base token'],
  ])('eligible: %s, the annual plan is bought with the %s', async (isEligible, offerToken) => {
    account.isEligibleForTrial = isEligible;
    await buy(await launch(), 'annual');
    expect(account.requests[0].request.google.subscriptionOffers).toEqual([
      { sku: 'premium_annual', offerToken },
    ]);
  });
}

test.each([
  [ErrorCode.UserCancelled, 'cancelled'],
  [ErrorCode.PurchaseError, 'refused'],
  [ErrorCode.NetworkError, 'unreachable'],
  [ErrorCode.QueryProduct, 'unreachable'],
  [ErrorCode.InitConnection, 'unreachable'],
  [ErrorCode.Pending, 'pending'],
  [ErrorCode.AlreadyOwned, 'refused'],
])('%s, with nothing owned, ends as %s and changes nothing', async (code, result) => {
  const store = await launch();
  account.nextAnswer = code;
  expect(await buy(store, 'annual')).toBe(result);
  expect(tier(store)).toBe('free');
});

describe.each(['initConnection', 'fetchProducts'])('a failure of %s', call => {
  async function failOnce(store) {
    account.trouble[call] = 'throws';
    expect(await store.run(loadOffers)).toEqual([]);
    account.trouble = {};
  }

  test.each([
    [ErrorCode.UserCancelled, 'cancelled'],
    ['purchased', 'purchased'],
  ])('is not the result of a later purchase: %s', async (answer, result) => {
    const store = await launch();
    await failOnce(store);
    account.nextAnswer = answer;
    expect(await buy(store, 'annual')).toBe(result);
  });

  test('is not the result of a purchase under way', async () => {
    const store = await launch();
    account.whilePaying = () => failOnce(store);
    expect(await buy(store, 'annual')).toBe('purchased');
  });
});

describe('the error report', () => {
  test.each([
    ['a refusal', () => (account.nextAnswer = ErrorCode.PurchaseError), ErrorCode.PurchaseError],
    [
      'a failed request',
      () => (account.trouble.requestPurchase = 'throws'),
      ErrorCode.ServiceError,
    ],
  ])('gets the cause of %s', async (_, arrange, cause) => {
    const store = await launch();
    arrange();
    await buy(store, 'annual');
    expect(reported(store)).toEqual([['premium.purchase', cause]]);
  });

  test('gets a failed finish and a failed restore', async () => {
    const store = await launch();
    account.trouble.finishTransaction = 'throws';
    await buy(store, 'annual');
    expect(reported(store)).toContainEqual(['premium.finish', ErrorCode.ServiceError]);

    account.trouble = { all: 'throws' };
    await runToEnd(store, restorePurchases);
    expect(reported(store).slice(-2)).toEqual([
      ['premium.restore', ErrorCode.ServiceError],
      ['premium.verify', ErrorCode.ServiceError],
    ]);
  });

  test('gets nothing when she cancels', async () => {
    const store = await launch();
    account.nextAnswer = ErrorCode.UserCancelled;
    await buy(store, 'annual');
    expect(reported(store)).toEqual([]);
  });
});

test('a purchase reconnects to a store that dropped the connection', async () => {
  const store = await launch();
  const [offer] = await store.run(loadOffers);
  account.isConnected = false;
  expect(await store.run(purchase, offer)).toBe('purchased');
});

test.each([
  ['by its event', approved => emitPurchase(approved)],
  ['on return to the app', () => returnToApp()],
])('a pending purchase grants nothing, then unlocks %s', async (_, learnOf) => {
  const store = await launch();
  account.nextAnswer = 'pending';
  expect(await buy(store, 'lifetime')).toBe('pending');
  await returnToApp();
  expect(tier(store)).toBe('free');
  expect(account.finished).toEqual([]);

  await learnOf(approve('premium_lifetime'));
  await pass(0);
  expect(tier(store)).toBe('premium');
  expect(account.finished).toEqual(boughtIds());
});

test.each([ErrorCode.AlreadyOwned, 'silent'])('an owned plan is restored: %s', async answer => {
  const store = await launch();
  own('premium_lifetime');
  account.nextAnswer = answer;
  expect(await buy(store, 'lifetime')).toBe('purchased');
  expect(entitlement(store).source).toBe('lifetime');
});

describe('an unfinished purchase', () => {
  test('left by a killed app is finished at the next launch, once', async () => {
    const killed = await launch();
    account.trouble.finishTransaction = 'hangs';
    expect(await buy(killed, 'annual')).toBe('purchased');
    expect(account.finished).toEqual([]);

    account.trouble = {};
    const store = await relaunch(killed);
    expect(tier(store)).toBe('premium');
    expect(account.finished).toEqual(boughtIds());

    await returnToApp();
    await relaunch(store);
    expect(account.finished).toEqual(boughtIds());
  });

  test('is finished on return to the app after a failed attempt', async () => {
    const store = await launch();
    account.trouble.finishTransaction = 'throws';
    expect(await buy(store, 'monthly')).toBe('purchased');
    account.trouble = {};
    await returnToApp();
    expect(account.finished).toEqual(boughtIds());
  });

  test('stays with the store until the app could save it', async () => {
    const store = await launch();
    const [database] = databases.values();
    database.execute('PRAGMA query_only = ON');
    expect(await buy(store, 'lifetime')).toBe('threw');
    expect(reported(store)).toContainEqual(['premium.cache', 'SQLITE_READONLY']);
    expect(store.getState().startup.phase).toBe('ready');
    expect([tier(store), account.finished]).toEqual(['free', []]);

    database.execute('PRAGMA query_only = OFF');
    await returnToApp();
    expect([tier(store), account.finished]).toEqual(['premium', boughtIds()]);
  });
});

test.each([
  ['restored', () => own('premium_annual')],
  ['nothingToRestore', () => {}],
  ['unreachable', () => setConnected(false)],
  ['unreachable', () => (account.trouble.restorePurchases = 'throws')],
  ['cancelled', () => (account.trouble.restorePurchases = ErrorCode.UserCancelled)],
])('restoring can end as %s', async (result, arrange) => {
  const store = await launch();
  arrange();
  expect(await runToEnd(store, restorePurchases)).toBe(result);
  expect(tier(store)).toBe(result === 'restored' ? 'premium' : 'free');
});
