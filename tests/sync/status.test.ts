import { photoPath } from '@/store/photos/paths';
import { catchUp } from '@/store/sync/catchUp';
import { selectIsFirstSync, selectSyncOffReason } from '@/store/sync/syncSlice';
import { CloudError } from '@/utils/device/cloud/types';
import { createCloudAccount } from '../fakes/cloud';
import {
  aPair,
  changeNames,
  failing,
  finish,
  flush,
  launchDevice,
  launchThrough,
  pass,
  syncInTurn,
  withPhotos,
  working,
} from './support/devices';

/** The values that `read` takes from now on, each change once. */
function watch(device, read) {
  const values = [read()];
  device.store.subscribe(() => read() !== values.at(-1) && values.push(read()));
  return values;
}

test('an outage during a first sync is never Synced, and transfers resume within a minute', async () => {
  const { cloud } = await withPhotos(40);
  let downloads = 0;
  const b = await launchThrough(cloud, (call, work) =>
    downloads < 28
      ? ((downloads += /download photos/.test(call)), work())
      : failing(/./, 'unreachable')(call),
  );
  const statuses = watch(b, b.status);
  await pass(270_000, 1000);
  expect([statuses, b.photoFiles().length]).toEqual([['offline'], 28]);

  const filesWhenSynced = watch(b, () => b.status() === 'synced' && b.photoFiles().length);
  b.link.intercept = working;
  await pass(60_000, 1000);
  expect([statuses, filesWhenSynced]).toEqual([
    ['offline', 'syncing', 'synced'],
    [false, 80],
  ]);
});

test('a device is not Synced while a photo has yet to reach the cloud', async () => {
  const { a, b, id } = await aPair();
  a.link.intercept = failing(/upload photos/, 'full');
  await a.edit(id, { photo: a.newPhoto('jar') });
  await syncInTurn(a, b);
  const statuses = watch(b, b.status);
  await pass(600_000, 1000);
  expect(statuses).toEqual(['syncing']);
  a.link.intercept = working;
  await a.sync();
  await pass(30_000, 1000);
  expect([b.status(), b.photoFiles().length]).toEqual(['synced', 2]);
});

test.each(['changes', 'photos'])('refused downloads of %s are called refused', async folder => {
  const { cloud } = await withPhotos(2);
  const b = await launchThrough(cloud, failing(new RegExp(`download ${folder}`), 'refused'));
  const problems = watch(b, b.problem);
  await pass(300_000, 1000);
  expect([problems, b.status(), b.state().unreadable]).toEqual([['refused'], 'unavailable', null]);
  expect(b.select(selectIsFirstSync)).toBe(folder === 'changes');
});

test('a new device does not take its shelves for empty until it has read the cloud', async () => {
  const { cloud } = await aPair();
  const offline = await launchDevice(cloud, { network: { online: false } });
  const unanswered = await launchThrough(cloud, failing(/list/, 'unreachable'));
  const [signedOut, alone] = [await launchDevice(null), await launchDevice(createCloudAccount())];
  cloud.changes.set(changeNames(cloud)[0], Buffer.from('{"format":2}'));
  const outdated = await launchDevice(cloud);
  expect(
    [offline, unanswered, outdated, signedOut, alone].map(each => each.select(selectIsFirstSync)),
  ).toEqual([true, true, true, false, false]);
});

test.each([
  ['changes', 'unreachable'],
  ['changes', 'hang'],
  ['photos', 'unreachable'],
  ['photos', 'hang'],
])('the banner is steady while uploads of %s are met with: %s', async (folder, answer) => {
  const { a, b, id } = await aPair();
  a.link.intercept = failing(new RegExp(`upload ${folder}`), answer);
  const problems = watch(a, a.problem);
  await a.edit(id, { photo: a.newPhoto('jar') });
  await b.add({ note: 'From B', photo: b.newPhoto('tube') });
  await pass(600_000, 1000);
  expect([problems, a.photoFiles().length]).toEqual([[null, 'unreachable'], 4]);
  a.link.intercept = working;
  await a.sync();
  expect([problems.at(-1), a.status()]).toEqual([null, 'synced']);
});

describe.each(['refused', 'unreachable', 'hang'])('files that are always met with "%s"', answer => {
  const firstFour = operation => failing(new RegExp(`${operation} photos/p[01]-`), answer);

  test('hold up no other download', async () => {
    const { cloud } = await withPhotos(10);
    const b = await launchThrough(cloud, firstFour('download'));
    await pass(130_000, 1000);
    expect([b.photoFiles().length, b.status() === 'synced']).toEqual([16, false]);
  });

  test('hold up no other upload', async () => {
    const cloud = createCloudAccount();
    const a = await launchThrough(cloud, firstFour('upload'));
    await a.seed([0, 1, 2, 3, 4].map(n => ({ photo: a.newPhoto(`p${n}`) })));
    await pass(130_000, 1000);
    expect([cloud.photos.size, a.status() === 'synced']).toEqual([6, false]);
  });

  test('hold up no other change file', async () => {
    const { cloud } = await aPair();
    const [name] = changeNames(cloud);
    for (const digit of '1234') cloud.changes.set(name.replace(/^0/, digit), Buffer.alloc(0));
    const b = await launchThrough(cloud, failing(/download changes\/[1-4]/, answer));
    await pass(600_000, 1000);
    expect(await b.notes()).toEqual(['First']);
  });
});

