import { createBackup } from '@/store/backups/backupTasks';
import { restoreBackup } from '@/store/backups/restoreBackup';
import { selectAllProducts } from '@/store/products/productsSlice';
import { photoNames } from '@/utils/domain/product';
import { CLEAN, RESTORED } from '../support/archives';
import { aPhoto, collectionOf, listOf, restoreBytes } from '../support/backups';
import { launchApp, stopAllApps } from '../support/testApp';
import { zipOf } from '../support/zip';

/** The backup shares one product with the collection, which has a different photo there. */
async function anAppWithABackup() {
  const app = await launchApp();
  await restoreBytes(app, await zipOf(CLEAN), 'backup.zip');
  await app.edit(RESTORED[0].id, { note: 'Changed', photo: await aPhoto(app, 'newer') });
  await app.seed([{ photo: await aPhoto(app, 'mine') }]);
  for (const { name } of await listOf(app)) {
    if (name !== 'backup.zip') app.disk.delete(`backups/${name}`);
  }
  await listOf(app);
  return app;
}

/** Interrupts the task at its first step, then its second, and so on until it runs through. */
async function atEveryStep(fault, task, check) {
  const struck = [];
  for (let step = 0; ; step++) {
    const app = await anAppWithABackup();
    const old = await collectionOf(app);
    const firstStep = app.faults.steps.length;
    app.faults[fault](step);
    const outcome = await Promise.race([app.run(task), app.faults.died]);
    await Promise.race([app.settle(), app.faults.died]);
    if (app.faults.isArmed()) return struck;
    struck.push(app.faults.steps[firstStep + step]);

    const inMemory = app.select(selectAllProducts).length;
    const reopened = await app.relaunch();
    const backups = await listOf(reopened);
    expect(backups.filter(file => file.problem)).toEqual([]);
    expect([...reopened.disk.keys()].filter(path => path.startsWith('cache/archive'))).toEqual([]);
    await reopened.store.services.photos.sweep();
    const used = (await reopened.products()).flatMap(product => photoNames(product.photo));
    expect(await reopened.files.list('data/photos')).toHaveLength(used.length);
    await check({ app: reopened, old, outcome, backups, inMemory });
    stopAllApps();
  }
}

async function expectRestores(app, backup, collection) {
  expect(await app.run(restoreBackup, backup.name)).toMatchObject({ kind: 'restored' });
  expect(await collectionOf(app)).toEqual(collection);
}

describe.each(['failAt', 'killAt'])('%s every step', fault => {
  test('a restore leaves the collection wholly old or wholly new', async () => {
    const endings = new Set();
    const restore = () => restoreBackup('backup.zip');
    const struck = await atEveryStep(fault, restore, async ({ app, old, outcome, ...after }) => {
      const collection = await collectionOf(app);
      const isNew = collection.length === RESTORED.length;
      endings.add(isNew);
      expect(collection).toEqual(isNew ? RESTORED : old);
      if (outcome) {
        expect(outcome.kind).toMatch(isNew ? /^restored$/ : /^failed$/);
        expect(after.inMemory).toBe(collection.length);
      }
      if (isNew)
        await expectRestores(
          app,
          after.backups.find(b => b.kind === 'safety'),
          old,
        );
      else await expectRestores(app, { name: 'backup.zip' }, RESTORED);
    });

    expect(endings).toEqual(new Set([false, true]));
    for (const step of [
      /^files.writeBytes data/,
      /^files.move/,
      /^sql COMMIT/,
      /^files.remove data/,
    ]) {
      expect(struck).toContainEqual(expect.stringMatching(step));
    }
  });

  test('a backup is listed whole or not at all', async () => {
    const counts = new Set();
    await atEveryStep(fault, createBackup, async ({ app, old, outcome, backups }) => {
      const made = backups.filter(file => file.name !== 'backup.zip');
      counts.add(made.length);
      expect(await collectionOf(app)).toEqual(old);
      if (outcome) expect(outcome.kind).toBe(made.length > 0 ? 'created' : 'failed');
      if (made.length > 0) await expectRestores(app, made[0], old);
    });
    expect(counts).toEqual(new Set([0, 1]));
  });
});
