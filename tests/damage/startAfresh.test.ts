import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { createBackup } from '@/store/backups/backupTasks';
import { selectKeptDrafts } from '@/store/draft/draftSlice';
import { LAUNCH_QUIET_MS } from '@/store/pacing';
import { deleteProduct } from '@/store/products/productTasks';
import { selectProductCount } from '@/store/products/productsSlice';
import { findRescue, startAfresh } from '@/store/startup/startAfresh';
import {
  fatalErrorRaised,
  selectCanStartAfresh,
  startupRetried,
} from '@/store/startup/startupSlice';
import { contentOf } from '@/utils/domain/product';
import { createCloudAccount } from '../fakes/cloud';
import { createSqlite } from '../fakes/sqlite';
import { someFields } from '../support/products';
import { finish, flush, launchDevice, pass, syncInTurn } from '../sync/support/devices';
import {
  damage,
  FIRST,
  garble,
  goOnAfresh,
  launchWithFiles,
  phaseOf,
  query,
  rootPageOf,
  SECOND,
  zeroPage,
} from './support';

const noise = () => new Uint8Array(4096).fill(7);

/** A device with one product in the cloud, and one that never got there. */
async function aDevice() {
  const cloud = createCloudAccount();
  const device = await launchWithFiles(cloud);
  const photos = { synced: device.newPhoto('synced'), unsent: device.newPhoto('unsent') };
  const id = await device.add({ note: 'Synced', categoryKey: 'fragrance', photo: photos.synced });
  await device.sync();
  const unsentId = await device.add({ note: 'Unsent', photo: photos.unsent });
  return { cloud, device, id, unsentId, photos };
}

const zeroTable = (device, table) => damage(device, zeroPage(rootPageOf(device, table)));

async function tryAgain(device) {
  device.store.dispatch(startupRetried());
  await flush();
}

test('where nothing can be read, sync brings the products back, and nothing is ever deleted', async () => {
  const { device: healthy, id, photos } = await aDevice();
  await damage(healthy, noise);
  const damaged = await healthy.relaunch();
  expect(await goOnAfresh(damaged)).toEqual({ products: 0, drafts: 0 });
  await damaged.sync();
  expect(await damaged.notes()).toEqual(['Synced']);

  await damaged.remove(id);
  const later = await damaged.relaunch();
  await later.store.services.photos.sweep();
  expect(phaseOf(later)).toBe('ready');
  expect(Object.values(photos).map(later.labelOf)).toEqual(['synced', 'unsent']);
  expect([...later.lasting.databases.keys()]).toEqual([FIRST, SECOND]);
});

test('damage that shows only during use leads to the same way out', async () => {
  const { device, id } = await aDevice();
  device.goOffline();
  const writer = await device.store.services.writerId.read();
  await damage(device, noise);
  await expect(device.run(deleteProduct, id)).rejects.toThrow('damaged');
  await goOnAfresh(device);
  expect(device.select(selectProductCount)).toBe(0);
  expect(await device.store.services.writerId.read()).not.toBe(writer);
});

test.each([
  ['a table', device => zeroTable(device, 'cloud_files')],
  ['a setting', device => damage(device, garble('["collection-', '{"collection-'))],
])('damage to %s of sync hides no product and no draft', async (_, spoil) => {
  const { cloud, device, photos } = await aDevice();
  await device.draft({ ...someFields, name: 'Half typed' });
  await spoil(device);
  await device.poll();
  expect(phaseOf(device)).toBe('damaged');

  expect(await goOnAfresh(device)).toEqual({ products: 2, drafts: 1 });
  await device.sync();
  const other = await launchDevice(cloud);
  expect([await other.notes(), other.labelOf(photos.unsent)]).toEqual([
    ['Synced', 'Unsent'],
    'unsent',
  ]);
  expect([device.status(), await device.replaced()]).toEqual(['synced', []]);
  expect(device.select(selectKeptDrafts)).toHaveLength(1);
});

test('a bad byte in the cached entitlement does not lock her out', async () => {
  const { device: healthy } = await aDevice();
  query(healthy, `REPLACE INTO settings VALUES ('entitlement', '{"holdings":[}')`);
  const device = await healthy.relaunch();
  expect(await goOnAfresh(device)).toMatchObject({ products: 2 });
  expect(phaseOf(device)).toBe('ready');
});

test('a bad byte in a category costs only the category, until the cloud gives that back', async () => {
  const { device: healthy, id } = await aDevice();
  healthy.goOffline();
  await damage(healthy, garble('fragrance', 'fragrancf'));
  const device = await healthy.relaunch();
  await pass(LAUNCH_QUIET_MS, 1000);
  await goOnAfresh(device);
  const product = async () => (await device.products()).find(each => each.id === id);
  expect(await product()).toMatchObject({ categoryKey: 'other', note: 'Synced' });
  device.goOnline();
  await device.sync();
  expect([(await product()).categoryKey, await device.replaced()]).toEqual(['fragrance', []]);
});

