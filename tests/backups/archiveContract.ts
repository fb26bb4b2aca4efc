import { createBackup } from '@/store/backups/backupTasks';
import { restoreBackup } from '@/store/backups/restoreBackup';
import { LIMITS } from '@/utils/domain/backup/backup';
import { ACCEPTED, CLEAN, FLAWED, REFUSED, RESTORED } from '../support/archives';
import {
  aPhoto,
  backUp,
  collectionOf,
  listOf,
  restoreAgreeing,
  restoreBytes,
} from '../support/backups';
import { HOSTILE } from '../support/hostileArchives';
import { zipOf } from '../support/zip';

const namesIn = async (app, folder) =>
  (await app.device.files.list(folder)).map(f => f.name).sort();

/** What must hold over every Archive. The browser's is held to it in backupArchives.spec.ts. */
export function describeArchiveContract(launchApp) {
  test('restoring 2 products over 5 leaves 2, and a safety backup that brings the 5 back', async () => {
    const app = await launchApp();
    await app.seed([{ photo: await aPhoto(app, 'first') }, { status: 'to_try' }]);
    const [two, name] = [await collectionOf(app), await backUp(app)];
    await app.seed([{ photo: await aPhoto(app, 'a') }, { photo: await aPhoto(app, 'b') }, {}]);
    const five = await collectionOf(app);

    expect(await app.run(restoreBackup, name)).toMatchObject({ kind: 'restored', productCount: 2 });

    expect(await collectionOf(app)).toEqual(two);
    const [safety, manual] = await listOf(app);
    expect(safety).toMatchObject({ kind: 'safety', productCount: 5 });
    expect(manual).toMatchObject({ kind: 'manual', productCount: 2, name });
    await app.run(restoreBackup, safety.name);
    expect(await collectionOf(app)).toEqual(five);
  });

  test.each(Object.entries(ACCEPTED))('restores an archive with %s', async (_, make) => {
    const app = await launchApp();
    const outcome = await restoreBytes(app, await make(), 'any name, 100% #1');
    expect(outcome).toMatchObject({ kind: 'restored', productCount: 2 });
    expect(await collectionOf(app)).toEqual(RESTORED);
  });

  test.each(Object.entries(REFUSED))('refuses %s', async (_, [make, problem]) => {
    const app = await launchApp();
    await app.seed([{ photo: await aPhoto(app, 'mine') }]);
    const [products, photos] = [await app.products(), await namesIn(app, 'data/photos')];

    expect(await restoreBytes(app, await make(), 'bad.zip')).toEqual({ kind: 'refused', problem });

    expect(await app.products()).toEqual(products);
    expect(await namesIn(app, 'data/photos')).toEqual(photos);
    expect(await namesIn(app, 'backups')).toEqual(['bad.zip']);
    expect(app.errors.reported[0]).toMatchObject({ where: 'backups.restore', error: { problem } });
  });

  test.each(Object.entries(FLAWED))(
    'asks before restoring an archive with %s',
    async (_, [make, flaws]) => {
      const app = await launchApp();
      await restoreBytes(app, await zipOf(CLEAN));
      const [products, backups] = [await app.products(), await namesIn(app, 'backups')];

      const { kind, terms } = await restoreBytes(app, await make(), 'z.zip');

      expect({ kind, terms }).toMatchObject({ kind: 'question', terms: flaws });
      expect(await app.products()).toEqual(products);
      expect(await namesIn(app, 'backups')).toEqual([...backups, 'z.zip']);

      expect(await app.run(restoreBackup, 'z.zip', terms)).toMatchObject({ kind: 'restored' });
      expect(await collectionOf(app)).toEqual(flaws.manifestCount ? [] : RESTORED);
    },
  );

  test.each(Object.entries(HOSTILE))(
    'refuses %s, having read little',
    async (_, [make, problem]) => {
      const app = await launchApp();
      const readText = jest.spyOn(app.device.files, 'readText');

      const outcome = await restoreBytes(app, await make());

      const texts = await Promise.all(readText.mock.results.map(({ value }) => value));
      readText.mockRestore();
      expect(outcome).toMatchObject({ kind: 'refused', problem });
      expect(texts.join('').length).toBeLessThan(3 * LIMITS.valueBytes);
    },
  );

  test('a backup of the unchanged collection keeps its dates and its photos’ names', async () => {
    const app = await launchApp();
    await app.seed([{ photo: await aPhoto(app, 'first') }, { note: 'No photo' }]);
    const [products, name] = [await app.products(), await backUp(app)];
    app.clock.advance(60_000);

    expect(await app.run(restoreBackup, name)).toMatchObject({ kind: 'restored', productCount: 2 });

    expect(await app.products()).toEqual(products);
    expect(await namesIn(app, 'data/photos')).toEqual(['first-c.jpg', 'first-o.jpg']);
  });

  test.each([
    ['empty', (files, path) => files.writeText(path, '')],
    [
      'cut short',
      async (files, path) => files.writeBytes(path, (await files.readBytes(path)).slice(0, 9)),
    ],
    ['gone', (files, path) => files.remove(path)],
  ])('a photo that is %s here stops no backup, and an earlier one mends it', async (_, spoil) => {
    const app = await launchApp();
    await app.seed([{ photo: await aPhoto(app, 'sound') }, { photo: await aPhoto(app, 'bad') }]);
    const [products, whole, earlier] = [
      await app.products(),
      await collectionOf(app),
      await backUp(app),
    ];
    await spoil(app.device.files, 'data/photos/bad-o.jpg');

    const later = await app.run(createBackup);
    expect(later).toMatchObject({ kind: 'created', productCount: 2, missingPhotos: 1 });
    expect(await restoreAgreeing(app, later.name)).toMatchObject({ kind: 'restored' });
    expect(await app.run(restoreBackup, earlier)).toMatchObject({ kind: 'restored' });

    expect([await app.products(), await collectionOf(app)]).toEqual([products, whole]);
  });
}
