import { launchApp } from '@tests/support/testApp';
import { DatabaseInUseError } from '@/utils/device/database/types';
import { selectIsComplete, selectProductCount, selectShelf } from '../products/productsSlice';
import { deleteProduct } from '../products/productTasks';
import { lookUp } from '../scan/lookUp';
import { selectStartupPhase, startupRetried } from './startupSlice';

const writes = app =>
  app.faults.steps.filter(step => /^sql (?!PRAGMA user_version$|SELECT)/.test(step));

test('a file that is not a database is reported and left alone', async () => {
  const app = await launchApp({ databaseBytes: new Uint8Array(4096).fill(7) });
  expect(app.select(selectStartupPhase)).toBe('damaged');
  expect(app.errors.reported).toMatchObject([{ where: 'launch' }]);
  expect(writes(app)).toEqual([]);
});

test('a database from a newer release is reported and left alone', async () => {
  const earlier = await launchApp();
  earlier.sqlite.execute('PRAGMA user_version = 999');
  const app = await earlier.relaunch();
  expect(app.select(selectStartupPhase)).toBe('newer');
  expect(writes(app)).toEqual([]);
});

test('a database in use is reported, and opens on a later try', async () => {
  const app = await launchApp({
    adapters: () => ({ openDatabase: () => Promise.reject(new DatabaseInUseError()) }),
  });
  expect(app.select(selectStartupPhase)).toBe('inUse');

  app.device.openDatabase = async () => ({ sql: async (...args) => app.sqlite.execute(...args) });
  app.store.dispatch(startupRetried());
  await app.until(selectIsComplete);
  expect(app.select(selectStartupPhase)).toBe('ready');
});

test('a migration that fails leaves no half-made tables', async () => {
  const broken = await launchApp({
    adapters: ({ faults }) => faults.failAt(/CREATE TABLE settings/),
  });
  expect(broken.select(selectStartupPhase)).toBe('unexpected');
  expect(broken.sqlite.execute('SELECT name FROM sqlite_schema')).toEqual([]);
  expect((await broken.relaunch({ adapters: undefined })).select(selectStartupPhase)).toBe('ready');
});

test('a full disk is named at launch, and is not taken for damage', async () => {
  const app = await launchApp({
    adapters: ({ faults }) => faults.failAt(/CREATE TABLE/, 'ENOSPC'),
  });
  expect(app.select(selectStartupPhase)).toBe('noSpace');
});

describe('while a large collection is still loading', () => {
  async function launchLarge() {
    const earlier = await launchApp();
    const ids = await earlier.seed(
      Array.from({ length: 1500 }, (_, index) => ({
        createdAt: index >> 2,
        barcode: String(20_000_000_000 + index),
      })),
    );
    const app = await earlier.relaunch({ whileLoading: true });
    expect(app.select(selectProductCount)).toBeLessThan(100);
    return { app, ids };
  }

  test('a scan finds a product that is not in memory yet', async () => {
    const { app, ids } = await launchLarge();
    expect(await app.run(lookUp, '20000000000')).toMatchObject({ product: { id: ids[0] } });
  });

  test('changes are neither lost nor doubled', async () => {
    const { app, ids } = await launchLarge();
    await app.run(deleteProduct, ids[0]);
    await app.edit(ids[1], { name: 'Aloe' });
    await app.until(selectIsComplete);

    const shelf = app.select(selectShelf, 'reviewed', 'name');
    expect(shelf.map(({ id }) => id).sort()).toEqual(ids.slice(1).sort());
    expect(shelf[0].name).toBe('Aloe');
  });
});
