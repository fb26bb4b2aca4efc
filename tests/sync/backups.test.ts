import { createBackup } from '@/store/backups/backupTasks';
import { restoreBackup } from '@/store/backups/restoreBackup';
import { catchUp } from '@/store/sync/catchUp';
import { CloudError } from '@/utils/device/cloud/types';
import { plainTerms } from '@/utils/domain/backup/restoreTerms';
import { createCloudAccount, createCloudLink } from '../fakes/cloud';
import { CLEAN } from '../support/archives';
import { backUp, listOf, restoreBytes } from '../support/backups';
import { contentsOf, zipOf } from '../support/zip';
import { aPair, changeNames, DAY, finish, launchDevice, pass, syncInTurn } from './support/devices';

const photoLabels = async device =>
  (await device.products()).map(({ photo }) => device.labelOf(photo));

test('a deleted product that is restored comes back on both devices, and stays', async () => {
  const { a, b, id } = await aPair(a => ({ photo: a.newPhoto('jar') }));
  const name = await backUp(a);
  await a.remove(id);
  await syncInTurn(a, b);
  expect(await b.products()).toEqual([]);

  expect(await a.run(restoreBackup, name)).toMatchObject({ kind: 'restored' });
  for (let day = 0; day < 3; day++) {
    await syncInTurn(a, b, a);
    expect([await photoLabels(a), await photoLabels(b)]).toEqual([['jar'], ['jar']]);
    [a, b].forEach(device => device.clock.advance(DAY));
  }
  expect([await a.replaced(), await b.replaced()]).toEqual([[], []]);
});

/** She is told that the cloud is out of reach, and goes ahead. */
async function restoreOffline(device, backup) {
  const { terms } = await restoreBytes(device, backup, 'old.zip');
  expect(terms.isBehindCloud).toBe(true);
  expect(await device.run(restoreBackup, 'old.zip', terms)).toMatchObject({ kind: 'restored' });
}

describe('a restore outranks what an offline device did before it', () => {
  test.each([
    ['a delete', (b, id) => b.remove(id), []],
    ['an edit', (b, id) => b.edit(id, { note: 'Offline' }), ['Offline']],
  ])('%s of a product that looks unchanged', async (_, change, replacedNotes) => {
    const { a, b, id } = await aPair();
    const [name, products] = [await finish(backUp(a)), await a.products()];
    await change(b, id);
    a.clock.advance(60_000);

    await finish(a.run(restoreBackup, name));
    await syncInTurn(a, b, a);

    expect([await a.products(), await b.products()]).toEqual([products, products]);
    expect((await b.replaced()).map(({ product }) => product.note)).toEqual(replacedNotes);
  });

  test('an edit of a product that the restoring device had deleted', async () => {
    const { a, b, id } = await aPair();
    await a.remove(id);
    b.clock.advance(30_000);
    await b.edit(id, { note: 'Offline' });
    a.clock.advance(60_000);

    await finish(a.run(restoreBackup, await finish(backUp(a))));
    await syncInTurn(a, b, a);

    expect([await a.products(), await b.products()]).toEqual([[], []]);
    expect(await b.replaced()).toMatchObject([{ product: { note: 'Offline' } }]);
  });
});

test('photos that were zeroed in the middle and zipped again blank no device', async () => {
  const { a, b, id } = await aPair(a => ({ photo: a.newPhoto('jar') }));
  const contents = await contentsOf(a.disk.get(`backups/${await finish(backUp(a))}`));
  for (const part of ['orig', 'crop']) contents[`photos/${id}_${part}.jpg`].fill(0, 3, -2);

  const { terms } = await finish(restoreBytes(a, await zipOf(contents), 'zeroed.zip'));
  expect(terms.badPhotos).toMatchObject([{ id }]);
  await finish(a.run(restoreBackup, 'zeroed.zip', terms));
  await syncInTurn(a, b);

  expect([await photoLabels(a), await photoLabels(b)]).toEqual([['jar'], ['jar']]);
});

