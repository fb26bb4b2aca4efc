import { readFileSync } from 'node:fs';
import range from 'lodash/range';
import { LAUNCH_QUIET_MS } from '@/store/pacing';
import { lookUp } from '@/store/scan/lookUp';
import { startupRetried } from '@/store/startup/startupSlice';
import { createCloudAccount } from '../fakes/cloud';
import { createSqlite } from '../fakes/sqlite';
import { stopAllApps } from '../support/testApp';
import { flush, launchDevice, pass, recordsIn, syncInTurn } from '../sync/support/devices';
import {
  bytesOf,
  damage,
  garble,
  goOnAfresh,
  launchWithFiles,
  PAGE,
  phaseOf,
  rootPageOf,
  zeroPage,
} from './support';

const SECTOR = 512;
const ID_INDEX = 'sqlite_autoindex_products_1';

const copyOf = cloud => Object.assign(createCloudAccount(), { changes: new Map(cloud.changes) });
const checksBy = device => device.faults.steps.filter(step => step.includes('integrity_check'));

const expectCheckToFail = device =>
  expect(device.store.services.db.check()).rejects.toThrow('damaged');

/** Synced products, of which the first has an edit that is waiting. */
async function withEditWaiting(count, note = 'Synced') {
  const cloud = createCloudAccount();
  const device = await launchWithFiles(cloud);
  const ids = await device.seed(range(count).map(n => ({ name: `Product ${n}`, note })));
  await device.sync();
  const other = await launchDevice(cloud);
  await other.sync();
  device.goOffline();
  await device.edit(ids[0], { rating: 1 });
  return { cloud, device, other, ids };
}

/** Flips a bit of an id in the index of products, which then cannot find it. */
const hideFromIndex = (device, id) => bytes => {
  bytes[bytes.indexOf(id, (rootPageOf(device, ID_INDEX) - 1) * PAGE) + id.length - 1] ^= 64;
  return bytes;
};

test('a product that a damaged index hides is deleted nowhere, and its edit arrives', async () => {
  const { cloud, device: sound, other, ids } = await withEditWaiting(5);
  const files = new Map(cloud.changes);
  await damage(sound, hideFromIndex(sound, ids[0]));
  sound.network.online = true;
  const device = await sound.relaunch();
  await flush();
  expect([phaseOf(device), cloud.changes]).toEqual(['damaged', files]);

  device.store.dispatch(startupRetried());
  const phases = new Set();
  device.store.subscribe(() => phases.add(phaseOf(device)));
  await flush();
  expect([phaseOf(device), phases.has('ready')]).toEqual(['damaged', false]);

  expect(await goOnAfresh(device)).toMatchObject({ products: 5 });
  await syncInTurn(device, other);
  expect((await other.products()).map(each => each.rating).sort()).toEqual([1, 4, 4, 4, 4]);
});

test('damage that comes after the check makes no delete either', async () => {
  const { cloud, device, ids } = await withEditWaiting(5);
  await damage(device, hideFromIndex(device, ids[0]));
  device.goOnline();
  await flush();
  expect(phaseOf(device)).toBe('damaged');
  expect(recordsIn(cloud).filter(record => !record.content)).toEqual([]);
});

test('an upgrade does not take what a damaged index hides for a delete', async () => {
  const bytes = readFileSync('tests/fixtures/v5/database/beauty-log.sqlite');
  const { execute } = await createSqlite(Buffer.from(bytes));
  const [{ count }] = execute('SELECT count(*) AS count FROM products');
  const [{ rootpage }] = execute(`SELECT rootpage FROM sqlite_schema WHERE name = '${ID_INDEX}'`);
  const cloud = createCloudAccount();
  const device = await launchWithFiles(cloud, zeroPage(rootpage, 40)(bytes));
  expect([phaseOf(device), cloud.changes.size]).toEqual(['damaged', 0]);
  expect(await goOnAfresh(device)).toMatchObject({ products: count });
});

test('an unsent edit with a damaged field replaces nothing, and is offered back', async () => {
  const { device, other, ids } = await withEditWaiting(1);
  await device.edit(ids[0], { categoryKey: 'fragrance' });
  await damage(device, garble('fragrance', 'fragrancf'));
  await expectCheckToFail(device);
  await goOnAfresh(device);
  device.goOnline();
  await syncInTurn(device, other);
  expect(await other.products()).toMatchObject([{ categoryKey: 'skincare', rating: 4 }]);
  expect(await device.replaced()).toMatchObject([{ product: { rating: 1 } }]);
});

