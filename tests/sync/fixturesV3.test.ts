// Release 1.1.0 wrote these fixtures. Never write them again: add a folder for a new version.
import { readdirSync, readFileSync } from 'node:fs';
import { selectKeptDrafts } from '@/store/draft/draftSlice';
import { loadAllConflicts } from '@/store/keptEdits/conflicts';
import { photoPath } from '@/store/photos/paths';
import { photoNames } from '@/utils/domain/product';
import { productOf } from '@/utils/domain/sync/record';
import { restoreBytes } from '../support/backups';
import { launchApp } from '../support/testApp';
import { bytesOf } from '../support/zip';

const read = path => bytesOf(readFileSync(`tests/fixtures/v3/${path}`));
const expected = JSON.parse(readFileSync('tests/fixtures/v3/database/expected.json', 'utf8'));
const photos = new Map(
  readdirSync('tests/fixtures/v3/database/photos').map(name => [
    photoPath(name),
    read(`database/photos/${name}`),
  ]),
);

test('a version 3 database opens whole, with its kept edit and its draft', async () => {
  const app = await launchApp({
    databaseBytes: read('database/beauty-log.sqlite'),
    disk: new Map(photos),
  });
  await app.store.services.photos.sweep();
  expect(await app.products()).toEqual(expected.products);
  const conflicts = await app.run(loadAllConflicts);
  expect(conflicts.flatMap(({ kept }) => kept.map(productOf))).toEqual(expected.kept);
  expect(app.select(selectKeptDrafts).map(draft => draft.fields)).toEqual(expected.drafts);
  for (const [path, bytes] of photos) expect(app.disk.get(path)).toEqual(bytes);
});

test('a backup that records its photos’ names is restored under those names', async () => {
  const app = await launchApp();
  await restoreBytes(app, read('backup.zip'));
  const restored = await app.products();
  expect(restored).toEqual(expected.products);
  const paths = restored.flatMap(({ photo }) => photoNames(photo)).map(photoPath);
  expect(paths.map(path => app.disk.get(path))).toEqual(paths.map(path => photos.get(path)));
  expect(paths).toHaveLength(2);
});