describe('a new device restores an old backup before its first sync', () => {
  /** The old device backed up, went on to change and add, and is then lost. */
  async function afterLoss() {
    const { cloud, a: old, b: bystander, id } = await aPair(a => ({ photo: a.newPhoto('old') }));
    const backup = old.disk.get(`backups/${await backUp(old)}`);
    await old.edit(id, { note: 'Newer', photo: old.newPhoto('newer') });
    await old.add({ note: 'Added since', photo: old.newPhoto('added') });
    await syncInTurn(old, bystander);
    old.stop();
    const link = createCloudLink(cloud);
    const fresh = await launchDevice(cloud, { link, network: { online: false } });
    fresh.clock.advance(60_000);
    return { cloud, id, backup, fresh, bystander };
  }

  /** The second time the device knows the product, so the restore is meant to turn it back. */
  async function restoreTwiceOffline(device, backup) {
    await restoreOffline(device, backup);
    await restoreOffline(device, backup);
  }

  async function expectRecoverable(device) {
    const replaced = await device.replaced();
    expect(replaced.map(({ product }) => [product.note, device.labelOf(product.photo)])).toEqual([
      ['Newer', 'newer'],
    ]);
    await device.choose('Newer');
    expect(await device.notes()).toEqual(['Added since', 'Newer']);
  }

  test('online, the safety backup holds what it replaces', async () => {
    const { backup, fresh } = await afterLoss();
    fresh.network.online = true;
    const { terms } = await restoreBytes(fresh, backup, 'old.zip');
    expect(terms).toEqual(plainTerms(2));
    expect(await fresh.run(restoreBackup, 'old.zip', terms)).toMatchObject({ kind: 'restored' });
    await fresh.sync();
    expect(await fresh.notes()).toEqual(['First']);

    const safety = (await listOf(fresh)).find(file => file.kind === 'safety');
    await fresh.run(restoreBackup, safety.name);
    expect(await fresh.notes()).toEqual(['Added since', 'Newer']);
    expect((await photoLabels(fresh)).sort()).toEqual(['added', 'newer']);
  });

  test('offline and twice, what it overwrote unseen is kept', async () => {
    const { backup, fresh } = await afterLoss();
    await restoreTwiceOffline(fresh, backup);
    fresh.goOnline();
    await fresh.sync();
    expect(await fresh.notes()).toEqual(['Added since', 'First']);
    await expectRecoverable(fresh);
  });

  test('also when the restored product was edited again, and the files come late', async () => {
    const { cloud, id, backup, fresh } = await afterLoss();
    await restoreTwiceOffline(fresh, backup);
    changeNames(cloud).forEach(name => fresh.link.unlisted.add(name));
    fresh.goOnline();
    await fresh.sync();
    await fresh.edit(id, { note: 'Edited after the restore' });
    await fresh.sync();
    fresh.link.unlisted.clear();
    await fresh.sync();
    await expectRecoverable(fresh);
  });

  test('if compaction gets there first, a device that had the version keeps it', async () => {
    const { cloud, backup, fresh, bystander } = await afterLoss();
    await restoreTwiceOffline(fresh, backup);
    changeNames(cloud).forEach(name => fresh.link.placeholders.add(name));
    fresh.goOnline();
    bystander.clock.advance(DAY);
    await syncInTurn(fresh, bystander, fresh);
    await expectRecoverable(bystander);
  });

  test('a version that she did not choose is not offered again when the cloud repeats it', async () => {
    const { cloud, backup, fresh } = await afterLoss();
    const files = new Map(cloud.changes);
    await restoreTwiceOffline(fresh, backup);
    fresh.goOnline();
    await fresh.sync();
    await fresh.choose('First');
    files.forEach((bytes, name) => cloud.changes.set(name.replace(/^0/, '1'), bytes));
    await fresh.sync();
    expect(await fresh.replaced()).toEqual([]);
  });
});

