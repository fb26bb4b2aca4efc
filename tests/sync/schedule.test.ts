import sum from 'lodash/sum';
import { selectProductCount } from '@/store/products/productsSlice';
import { selectIsFirstSync, selectLongProgress, selectSyncProblem } from '@/store/sync/syncSlice';
import { CloudError } from '@/utils/device/cloud/types';
import { createCloudAccount, createCloudLink } from '../fakes/cloud';
import { launchApp } from '../support/testApp';
import { aPair, flush, launchDevice, pass, recordsIn } from './support/devices';

const listings = ({ link }) => link.calls.filter(call => call === 'cloud.list changes/').length;

describe('sync runs', () => {
  async function withNews() {
    const pair = await aPair();
    await pair.a.edit(pair.id, { note: 'News' });
    await pair.a.sync();
    return pair.b;
  }

  test('at launch', async () => {
    const b = await (await withNews()).relaunch();
    await flush();
    expect(await b.notes()).toEqual(['News']);
  });

  test('regularly while the app is in front, and on return to it', async () => {
    const b = await withNews();
    b.device.system.setActive(false);
    await pass(120_000, 1000);
    expect(await b.notes()).toEqual(['First']);
    b.device.system.setActive(true);
    await flush();
    expect(await b.notes()).toEqual(['News']);
    b.link.calls = [];
    await pass(120_000, 1000);
    expect(listings(b)).toBe(4);
  });

  test('on reconnecting, with what was saved offline', async () => {
    const { cloud, a, id } = await aPair();
    a.goOffline();
    await a.edit(id, { note: 'Offline' });
    await pass(2000);
    expect([a.status(), a.state().waiting]).toEqual(['offline', 1]);
    a.goOnline();
    await flush();
    expect([a.status(), a.state().waiting]).toEqual(['synced', 0]);
    expect(recordsIn(cloud)).toMatchObject([{ content: { note: 'Offline' } }]);
  });

  test('once, shortly after a burst of changes', async () => {
    const { a, id } = await aPair();
    a.link.calls = [];
    for (const rating of [1, 2, 3]) await a.edit(id, { rating });
    expect(a.status()).toBe('syncing');
    await pass(2000);
    expect([a.status(), listings(a)]).toEqual(['synced', 1]);
  });

  test('on leaving the app with a change waiting', async () => {
    const { a, id } = await aPair();
    await a.edit(id, { rating: 1 });
    await flush();
    a.device.system.setActive(false);
    await flush();
    expect(a.status()).toBe('synced');
  });
});

test.each([
  ['unreachable', 0, [2, 4, 8, 16, 32, 50, 50]],
  ['unreachable', 1, [1, 2, 4, 8, 16, 25, 25]],
  ['full', 0, [2, 4, 8, 16, 32, 64, 128, 256, 300, 300]],
])('retries back off, with jitter: %s, drawing %i', async (problem, draw, expected) => {
  const a = await launchDevice(createCloudAccount());
  jest.spyOn(Math, 'random').mockReturnValue(draw);
  const times = [];
  a.link.intercept = () => {
    times.push(Date.now());
    throw new CloudError(problem);
  };
  await a.sync();
  await pass(sum(expected) * 1000, 1000);
  expect(times.slice(1).map((time, index) => (time - times[index]) / 1000)).toEqual(expected);
});

test.each(['list', 'download', 'upload', 'isUploaded', 'remove'])(
  'a call to %s that never answers stops no save, times out and is tried again',
  async call => {
    const { a, b, id } = await aPair();
    await b.add({ note: 'From B' });
    await b.sync();
    await a.edit(id, { note: 'From A' });
    a.link.intercept = (name, work) =>
      name.startsWith(`cloud.${call} `) ? new Promise(() => {}) : work();
    const problems = new Set();
    a.store.subscribe(() => problems.add(a.problem()));
    await pass(2000);
    await a.add({ note: 'Meanwhile' });
    await pass(125_000, 1000);
    expect(problems).toContain('unreachable');

    a.link.intercept = (_, work) => work();
    await pass(300_000, 1000);
    expect([a.status(), await b.notes()]).toEqual(['synced', ['From A', 'From B', 'Meanwhile']]);
  },
);

test.each([
  ['a change', () => ({ note: 'Second' }), 1],
  ['a photo', a => ({ photo: a.newPhoto('jar') }), 1],
])('"synced" waits until the servers have %s', async (_, fields, waiting) => {
  const { a, id } = await aPair();
  const { lastSyncAt } = a.state();
  a.link.uploadsLate = true;
  await a.edit(id, fields(a));
  await a.sync();
  expect([a.status(), a.state()]).toMatchObject(['syncing', { waiting, lastSyncAt }]);

  const { photos } = a.link.outbox;
  const slowPhotos = new Map(photos);
  photos.clear();
  a.link.deliver();
  slowPhotos.forEach((bytes, name) => photos.set(name, bytes));
  await a.sync();
  expect(a.status()).toBe(slowPhotos.size > 0 ? 'syncing' : 'synced');
  a.link.deliver();
  await a.sync();
  expect(a.status()).toBe('synced');
  expect(a.state().lastSyncAt).toBeGreaterThan(lastSyncAt);
});

test.each([false, true])('a full cloud loses nothing and still sends (late: %s)', async isLate => {
  const { cloud, a, b, id } = await aPair();
  await b.add({ note: 'From B', photo: b.newPhoto('jar') });
  await b.sync();
  Object.assign(cloud, { isFull: true });
  a.link.uploadsLate = isLate;
  await a.edit(id, { note: 'From A' });
  await a.sync();
  expect([a.status(), a.problem(), a.state().waiting]).toEqual(['unavailable', 'full', 1]);
  expect(a.labelOf((await a.products()).find(each => each.photo).photo)).toBe('jar');

  cloud.isFull = false;
  a.link.deliver();
  await a.sync();
  await b.sync();
  expect([a.status(), await b.notes()]).toEqual(['synced', ['From A', 'From B']]);
});

test('a first sync shows progress, and brings all text before any photo', async () => {
  const { cloud, a } = await aPair();
  await a.seed(
    Array.from({ length: 1200 }, (_, n) => (n < 15 ? { photo: a.newPhoto(`p${n}`) } : {})),
  );
  await a.sync();

  const link = createCloudLink(cloud);
  link.intercept = (_, work) => new Promise(resolve => setTimeout(resolve, 100)).then(work);
  const b = await launchDevice(cloud, { link });
  expect(b.select(selectIsFirstSync)).toBe(true);
  const seen = [];
  b.store.subscribe(() =>
    seen.push([b.select(selectLongProgress)?.stage, b.select(selectProductCount)]),
  );
  await pass(5000, 20);

  expect([b.select(selectIsFirstSync), b.status()]).toEqual([false, 'synced']);
  const countsDuring = stage =>
    new Set(seen.filter(each => each[0] === stage).map(each => each[1]));
  expect(countsDuring('products').size).toBeGreaterThan(3);
  expect([...countsDuring('photos')]).toEqual([1201]);
  expect(seen.length).toBeLessThan(50);
});

test('with no cloud, sync is off, and offline still shows', async () => {
  const app = await launchApp();
  expect([app.select(selectSyncProblem), app.select(selectIsFirstSync)]).toEqual([
    'signedOut',
    false,
  ]);
  app.device.system.setOnline(false);
  expect(app.select(selectSyncProblem)).toBe('offline');
});
