import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { lookUp } from '@/store/scan/lookUp';
import { createCloudAccount } from '../fakes/cloud';
import { createSqlite } from '../fakes/sqlite';
import { launchDevice, liveThrough } from './support/devices';

/** The database of the first release, after these statements. */
async function v1Database(...statements) {
  const file = readFileSync(join(__dirname, '../fixtures/v1/database/beauty-log.sqlite'));
  const { execute, bytes } = await createSqlite(file);
  statements.forEach(statement => execute(statement));
  return bytes();
}

test('a change in a file that the servers had not confirmed is still the one that waits', async () => {
  const databaseBytes = await v1Database(
    `INSERT INTO cloud_files VALUES ('last.json', 9, 'merged')`,
    `UPDATE versions SET cloud_file = 'last.json'`,
  );
  const device = await launchDevice(null, { databaseBytes });
  expect(device.state().waiting).toBe(1);
});

test('a photo that the first release dated, perhaps wrongly, gets its whole 30 days', async () => {
  const cloud = createCloudAccount();
  cloud.photos.set('dated.jpg', Buffer.alloc(1));
  const databaseBytes = await v1Database(
    `INSERT INTO cloud_photos VALUES ('dated.jpg', 86400000)`,
    `DELETE FROM settings WHERE key = 'sync.markers'`,
  );
  const device = await launchDevice(cloud, { databaseBytes });
  await liveThrough(29, device);
  expect(cloud.photos.has('dated.jpg')).toBe(true);
  await liveThrough(1, device);
  expect(cloud.photos.has('dated.jpg')).toBe(false);
});

test.each([
  ['10123454', '0101200003454', false],
  ['01234565', '0012345000065', true],
])('%s, once stored as a UPC-E, answers to %s: %s', async (barcode, expanded, isFound) => {
  const databaseBytes = await v1Database(
    `UPDATE products SET barcode = '${barcode}', barcode_key = '000000${barcode}',
       barcode_alias = '0${expanded}' WHERE id = (SELECT min(id) FROM products)`,
  );
  const device = await launchDevice(null, { databaseBytes });
  const finds = async code => (await device.run(lookUp, code)).product !== null;
  expect([await finds(barcode), await finds(expanded)]).toEqual([true, isFound]);
});