describe('a backup made while photos are still arriving', () => {
  async function awaitingPhotos() {
    const { cloud, a, b, id } = await aPair();
    await a.edit(id, { photo: a.newPhoto('jar') });
    await a.sync();
    cloud.photos.forEach((_, name) => b.link.placeholders.add(name));
    await b.sync();
    return b;
  }

  test('waits for them', async () => {
    const b = await awaitingPhotos();
    const outcome = b.run(createBackup);
    await pass(5000);
    b.link.placeholders.clear();
    await pass(10_000);
    expect(await outcome).toMatchObject({ kind: 'created', missingPhotos: 0 });
  });

  test('says how many it lacks when they do not come', async () => {
    const b = await awaitingPhotos();
    const outcome = b.run(createBackup);
    await pass(21_000);
    expect(await outcome).toMatchObject({ kind: 'created', missingPhotos: 1 });
  });
});

describe('a restore that would lose photos which this device lacks', () => {
  /** A has three products with photos, and B only their text. */
  async function withTextOnly(keepPhotosFromB) {
    const cloud = createCloudAccount();
    const [a, b] = [await launchDevice(cloud), await launchDevice(cloud)];
    await a.seed(['x', 'y', 'z'].map(name => ({ name, photo: a.newPhoto(name) })));
    const letThrough = await keepPhotosFromB(cloud, a, b);
    await b.sync();
    b.disk.set('backups/other.zip', await zipOf(CLEAN));
    const restore = (name, terms?) => finish(b.run(restoreBackup, name, terms));
    return { cloud, a, b, letThrough, restore };
  }

  async function slowToArrive(cloud, a, b) {
    await a.sync();
    cloud.photos.forEach((_, name) => b.link.placeholders.add(name));
    return () => b.link.placeholders.clear();
  }

  async function cloudIsFull(_, a) {
    a.link.intercept = (step, work) => {
      if (step.startsWith('cloud.upload photos')) throw new CloudError('full');
      return work();
    };
    await a.sync();
    return () => (a.link.intercept = (_step, work) => work());
  }

  const sortedLabels = async device => (await photoLabels(device)).sort();

  test.each([slowToArrive, cloudIsFull])(
    'stops, and can be undone once they are here: %p',
    async why => {
      const { cloud, a, b, letThrough, restore } = await withTextOnly(why);

      const { kind, terms } = await restore('other.zip');

      expect(kind).toBe('question');
      expect(terms.unsavedPhotos.map(({ name }) => name).sort()).toEqual(['x', 'y', 'z']);
      expect(await listOf(b)).toHaveLength(1);
      await syncInTurn(b, a);
      expect(await sortedLabels(a)).toEqual(['x', 'y', 'z']);

      letThrough();
      await a.sync();
      expect(await restore('other.zip')).toMatchObject({ kind: 'restored' });
      await syncInTurn(b, a);
      cloud.photos.clear();
      const safety = (await listOf(b)).find(file => file.kind === 'safety');
      expect(await restore(safety.name)).toMatchObject({ kind: 'restored' });
      expect(await sortedLabels(b)).toEqual(['x', 'y', 'z']);
    },
  );

  test('goes ahead once she agrees, and going back fetches what the cloud still has', async () => {
    const { a, b, letThrough, restore } = await withTextOnly(slowToArrive);
    const { terms } = await restore('other.zip');
    expect(await restore('other.zip', terms)).toMatchObject({ kind: 'restored' });
    await syncInTurn(b, a);

    letThrough();
    const { name } = (await listOf(b)).find(file => file.kind === 'safety');
    const question = await restore(name);
    expect(question.terms.badPhotos).toHaveLength(3);
    await restore(name, question.terms);
    await syncInTurn(b, a, b);
    expect([await sortedLabels(a), await sortedLabels(b)]).toEqual(Array(2).fill(['x', 'y', 'z']));
  });

  test('asks again about a photo that she was not told of', async () => {
    const { a, b, cloud, restore } = await withTextOnly(slowToArrive);
    const [first, ...others] = await a.products();
    const { terms } = await restore('other.zip');
    await a.remove(first.id);
    await a.seed([{ name: 'new', photo: a.newPhoto('new') }]);
    await slowToArrive(cloud, a, b);

    expect(await restore('other.zip', terms)).toMatchObject({
      kind: 'question',
      terms: { currentCount: others.length + 1 },
    });
  });

  test('does not ask if the products keep those photos', async () => {
    const { a, b, restore } = await withTextOnly(slowToArrive);
    b.disk.set('backups/a.zip', a.disk.get(`backups/${await finish(backUp(a))}`));
    expect(await restore('a.zip')).toMatchObject({ kind: 'restored' });
    expect(await sortedLabels(b)).toEqual(['x', 'y', 'z']);
  });
});

