import { selectIsComplete } from '@/store/products/productsSlice';
import { findRescue, startAfresh } from '@/store/startup/startAfresh';
import { selectCanStartAfresh, selectStartupPhase } from '@/store/startup/startupSlice';
import { createCloudLink, createFakeCloud } from '../fakes/cloud';
import { createSqlite } from '../fakes/sqlite';
import { finish, flush, launchDevice } from '../sync/support/devices';

export const [FIRST, SECOND] = ['beauty-log.sqlite', 'beauty-log-2.sqlite'];
export const PAGE = 4096;

export const phaseOf = device => device.select(selectStartupPhase);

/** A device whose database files are in `lasting.databases`, by name. `bytes` is the first. */
export async function launchWithFiles(cloud, bytes?, options = {}) {
  const databases = new Map([[FIRST, await createSqlite(bytes)]]);
  const link = createCloudLink(cloud);
  const adapters = world => ({
    cloud: createFakeCloud(world, link),
    async openDatabase(name) {
      if (!databases.has(name)) databases.set(name, await createSqlite());
      return {
        sql: (statement, values) =>
          world.faults.step(`sql ${statement}`, () =>
            databases.get(name).execute(statement, values),
          ),
        close: async () => {},
      };
    },
  });
  return launchDevice(null, { link, adapters, lasting: { databases }, ...options });
}

export const bytesOf = (device, name = FIRST) =>
  Buffer.from(device.lasting.databases.get(name).bytes());

/** Changes a database file under the running app. */
export async function damage(device, change, name = FIRST) {
  device.lasting.databases.set(name, await createSqlite(change(bytesOf(device, name))));
}

export const query = (device, statement) => device.lasting.databases.get(FIRST).execute(statement);

export const rootPageOf = (device, table) =>
  query(device, `SELECT rootpage FROM sqlite_schema WHERE name = '${table}'`)[0].rootpage;

/** Zeroes a page, counted from 1, or only its last bytes. */
export const zeroPage =
  (page, length = PAGE) =>
  bytes =>
    bytes.fill(0, page * PAGE - length, page * PAGE);

/** Replaces a text wherever it is stored, by another of the same length. */
export const garble = (text, garbled) => bytes =>
  Buffer.from(bytes.toString('latin1').replaceAll(text, garbled), 'latin1');

/** Presses Start afresh, and returns what its question counted. */
export async function goOnAfresh(device) {
  expect(device.select(selectCanStartAfresh)).toBe(true);
  const rescue = await device.run(findRescue);
  await finish(device.run(startAfresh, rescue));
  await finish(device.until(selectIsComplete));
  await flush();
  return { products: rescue.products.length, drafts: rescue.drafts.length };
}