test('a row that no device could read does not replace the sound one in the cloud', async () => {
  const { cloud, device, ids } = await withEditWaiting(2);
  await device.edit(ids[1], { barcode: '4006381333931' });
  device.goOnline();
  await device.sync();
  await damage(device, garble('4006381333931', 't006381333931'));
  await device.edit(ids[0], { note: 'Later' });
  await device.poll();
  await goOnAfresh(device);
  await device.sync();
  const newcomer = await launchDevice(cloud);
  expect(await newcomer.products()).toContainEqual(
    expect.objectContaining({ barcode: '4006381333931' }),
  );
  expect(await newcomer.notes()).toEqual(['Later', 'Synced']);
});

test.each([
  ['category', { categoryKey: 'fragrance' }, garble('fragrance', 'fragrancf')],
  ['barcode', { barcode: '4006381333931' }, garble('4006381333931', 't006381333931')],
])(
  'an edit of a product whose %s was reset does not take it away unasked',
  async (_, field, spoil) => {
    const { device, other, ids } = await withEditWaiting(2);
    await device.edit(ids[1], field);
    device.goOnline();
    await syncInTurn(device, other);
    device.goOffline();
    await device.edit(ids[0], { rating: 3 });
    await damage(device, spoil);
    device.goOnline();
    await flush();
    device.goOffline();
    await goOnAfresh(device);
    await device.edit(ids[1], { rating: 2 });
    device.goOnline();
    await syncInTurn(device, other);
    expect(await other.replaced()).toMatchObject([{ product: { id: ids[1], ...field } }]);
  },
);

test.each([
  ['a column that the check reads', 'ancestry TEXT NOT NULL,', 'ancestrz TEXT NOT NULL,'],
  ['one that it does not', 'record_count', 'record_covnt'],
  ['a view', 'SELECT photo_original FROM products', 'SELECT photo_originbl FROM products'],
])('a garbled name in %s leads to the way out', async (_, name, garbled) => {
  const { device: sound } = await withEditWaiting(2);
  await damage(sound, garble(name, garbled));
  const device = await sound.relaunch();
  await device.store.services.photos.sweep();
  expect(await goOnAfresh(device)).toMatchObject({ products: 2 });
});

test('a delete that was not sent comes along', async () => {
  const { device, other, ids } = await withEditWaiting(5);
  await device.remove(ids[1]);
  await damage(device, zeroPage(rootPageOf(device, ID_INDEX)));
  device.goOnline();
  await flush();
  expect(await goOnAfresh(device)).toMatchObject({ products: 4 });
  await syncInTurn(device, other);
  expect((await other.products()).map(each => each.id)).toEqual(ids.toSpliced(1, 1).sort());
});

test('whichever sector is zeroed, neither the cloud nor a second device loses a product', async () => {
  const note = 'A long note. '.repeat(60).trim();
  const { cloud, device: sound, other: second, ids } = await withEditWaiting(8, note);
  const [bytes, secondBytes] = [bytesOf(sound), second.sqlite.bytes()];
  const whole = ids.toSorted().map(id => ({ id, note }));
  const phases = new Set();

  for (let start = 0; start < bytes.length; start += SECTOR) {
    const damaged = Buffer.from(bytes).fill(0, start, start + SECTOR);
    if (damaged.equals(bytes)) continue;
    const account = copyOf(cloud);
    const device = await launchWithFiles(account, damaged, { name: 'damaged' });
    phases.add(phaseOf(device));
    if (phaseOf(device) === 'damaged') await goOnAfresh(device);
    await device.poll();
    const newcomer = await launchDevice(account);
    const other = await launchDevice(account, { databaseBytes: secondBytes.slice() });
    for (const each of [newcomer, other, device]) {
      expect({ start, products: await each.products() }).toMatchObject({ start, products: whole });
    }
    stopAllApps();
  }
  expect(phases).toEqual(new Set(['damaged', 'ready']));
});

describe('a large collection with an edit waiting', () => {
  async function launched() {
    const { cloud, device, other, ids } = await withEditWaiting(1100);
    await other.edit(ids[1], { barcode: '4006381333931' });
    await other.sync();
    device.network.online = true;
    const relaunching = device.relaunch();
    await pass(2000);
    const isSent = () => recordsIn(cloud).some(record => record.content.rating === 1);
    return { device: await relaunching, isSent, ids };
  }

  test('reads the cloud and answers a scan before its check, and sends only after it', async () => {
    const { device, isSent, ids } = await launched();
    expect(await device.run(lookUp, '4006381333931')).toMatchObject({ product: { id: ids[1] } });
    expect([checksBy(device), isSent()]).toEqual([[], false]);
    await pass(LAUNCH_QUIET_MS, 1000);
    expect([checksBy(device).length, isSent()]).toEqual([1, true]);
  });

  test('is checked and sent at once when she asks for sync', async () => {
    const { device, isSent } = await launched();
    await device.poll();
    expect([checksBy(device).length, isSent()]).toEqual([1, true]);
  });
});