test('she is asked again when sync brings more products than she agreed to replace', async () => {
  const { a, b } = await aPair();
  const name = await finish(backUp(b));
  await a.seed([{}, {}]);
  await a.sync();

  const outcome = await finish(b.run(restoreBackup, name, plainTerms(1)));

  expect(outcome).toMatchObject({ kind: 'question', agreedCount: 1, terms: plainTerms(3) });
  expect(await b.products()).toHaveLength(3);
});

test('a backup or restore made while a change file is slow says so', async () => {
  const { cloud, a, b } = await aPair();
  expect(await finish(b.run(createBackup))).toMatchObject({ isCaughtUp: true });
  const known = changeNames(cloud);
  await a.seed(Array(20).fill({}));
  await a.sync();
  for (const name of changeNames(cloud)) if (!known.includes(name)) b.link.placeholders.add(name);

  const outcome = await finish(b.run(createBackup));

  expect(outcome).toMatchObject({ kind: 'created', productCount: 1, isCaughtUp: false });
  const { terms } = await finish(b.run(restoreBackup, outcome.name));
  expect(terms).toEqual(plainTerms(1, true));
  await finish(b.run(restoreBackup, outcome.name, terms));
  b.link.placeholders.clear();
  await syncInTurn(b, a);
  expect([(await a.products()).length, (await b.products()).length]).toEqual([21, 21]);
});

describe('the same picture is the same photo', () => {
  const uploads = device =>
    device.link.calls.filter(call => call.startsWith('cloud.upload photos'));

  test('restoring the unchanged collection sends no photo', async () => {
    const { a, b } = await aPair(a => ({ photo: a.newPhoto('jar') }));
    const [name, products] = [await finish(backUp(a)), await b.products()];
    a.link.calls.length = 0;

    await finish(a.run(restoreBackup, name));
    await syncInTurn(a, b);

    expect(uploads(a)).toEqual([]);
    expect(await b.products()).toEqual(products);
  });

  test('restoring before connecting keeps no edit, and adds no photo to the cloud', async () => {
    const { cloud, a, b } = await aPair(a => ({ photo: a.newPhoto('jar') }));
    const backup = a.disk.get(`backups/${await finish(backUp(a))}`);
    const fresh = await launchDevice(cloud, { network: { online: false } });
    fresh.clock.advance(60_000);

    await finish(restoreOffline(fresh, backup));
    fresh.goOnline();
    await syncInTurn(fresh, a, b);

    for (const device of [fresh, a, b]) {
      expect([await device.replaced(), await photoLabels(device)]).toEqual([[], ['jar']]);
    }
    expect([...cloud.photos.keys()].sort()).toEqual(['jar-c.jpg', 'jar-o.jpg']);
  });
});

test('catching up gives up on a cloud that never answers', async () => {
  const a = await launchDevice(createCloudAccount());
  a.link.intercept = () => new Promise(() => {});
  const startedAt = Date.now();
  await finish(a.run(catchUp));
  expect(Date.now() - startedAt).toBe(20_000);
});