describe.each([
  ['missing', (disk, path) => disk.delete(path)],
  ['empty', (disk, path) => disk.set(path, new Uint8Array())],
])('a photo that is %s on the device', (_, spoil) => {
  test.each([
    ['at launch', device => device.relaunch()],
    ['on Sync now', device => device.sync().then(() => device)],
    ['before a backup', device => device.run(catchUp).then(() => device)],
  ])('is fetched again %s', async (_when, act) => {
    const { a } = await withPhotos(1);
    spoil(a.disk, photoPath('p0-o.jpg'));
    const after = await act(a);
    await flush();
    expect([after.labelOf((await after.products())[0].photo), after.status()]).toEqual([
      'p0',
      'synced',
    ]);
  });

  test('is not sent, and the device is not Synced', async () => {
    const cloud = createCloudAccount();
    const a = await launchDevice(cloud);
    await a.add({ photo: a.newPhoto('jar') });
    spoil(a.disk, photoPath('jar-o.jpg'));
    await a.sync();
    expect([[...cloud.photos.keys()], a.status()]).toEqual([['jar-c.jpg'], 'syncing']);
  });
});

test('signing out takes effect at once while an upload hangs, and going offline does not hide it', async () => {
  const { cloud, a, id } = await aPair();
  a.link.intercept = failing(/upload/, 'hang');
  await a.edit(id, { note: 'Second' });
  await pass(2000);
  a.link.signIn(null);
  await flush();
  expect(a.problem()).toBe('signedOut');

  a.goOffline();
  await pass(60_000, 1000);
  expect([a.status(), a.select(selectSyncOffReason)]).toEqual(['unavailable', 'signedOut']);
  a.link.intercept = working;
  a.goOnline();
  a.link.signIn(cloud);
  await flush();
  expect(a.status()).toBe('synced');
});

test('a round that a change of account cuts short does not say Synced', async () => {
  const { a } = await aPair();
  a.link.intercept = failing(/list/, 'hang');
  await a.poll();
  const statuses = watch(a, a.status);
  a.link.signIn(createCloudAccount());
  await flush();
  expect(statuses).toEqual(['syncing']);
});

test('only the changes made since the last confirmed upload are counted as waiting', async () => {
  const { a, ids } = await withPhotos(5);
  a.link.uploadsLate = true;
  for (const [place, waiting] of [
    [0, 1],
    [0, 1],
    [1, 2],
  ]) {
    await a.edit(ids[place], { note: `Edit ${a.clock.now()}` });
    await a.sync();
    expect(a.state().waiting).toBe(waiting);
  }
  a.link.deliver();
  await a.sync();
  expect([a.state().waiting, a.status()]).toEqual([0, 'synced']);
});

describe('an error is reported with its cause, and blames free space only when that is the cause', () => {
  test.each([
    ['ENOSPC', 'noSpace'],
    ['EIO', 'failed'],
  ])('%s on the device', async (code, problem) => {
    const { a, id } = await aPair();
    await a.edit(id, { note: 'Second' });
    a.faults.failAt(/files.writeText cache\/sync/, code);
    await a.sync();
    expect([a.problem(), a.errors.reported]).toMatchObject([
      problem,
      [{ where: 'sync.publish', error: { code } }],
    ]);
  });

  test('in each transfer that the cloud refuses', async () => {
    const { cloud } = await withPhotos(1);
    const cause = new TypeError();
    const b = await launchThrough(cloud, (call, work) => {
      if (/download photos/.test(call)) throw new CloudError('refused', { cause });
      return work();
    });
    expect(b.errors.reported).toMatchObject(
      Array(2).fill({ where: 'sync.downloadPhotos', error: { cause } }),
    );
  });
});

describe('catching up says whether this device has every record', () => {
  test.each([
    ['all is well', true, () => {}],
    ['it is signed out', true, b => b.link.signIn(null)],
    ['only a photo is slow', true, b => (b.link.intercept = failing(/download photos/, 'hang'))],
    ['its own upload is refused', true, b => (b.link.intercept = failing(/upload/, 'full'))],
    ['it is offline', false, b => b.goOffline()],
    ['the listing fails', false, b => (b.link.intercept = failing(/list/, 'unreachable'))],
    ['the listing hangs', false, b => (b.link.intercept = failing(/list/, 'hang'))],
    ['a file is slow', false, b => (b.link.intercept = failing(/download changes/, 'hang'))],
    ['a file is refused', false, b => (b.link.intercept = failing(/download changes/, 'refused'))],
    ['a file is a placeholder', false, (b, name) => b.link.placeholders.add(name)],
    ['a file is damaged', false, (b, name) => b.link.account.changes.set(name, Buffer.from('{'))],
  ])('when %s: %s', async (_, expected, arrange) => {
    const { cloud, a, b } = await aPair();
    await a.add({ photo: a.newPhoto('jar') });
    await a.sync();
    await b.add();
    arrange(b, changeNames(cloud)[0]);
    expect(await finish(b.run(catchUp))).toBe(expected);
  });
});

test('an upload that another device replaces before it was ever listed is not waited for', async () => {
  const { a, b, id } = await aPair();
  await a.edit(id, { note: 'Second' });
  a.faults.failAt(/INTO cloud_files/);
  await syncInTurn(a, b);
  await b.edit(id, { note: 'Third' });
  await syncInTurn(b, a, a);
  expect([await a.notes(), a.status()]).toEqual([['Third'], 'synced']);
});
