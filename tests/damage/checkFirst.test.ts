import { LAUNCH_QUIET_MS } from '@/store/pacing';
import { DamagedDatabaseError } from '@/store/db/damage';
import { createCloudAccount } from '../fakes/cloud';
import { aPair, failing, flush, launchDevice, pass, working } from '../sync/support/devices';
import { damage, launchWithFiles, phaseOf, rootPageOf, zeroPage } from './support';

const checksBy = device => device.faults.steps.filter(step => step.includes('integrity_check'));

test('a launch that sends an edit and sweeps the photos checks the file once', async () => {
  const { a: before, id } = await aPair();
  const a = await before.relaunch();
  await a.edit(id, { note: 'Second' });
  await pass(LAUNCH_QUIET_MS + 1000, 1000);
  expect([a.status(), checksBy(a).length]).toEqual(['synced', 1]);
});

test('a damaged database removes nothing from the cloud', async () => {
  const cloud = createCloudAccount();
  const sound = await launchWithFiles(cloud);
  const id = await sound.add();
  await sound.sync();
  sound.link.intercept = failing(/remove/, 'refused');
  await sound.edit(id, { note: 'Second' });
  await sound.sync();
  const files = new Map(cloud.changes);
  sound.link.intercept = working;
  // No query of a round reads this index, so only the check can find the damage.
  await damage(sound, zeroPage(rootPageOf(sound, 'products_by_barcode')));

  const device = await sound.relaunch();
  await flush();

  expect([phaseOf(device), cloud.changes]).toEqual(['damaged', files]);
});

test('a database that has shown damage no longer counts as checked', async () => {
  const device = await launchWithFiles(null);
  await device.add();
  const { db } = device.store.services;
  await db.checkOnce();
  await damage(device, zeroPage(rootPageOf(device, 'products')));
  await expect(device.products()).rejects.toThrow(DamagedDatabaseError);
  await expect(db.checkOnce()).rejects.toThrow(DamagedDatabaseError);
});

test.each([
  ['photos', /upload photos/],
  ['a record and its photos', /upload/],
])('leaving a large collection soon after launch sends %s', async (_, unsent) => {
  const cloud = createCloudAccount();
  const before = await launchDevice(cloud);
  const ids = await before.seed(Array(1001).fill({}));
  await before.sync();
  before.link.intercept = failing(unsent, 'unreachable');
  for (const id of ids.slice(0, 3)) await before.edit(id, { photo: before.newPhoto(id) });
  await before.sync();
  before.link.intercept = working;
  const relaunching = before.relaunch();
  await pass(2000);
  const device = await relaunching;
  expect(cloud.photos.size).toBe(0);

  device.device.system.setActive(false);
  await flush();

  expect([cloud.photos.size, device.status()]).toEqual([6, 'synced']);
});
