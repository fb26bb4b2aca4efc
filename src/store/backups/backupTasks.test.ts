import { createHash } from 'node:crypto';
import { CLEAN, FLAWED, REFUSED, ROWS, withBitFlippedIn, withFirst } from '@tests/support/archives';
import {
  aPhoto,
  backUp,
  collectionOf,
  CROP,
  importBytes,
  listOf,
  restoreBytes,
} from '@tests/support/backups';
import { launchApp } from '@tests/support/testApp';
import { bytesOf, contentsOf, zipOf } from '@tests/support/zip';
import { BATCH } from '../pacing';
import { selectActivity, selectIsListFailed, selectOutcome } from './backupsSlice';
import { createBackup, deleteBackup, exportBackup } from './backupTasks';
import { importBackup } from './importBackup';
import { restoreBackup } from './restoreBackup';

const jsonOf = bytes => JSON.parse(new TextDecoder().decode(bytes));

describe('creating', () => {
  test('writes the documented format', async () => {
    const app = await launchApp();
    const [id] = await app.seed([{ photo: await aPhoto(app, 'one'), barcode: '12345678' }]);
    const name = await backUp(app);

    const contents = await contentsOf(app.disk.get(`backups/${name}`));

    expect(name).toMatch(/^beauty-log-2027-01-0[45]-manual-\w{12}\.zip$/);
    expect(Object.keys(contents)).toEqual([
      'manifest.json',
      'products.json',
      `photos/${id}_orig.jpg`,
      `photos/${id}_crop.jpg`,
    ]);
    expect(jsonOf(contents['manifest.json'])).toEqual({
      formatVersion: 1,
      id: expect.stringMatching(/^[\da-f-]{36}$/),
      createdAt: expect.stringMatching(/^2027-01-05T.*Z$/),
      kind: 'manual',
      productCount: 1,
    });
    const [row] = jsonOf(contents['products.json']);
    expect(Object.keys(row)).toEqual([...Object.keys(ROWS[0]), 'photoFiles', 'ancestry']);
    const sha256 = createHash('sha256').update(contents[`photos/${id}_orig.jpg`]).digest('hex');
    expect(row.photoFiles.original).toEqual({ name: 'one-o.jpg', sha256 });
    expect(row).toMatchObject({ id, crop: CROP, createdAt: '2026-06-01T00:00:00.000Z' });
  });

  test('is one moment of the collection, whatever is saved meanwhile', async () => {
    const app = await launchApp();
    const [withPhoto] = await app.seed([{ photo: await aPhoto(app, 'old') }]);
    await app.seed(Array.from({ length: BATCH * 2 }, () => ({})));
    const before = await collectionOf(app);
    const { names } = app.device.files;
    app.device.files.names = async path => {
      app.device.files.names = names;
      await app.edit(withPhoto, { name: 'Renamed', photo: await aPhoto(app, 'new') });
      await app.settle();
      return names(path);
    };

    const name = await backUp(app);

    await app.settle();
    expect(app.disk.has('data/photos/old-o.jpg')).toBe(false);
    await app.run(restoreBackup, name);
    expect(await collectionOf(app)).toEqual(before);
  });

  test.each([
    ['ENOSPC', 'noSpace'],
    ['EIO', 'unexpected'],
  ])('that fails with %s is put down to %s, and reported', async (code, failure) => {
    const app = await launchApp();
    app.faults.failAt(/^files.writeBytes cache/, code);
    expect(await app.run(createBackup)).toEqual({ kind: 'failed', job: 'create', failure });
    expect(app.errors.reported).toMatchObject([{ where: 'backups.create', error: { code } }]);
  });

  test('keeps its progress, then its outcome, in the store', async () => {
    const app = await launchApp();
    const { zip } = app.device.archive;
    app.device.archive.zip = async (sources, target, onProgress) => {
      onProgress(0.5);
      await app.until(state => selectActivity(state)?.fraction === 0.5);
      expect(app.select(selectActivity).step).toBe('writing');
      return zip(sources, target, onProgress);
    };
    await backUp(app);
    expect(app.select(selectActivity)).toBeNull();
    expect(app.select(selectOutcome)).toMatchObject({ kind: 'created', productCount: 0 });
  });

  test('jobs started together take turns', async () => {
    const app = await launchApp();
    await app.seed([{}]);
    const first = await backUp(app);
    await app.seed([{}]);
    const jobs = [app.run(createBackup), app.run(restoreBackup, first), app.run(createBackup)];
    expect((await Promise.all(jobs)).map(outcome => outcome.productCount)).toEqual([2, 1, 1]);
    expect((await listOf(app)).map(file => file.productCount)).toEqual([1, 2, 2, 1]);
  });
});