test('a rescue undoes no later edit, and a product that cannot be read is not deleted', async () => {
  const { cloud, device, id, unsentId } = await aDevice();
  const other = await launchDevice(cloud);
  await syncInTurn(device, other);
  await other.edit(id, { note: 'Later' });
  await other.sync();
  await device.edit(unsentId, { name: 'Unreadable' });
  await damage(device, garble('Unreadable', ' '.repeat(10)));
  await zeroTable(device, 'cloud_files');
  await device.poll();
  expect(await goOnAfresh(device)).toMatchObject({ products: 1 });
  await syncInTurn(device, other);
  expect([await device.notes(), await other.notes()]).toEqual(Array(2).fill(['Later', 'Unsent']));
});

test('an unsent edit whose stamp is lost is offered back', async () => {
  const { device, id } = await aDevice();
  await device.edit(id, { note: 'Edited' });
  await zeroTable(device, 'versions');
  await device.poll();
  await goOnAfresh(device);
  await device.sync();
  expect(await device.notes()).toEqual(['Synced', 'Unsent']);
  expect(await device.replaced()).toMatchObject([{ product: { note: 'Edited' } }]);
});

test('a replaced version comes along', async () => {
  const { cloud, device, id } = await aDevice();
  const other = await launchDevice(cloud);
  await device.edit(id, { note: 'Overwritten' });
  other.clock.advance(60_000);
  await other.edit(id, { note: 'Later' });
  await syncInTurn(other, device);
  await zeroTable(device, 'cloud_files');
  await device.poll();
  await goOnAfresh(device);
  await device.sync();
  expect(await device.replaced()).toMatchObject([
    { product: { note: 'Overwritten' }, current: { note: 'Later' } },
  ]);
});

test('no backup is made of a collection that damage has silently shortened', async () => {
  const device = await launchWithFiles(null);
  await device.seed(Array(5).fill({}));
  await damage(device, zeroPage(rootPageOf(device, 'versions'), 300));
  expect(await finish(device.run(createBackup))).toMatchObject({ kind: 'failed' });
  expect([...device.disk.keys()].filter(path => path.startsWith('backups/'))).toEqual([]);
  await goOnAfresh(device);
  expect(await finish(device.run(createBackup))).toMatchObject({ productCount: 5 });
});

test('a database of the first release that is too damaged to upgrade is rescued', async () => {
  const folder = join(__dirname, '../fixtures/v1/database');
  const bytes = readFileSync(join(folder, 'beauty-log.sqlite'));
  const products = await (await launchWithFiles(null, Buffer.from(bytes))).products();
  const { execute } = await createSqlite(Buffer.from(bytes));
  const [{ rootpage }] = execute(`SELECT rootpage FROM sqlite_schema WHERE name = 'sync_queue'`);
  const device = await launchWithFiles(null, zeroPage(rootpage)(bytes));
  await goOnAfresh(device);
  expect((await device.products()).map(contentOf)).toEqual(products.map(contentOf));
});

test('rescued products do not go to another account unasked', async () => {
  const { device } = await aDevice();
  await zeroTable(device, 'cloud_files');
  await device.poll();
  device.link.signIn(createCloudAccount());
  await goOnAfresh(device);
  await device.sync();
  expect([device.problem(), device.link.account.changes.size]).toEqual(['unknownCloud', 0]);
});

test('a database cut to nothing is not taken for a new one, and its photos stay', async () => {
  const { device: healthy, photos } = await aDevice();
  await damage(healthy, () => new Uint8Array());
  const device = await healthy.relaunch();
  await goOnAfresh(device);
  await pass(LAUNCH_QUIET_MS, 1000);
  expect(Object.values(photos).map(device.labelOf)).toEqual(['synced', 'unsent']);
});

test('damage to the list of damaged databases has a way out too', async () => {
  const { device: first } = await aDevice();
  first.goOffline();
  await zeroTable(first, 'cloud_files');
  await first.poll();
  await goOnAfresh(first);
  await first.add({ note: 'Since' });
  first.disk.set('data/damaged-databases.json', new Uint8Array());
  const device = await first.relaunch();
  await goOnAfresh(device);
  expect(await device.notes()).toEqual(['Since', 'Synced', 'Unsent']);
});

test('a fresh start that fails changes nothing, and leaves nothing for the next', async () => {
  const { device: first, unsentId } = await aDevice();
  first.goOffline();
  await zeroTable(first, 'cloud_photos');
  await first.store.services.photos.sweep();
  first.faults.failAt(/files.move/, 'ENOSPC');
  await expect(finish(first.run(startAfresh, await first.run(findRescue)))).rejects.toThrow(
    'Injected',
  );

  const device = await first.relaunch();
  await device.remove(unsentId);
  await device.store.services.photos.sweep();
  await goOnAfresh(device);
  expect(await device.notes()).toEqual(['Synced']);
});

test.each([
  ['an unknown cause', true, new TypeError()],
  ['a full disk', false, new Error('ENOSPC')],
])(
  'once Try again has failed for %s, whether Start afresh is offered is %s',
  async (_, isOffered, error) => {
    const { device } = await aDevice();
    device.store.dispatch(fatalErrorRaised(error));
    expect(device.select(selectCanStartAfresh)).toBe(false);
    await tryAgain(device);
    device.store.dispatch(fatalErrorRaised(error));
    expect(device.select(selectCanStartAfresh)).toBe(isOffered);
  },
);
