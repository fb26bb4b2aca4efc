import { createBackup } from '@/store/backups/backupTasks';
import { restoreBackup } from '@/store/backups/restoreBackup';
import { photoPath } from '@/store/photos/paths';
import { loadProductsMissingPhoto, stopWaitingForPhoto } from '@/store/sync/missingPhotos';
import { selectIsIncomplete } from '@/store/sync/syncSlice';
import { createCloudAccount } from '../fakes/cloud';
import {
  aPair,
  DAY,
  failing,
  finish,
  launchDevice,
  liveThrough,
  pass,
  syncInTurn,
  withPhotos,
  working,
} from './support/devices';
import { aJpeg } from './support/jpeg';

const namedBy = async device => (await device.run(loadProductsMissingPhoto)).map(each => each.name);
const photoOn = async device => (await device.products())[0].photo;

/** A gives the product a new photo, of which only the name reaches B. */
async function awaiting(earlier) {
  const pair = await aPair(a => ({ name: 'Balm', photo: earlier ? a.newPhoto(earlier) : null }));
  const { a, b, id } = pair;
  a.link.intercept = failing(/upload photos/, 'refused');
  await a.edit(id, { photo: a.newPhoto('new') });
  await syncInTurn(a, b);
  return pair;
}

/** Restores a backup on a new device with a cloud of its own, and agrees to what is asked. */
async function restoreElsewhere(from, name) {
  const device = await launchDevice(createCloudAccount());
  device.disk.set(`backups/${name}`, from.disk.get(`backups/${name}`));
  const { terms } = await finish(device.run(restoreBackup, name));
  if (terms) await finish(device.run(restoreBackup, name, terms));
  await device.sync();
  return device;
}

describe('a photo that never arrives', () => {
  test('is on its way for a day, also across a restart, and is then named by its product', async () => {
    const { b: first } = await awaiting(null);
    first.clock.advance(DAY - 60_000);
    const b = await first.relaunch();
    await b.sync();
    expect([b.status(), b.select(selectIsIncomplete), await namedBy(b)]).toEqual([
      'syncing',
      false,
      [],
    ]);
    b.clock.advance(60_000);
    await b.sync();
    expect([b.select(selectIsIncomplete), await namedBy(b)]).toEqual([true, ['Balm']]);
  });

  test('is named a day after a clock that ran ahead is put right', async () => {
    const { b } = await awaiting(null);
    b.clock.advance(-400 * DAY);
    await b.sync();
    await liveThrough(1, b);
    expect(await namedBy(b)).toEqual(['Balm']);
  });

  test('does not freeze the time of the last sync', async () => {
    const { b } = await awaiting(null);
    const { lastSyncAt } = b.state();
    await b.sync();
    expect(b.state().lastSyncAt).toBeGreaterThan(lastSyncAt);
  });

  test('is named only after a while if the cloud says that it is coming', async () => {
    const { cloud, a, b, id } = await aPair(() => ({ name: 'Balm' }));
    await a.edit(id, { photo: a.newPhoto('jar') });
    await a.sync();
    cloud.photos.forEach((_, name) => b.link.placeholders.add(name));
    await b.sync();
    await pass(60_000, 1000);
    await liveThrough(1, b);
    expect([b.select(selectIsIncomplete), await namedBy(b)]).toEqual([false, []]);
    await pass(120_000, 1000);
    await liveThrough(1, b);
    expect([b.select(selectIsIncomplete), await namedBy(b)]).toEqual([true, ['Balm']]);
  });

  test.each([
    ['no photo', null, null],
    ['the picture that was shown', 'old', 'old'],
  ])('can be given up, which leaves every device with %s', async (_, earlier, expected) => {
    const { cloud, a, b, id } = await awaiting(earlier);
    a.stop();
    await b.run(stopWaitingForPhoto, id);
    await b.sync();
    for (const device of [b, await launchDevice(cloud)]) {
      const photo = await photoOn(device);
      expect([device.status(), photo && device.labelOf(photo)]).toEqual(['synced', expected]);
    }
  });

  test('is not given up if it arrives while she decides', async () => {
    const { a, b, id } = await awaiting('old');
    a.link.intercept = working;
    await syncInTurn(a, b);
    await b.run(stopWaitingForPhoto, id);
    expect([await photoOn(b), await namedBy(b)]).toEqual([await photoOn(a), []]);
  });

  test('can be given up after a backup that lacks it is restored into another cloud', async () => {
    const { b, id } = await awaiting(null);
    const device = await restoreElsewhere(b, (await finish(b.run(createBackup))).name);
    await liveThrough(1, device);
    expect(await namedBy(device)).toEqual(['Balm']);
    await device.run(stopWaitingForPhoto, id);
    await device.sync();
    expect(device.status()).toBe('synced');
  });
});

describe('the picture that is shown meanwhile', () => {
  test('stays in the cloud, and is put back if it goes', async () => {
    const { cloud, b } = await awaiting('old');
    await liveThrough(35, b);
    expect([...cloud.photos.keys()]).toEqual(['old-c.jpg']);
    cloud.photos.clear();
    await liveThrough(1, b);
    expect([...cloud.photos.keys()]).toEqual(['old-c.jpg']);
  });

  test('is in a backup', async () => {
    const { b } = await awaiting('old');
    const { name, missingPhotos } = await finish(b.run(createBackup));
    const device = await restoreElsewhere(b, name);
    expect([missingPhotos, device.labelOf(await photoOn(device)), device.status()]).toEqual([
      1,
      'old',
      'synced',
    ]);
  });
});

describe('a photo that a backup finds broken', () => {
  const cut = aJpeg('p0').slice(0, -2);

  test('is fetched again, in time for that backup', async () => {
    const { a } = await withPhotos(1);
    a.disk.set(photoPath('p0-o.jpg'), cut);
    expect(await finish(a.run(createBackup))).toMatchObject({ kind: 'created', missingPhotos: 0 });
    expect(a.labelOf(await photoOn(a))).toBe('p0');
  });

  test('is left as it is while there is no cloud to fetch it from', async () => {
    const { a } = await withPhotos(1);
    a.link.signIn(null);
    a.disk.set(photoPath('p0-o.jpg'), cut);
    expect(await finish(a.run(createBackup))).toMatchObject({ kind: 'created', missingPhotos: 1 });
    expect(a.disk.get(photoPath('p0-o.jpg'))).toEqual(cut);
  });
});