describe('the list', () => {
  test('follows the folder, newest first', async () => {
    const app = await launchApp();
    const [removed, replaced, kept] = [await backUp(app), await backUp(app), await backUp(app)];
    app.disk.delete(`backups/${removed}`);
    await app.files.writeBytes(`backups/${replaced}`, await zipOf(CLEAN));
    await app.files.writeText('backups/receipt.pdf', '%PDF');
    await app.files.writeText('backups/.DS_Store', 'Bud1');

    expect(await listOf(app)).toMatchObject([
      { name: 'receipt.pdf', size: 4, problem: { kind: 'notZip' } },
      { name: replaced, productCount: 2 },
      { name: kept, productCount: 0, size: app.disk.get(`backups/${kept}`).length },
    ]);
  });

  test('counts the products, whatever the manifest says', async () => {
    const app = await launchApp();
    const path = `backups/${await backUp(app)}`;
    await app.files.writeBytes(
      path,
      await zipOf({ ...(await contentsOf(app.disk.get(path))), ...CLEAN }),
    );
    expect(await listOf(app)).toMatchObject([{ productCount: 2 }]);
  });

  test('opens a file once, and unpacks no photo', async () => {
    const first = await launchApp();
    first.disk.set('backups/a.zip', await zipOf(CLEAN));
    await listOf(first);
    expect(first.faults.steps.filter(step => step.endsWith('.jpg'))).toEqual([]);

    const second = await first.relaunch();
    expect(await listOf(second)).toMatchObject([{ productCount: 2 }]);
    expect(second.faults.steps).not.toContain('files.readBytes backups/a.zip');
  });

  test('is shown on a full disk, and says when the folder cannot be read', async () => {
    const app = await launchApp();
    await app.files.writeBytes('backups/a.zip', await zipOf(CLEAN));
    app.faults.failAt(/^files.list backups/);
    await listOf(app);
    expect(app.select(selectIsListFailed)).toBe(true);

    app.faults.failAt(/^sql INSERT OR REPLACE INTO settings/);
    expect(await listOf(app)).toHaveLength(1);
    expect(app.select(selectIsListFailed)).toBe(false);
  });

  test('says when a file could not be checked for lack of space', async () => {
    const app = await launchApp();
    await app.files.writeBytes('backups/a.zip', await zipOf(CLEAN));
    app.faults.failAt(/^files.writeBytes cache/, 'ENOSPC');
    expect(await listOf(app)).toMatchObject([{ problem: { kind: 'noSpace' } }]);
    expect(await listOf(app)).toMatchObject([{ productCount: 2 }]);
  });

  test('loses only the deleted backup', async () => {
    const app = await launchApp();
    const [kept, deleted] = [await backUp(app), await backUp(app)];
    expect(await app.run(deleteBackup, deleted)).toEqual({ kind: 'deleted' });
    expect(await listOf(app)).toMatchObject([{ name: kept }]);
  });

  test('a backup that has gone since cannot be restored', async () => {
    const app = await launchApp();
    const outcome = await app.run(restoreBackup, 'gone.zip');
    expect(outcome).toEqual({ kind: 'refused', problem: { kind: 'unreadable' } });
  });
});

describe('importing', () => {
  test('an exported backup keeps its date and kind on another device', async () => {
    const [first, second] = [await launchApp(), await launchApp()];
    await first.seed([{}]);
    await restoreBytes(first, await zipOf(CLEAN));
    const [{ name, createdAt }] = await listOf(first);
    await first.run(exportBackup, name);
    second.clock.advance(1e9);

    await importBytes(second, first.device.archive.shared[0]);

    expect(await listOf(second)).toMatchObject([{ createdAt, kind: 'safety', productCount: 1 }]);
  });

  test('the same file is listed once, and another of the same size as well', async () => {
    const app = await launchApp();
    const [four, five] = [await withFirst({ rating: 4 }), await withFirst({ rating: 5 })];
    const outcomes = [];
    for (const file of [four, four, five]) outcomes.push(await importBytes(app, file));
    expect(outcomes.map(outcome => outcome.wasListed)).toEqual([false, true, false]);
    expect(await listOf(app)).toHaveLength(2);
  });

  test('a sound copy of a damaged backup is taken in', async () => {
    const app = await launchApp();
    await app.files.writeBytes('backups/a.zip', await withBitFlippedIn('cropped picture'));
    expect(await importBytes(app, await zipOf(CLEAN))).toMatchObject({ wasListed: false });
  });

  test.each(Object.entries(REFUSED))('%s is not taken in', async (_, [make, problem]) => {
    const app = await launchApp();
    expect(await importBytes(app, await make())).toEqual({ kind: 'refused', problem });
    expect([...app.disk.keys()].filter(path => /^(backups|cache\/archive)/.test(path))).toEqual([]);
  });

  test.each(Object.entries(FLAWED))('%s is said at once', async (_, [make, flaws]) => {
    const outcome = await importBytes(await launchApp(), await make());
    expect(outcome).toMatchObject({ kind: 'imported', flaws });
  });

  test('cancelling says nothing, and a picker that fails is reported', async () => {
    const app = await launchApp();
    expect(await app.run(importBackup)).toBeNull();
    app.faults.failAt(/^archive.pick/);
    expect(await importBytes(app, bytesOf(''))).toEqual({
      kind: 'failed',
      job: 'import',
      failure: 'unexpected',
    });
  });
});
