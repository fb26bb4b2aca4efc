import { deleteProduct } from '@/store/products/productTasks';
import { selectIsComplete, selectProductCount } from '@/store/products/productsSlice';
import { startAfresh } from '@/store/startup/startAfresh';
import { selectStartupPhase } from '@/store/startup/startupSlice';
import { createCloudAccount, createCloudLink, createFakeCloud } from '../fakes/cloud';
import { createSqlite } from '../fakes/sqlite';
import { finish, launchDevice } from './support/devices';

const [FIRST, SECOND] = ['beauty-log.sqlite', 'beauty-log-2.sqlite'];
const NOISE = new Uint8Array(4096).fill(7);

/** A device with one product in the cloud, and one whose photo never got there. */
async function aDevice() {
  const databases = new Map();
  const opened = [];
  const link = createCloudLink(createCloudAccount());
  const adapters = world => ({
    cloud: createFakeCloud(world, link),
    async openDatabase(name) {
      opened.push(name);
      if (!databases.has(name)) databases.set(name, await createSqlite());
      return { sql: async (...statement) => databases.get(name).execute(...statement) };
    },
  });
  const device = await launchDevice(null, { link, adapters });
  const photos = { synced: device.newPhoto('synced'), unsent: device.newPhoto('unsent') };
  const id = await device.add({ note: 'Synced', photo: photos.synced });
  await device.sync();
  await device.add({ note: 'Unsent', photo: photos.unsent });
  const damage = async () => databases.set(FIRST, await createSqlite(NOISE));
  return { device, id, photos, opened, damage };
}

async function afresh(device) {
  expect(device.select(selectStartupPhase)).toBe('damaged');
  await device.run(startAfresh);
  await finish(device.until(selectIsComplete));
}

test('starting afresh lets sync bring the products back, and deletes nothing, ever', async () => {
  const { device: healthy, id, photos, opened, damage } = await aDevice();
  await damage();
  const damaged = await healthy.relaunch();
  await afresh(damaged);
  await damaged.sync();
  expect(await damaged.notes()).toEqual(['Synced']);

  await damaged.remove(id);
  const later = await damaged.relaunch();
  await later.store.services.photos.sweep();
  expect(later.select(selectStartupPhase)).toBe('ready');
  expect(Object.values(photos).map(later.labelOf)).toEqual(['synced', 'unsent']);
  expect(opened).toEqual([FIRST, FIRST, SECOND, SECOND]);
});

test('damage that shows only during use leads to the same way out', async () => {
  const { device, id, damage } = await aDevice();
  device.goOffline();
  const writer = await device.store.services.writerId.read();
  await damage();
  await expect(device.run(deleteProduct, id)).rejects.toThrow('not a database');
  await afresh(device);
  expect(device.select(selectProductCount)).toBe(0);
  expect(await device.store.services.writerId.read()).not.toBe(writer);
});

test('a fresh start that fails changes nothing', async () => {
  const { device: healthy, damage } = await aDevice();
  await damage();
  const device = await healthy.relaunch();
  device.faults.failAt(/files.move/, 'ENOSPC');
  await expect(device.run(startAfresh)).rejects.toThrow('Injected');
  expect((await device.relaunch()).select(selectStartupPhase)).toBe('damaged');
});
