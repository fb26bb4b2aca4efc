// The fixtures were written by the first release. Never write them again: add a folder for a new version.
import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { photoPath } from '@/store/photos/paths';
import { lookUpTyped } from '@/store/scan/lookUp';
import { photoNames } from '@/utils/domain/product';
import { createCloudAccount } from '../fakes/cloud';
import { launchDevice, recordsIn } from './support/devices';

const V1 = join(__dirname, '../fixtures/v1');
const filesIn = folder =>
  new Map(readdirSync(join(V1, folder)).map(name => [name, readFileSync(join(V1, folder, name))]));

const expected = JSON.parse(readFileSync(join(V1, 'database/expected.json'), 'utf8'));
const photos = filesIn('database/photos');

const v1Cloud = () =>
  Object.assign(createCloudAccount(), {
    changes: filesIn('cloud/changes'),
    photos: filesIn('cloud/photos'),
  });

const openV1Database = (cloud, online) =>
  launchDevice(cloud, {
    databaseBytes: readFileSync(join(V1, 'database/beauty-log.sqlite')),
    disk: new Map([...photos].map(([name, bytes]) => [photoPath(name), bytes])),
    network: { online },
  });

function expectPhotos(device, products) {
  const names = products.flatMap(product => photoNames(product.photo));
  expect(names).not.toEqual([]);
  for (const name of names)
    expect(photos.get(name).equals(device.disk.get(photoPath(name)))).toBe(true);
}

test('a version 1 database opens whole', async () => {
  const device = await openV1Database(v1Cloud(), false);
  await device.store.services.photos.sweep();
  expect(await device.products()).toEqual(expected.products);
  expect((await device.replaced()).map(edit => edit.product)).toEqual(expected.kept);
  expect(await device.run(lookUpTyped, '4006381333931')).toMatchObject({
    product: { barcode: '4006381333931' },
  });
  expect(device.state().waiting).toBe(1);
  expectPhotos(device, [...expected.products, ...expected.kept]);
});

test('an edit that the first release kept outlasts an edit, and can be chosen', async () => {
  const device = await openV1Database(v1Cloud(), true);
  const [kept] = expected.kept;
  await device.edit(kept.id, { note: 'Since' });
  expect(await device.replaced()).toMatchObject([{ product: kept }]);
  await device.choose(kept.note);
  expect(await device.products()).toContainEqual(kept);
  expect(await device.replaced()).toEqual([]);
});

test('a version 1 cloud is read whole by a new device', async () => {
  const device = await launchDevice(v1Cloud());
  expect([device.status(), device.state().unreadable]).toEqual(['synced', null]);
  const uploaded = expected.products.filter(product => product.id !== expected.unsentId);
  expect(await device.products()).toEqual(uploaded);
  expectPhotos(device, uploaded);
});

test('the two carry on together: the waiting change is sent, and the deleted product stays so', async () => {
  const cloud = v1Cloud();
  const device = await openV1Database(cloud, true);
  expect([device.status(), await device.products()]).toEqual(['synced', expected.products]);
  expect(await (await launchDevice(cloud)).products()).toEqual(expected.products);

  cloud.wipe();
  await device.sync();
  await device.agree();
  expect(recordsIn(cloud)).toContainEqual(
    expect.objectContaining({ id: expected.deletedId, content: null }),
  );
});
