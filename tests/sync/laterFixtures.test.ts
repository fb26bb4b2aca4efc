// Release 1.1.0 wrote v3, 1.2.0 v5, 1.3.0 v6 and 1.4.0 v7. Never write them again: add a folder for a new one.
import { readdirSync, readFileSync } from 'node:fs';
import { selectKeptDrafts } from '@/store/draft/draftSlice';
import { photoPath } from '@/store/photos/paths';
import { photoNames } from '@/utils/domain/product';
import { createCloudAccount } from '../fakes/cloud';
import { restoreBytes } from '../support/backups';
import { bytesOf } from '../support/zip';
import { DAY, finish, launchDevice, recordsIn } from './support/devices';
import { restoredFrom, withRows } from './support/newPhone';

const read = path => bytesOf(readFileSync(`tests/fixtures/${path}`));
const filesIn = folder =>
  new Map(readdirSync(`tests/fixtures/${folder}`).map(name => [name, read(`${folder}/${name}`)]));
const expectedOf = version =>
  JSON.parse(readFileSync(`tests/fixtures/${version}/database/expected.json`, 'utf8'));

test.each(['v3', 'v5', 'v6', 'v7'])(
  'a %s database opens whole, with its replaced version and drafts',
  async version => {
    const expected = expectedOf(version);
    const photos = [...filesIn(`${version}/database/photos`)].map(([name, bytes]) => [
      photoPath(name),
      bytes,
    ]);
    const app = await launchDevice(null, {
      databaseBytes: read(`${version}/database/beauty-log.sqlite`),
      disk: new Map(photos),
    });
    await app.store.services.photos.sweep();
    expect(await app.products()).toEqual(expected.products);
    expect((await app.replaced()).map(edit => edit.product)).toEqual(expected.kept);
    expect(app.select(selectKeptDrafts).map(draft => draft.fields)).toEqual(expected.drafts);
    for (const [path, bytes] of photos) expect(app.disk.get(path)).toEqual(bytes);
  },
);

test('a backup that records its photos’ names is restored under those names', async () => {
  const app = await launchDevice(null);
  await finish(restoreBytes(app, read('v3/backup.zip')));
  const restored = await app.products();
  expect(restored).toEqual(expectedOf('v3').products);
  const names = restored.flatMap(({ photo }) => photoNames(photo));
  const photos = filesIn('v3/database/photos');
  expect(names.map(name => app.disk.get(photoPath(name)))).toEqual(
    names.map(name => photos.get(name)),
  );
  expect(names).toHaveLength(2);
});

test('a backup that carries ancestry is restored whole, as the versions that it copies', async () => {
  const original = await launchDevice(null, {
    databaseBytes: read('v6/database/beauty-log.sqlite'),
  });
  const app = await launchDevice(null);
  await finish(restoreBytes(app, read('v6/backup.zip')));
  expect(await app.products()).toEqual(expectedOf('v6').products);
  const ancestries = device =>
    device.sqlite.execute('SELECT ancestry FROM versions WHERE NOT is_deleted');
  expect(ancestries(app)).toEqual(ancestries(original));
});

test('a cloud whose records carry the date of their edit is read whole', async () => {
  const files = { changes: filesIn('v5/cloud/changes'), photos: filesIn('v5/database/photos') };
  const app = await launchDevice(Object.assign(createCloudAccount(), files));
  expect([app.status(), await app.products()]).toEqual(['synced', expectedOf('v5').products]);
});

// After making this backup, 1.3.0 edited one product and deleted another.
test.each([{}, { ancestry: undefined }])(
  'a new phone that has restored a backup joins the cloud of a 1.3.0 device: %j',
  async changes => {
    const files = { changes: filesIn('v6/cloud/changes'), photos: filesIn('v6/database/photos') };
    const cloud = Object.assign(createCloudAccount(), files);
    const asSent = ({ editedAt, ...record }) => JSON.stringify(record);
    const sent = recordsIn(cloud).map(asSent).sort();
    const backup = await withRows(read('v6/backup.zip'), row => ({ ...row, ...changes }));
    const fresh = await restoredFrom(backup, 60 * DAY);

    fresh.link.signIn(cloud);
    await fresh.sync();

    expect([fresh.status(), await fresh.replaced()]).toEqual(['synced', []]);
    expect(await fresh.notes()).toEqual([
      '',
      'Edited after the backup',
      'Too warm',
      expect.stringContaining('righe'),
    ]);
    // The other device meets no record that it has not written itself.
    expect([...new Set(recordsIn(cloud).map(asSent))].sort()).toEqual(sent);
  },
);
