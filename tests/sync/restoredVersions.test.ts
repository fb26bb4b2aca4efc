import { createBackup } from '@/store/backups/backupTasks';
import { restoreBackup } from '@/store/backups/restoreBackup';
import { createCloudAccount } from '../fakes/cloud';
import { backUp } from '../support/backups';
import { contentsOf, zipOf } from '../support/zip';
import { aPair, failing, finish, launchDevice, syncInTurn, working } from './support/devices';
import { backupOf, restoredFrom, withRows } from './support/newPhone';

describe('a new phone that restores before it connects asks nothing', () => {
  /** The cloud still has the first texts, in a file with products that were never edited. */
  async function afterEdits() {
    const cloud = createCloudAccount();
    const old = await launchDevice(cloud);
    const ids = await old.seed(Array(150).fill({ note: 'First' }));
    await old.sync();
    for (const id of ids.slice(0, 10)) await old.edit(id, { note: 'Second' });
    await old.sync();
    return { cloud, old, id: ids[0], fresh: await restoredFrom(await backupOf(old)) };
  }

  test.each([
    ['about texts that she had replaced', () => {}, 'Second'],
    ['about an edit that follows', (fresh, id) => fresh.edit(id, { note: 'Third' }), 'Third'],
    ['about a delete that follows', (fresh, id) => fresh.remove(id), undefined],
  ])('%s', async (_, change, note) => {
    const { cloud, old, id, fresh } = await afterEdits();
    await change(fresh, id);
    fresh.link.signIn(cloud);
    await syncInTurn(fresh, old, fresh);
    for (const device of [fresh, old]) {
      const product = (await device.products()).find(each => each.id === id);
      expect([product?.note, await device.replaced()]).toEqual([note, []]);
    }
  });

  test("about the old phone's later edit", async () => {
    const { cloud, old, id, fresh } = await afterEdits();
    old.clock.advance(120_000);
    await old.edit(id, { note: 'Third' });
    fresh.link.signIn(cloud);
    await syncInTurn(fresh, old, fresh);
    expect([await fresh.replaced(), await old.replaced()]).toEqual([[], []]);
    expect(await fresh.notes()).toContain('Third');
  });
});

test.each([
  ['left unchanged asks nothing', null, []],
  ['changed offers the restored version back', 'Since the backup', ['First']],
])("another device's later edit of a product that a restore %s", async (_, note, replaced) => {
  const { a, b, id } = await aPair();
  const name = await finish(backUp(a));
  if (note) await a.edit(id, { note });
  await syncInTurn(a, b);
  await finish(a.run(restoreBackup, name));
  b.clock.advance(60_000);
  await b.edit(id, { note: 'Later' });
  await syncInTurn(a, b, a);
  for (const device of [a, b]) {
    expect(await device.notes()).toEqual(['Later']);
    expect((await device.replaced()).map(each => each.product.note)).toEqual(replaced);
  }
});

describe('a restored version with another photo gives way to the real one', () => {
  async function expectRealPhoto(cloud, fresh) {
    fresh.link.signIn(cloud);
    await fresh.sync();
    const [{ photo }] = await fresh.products();
    expect([fresh.labelOf(photo), await fresh.replaced()]).toEqual(['new', []]);
  }

  test('when the photo is missing from the backup', async () => {
    const { cloud, a, id } = await aPair(a => ({ photo: a.newPhoto('new') }));
    const contents = await contentsOf(await backupOf(a));
    delete contents[`photos/${id}_orig.jpg`];
    await expectRealPhoto(cloud, await restoredFrom(await zipOf(contents)));
  });

  test('when the backup holds the photo that was shown until the new one arrived', async () => {
    const { cloud, a, b, id } = await aPair(a => ({ photo: a.newPhoto('old') }));
    a.link.intercept = failing(/upload photos/, 'refused');
    await a.edit(id, { photo: a.newPhoto('new') });
    await syncInTurn(a, b);
    const backup = await backupOf(b);
    a.link.intercept = working;
    await a.sync();
    await expectRealPhoto(cloud, await restoredFrom(backup));
  });
});

test.each([[undefined], [{}], ['text'], [{ 'not a writer': 1 }], [{ far: 2 ** 53 - 1 }]])(
  'a backup whose ancestry is %j is restored, and reaches the cloud',
  async ancestry => {
    const { cloud, a } = await aPair();
    const backup = await withRows(await backupOf(a), row => ({
      ...row,
      note: 'Changed',
      updatedAt: '2027-02-01',
      ancestry,
    }));
    const fresh = await restoredFrom(backup);
    fresh.link.signIn(cloud);
    await syncInTurn(fresh, a);
    expect([a.status(), await a.notes()]).toEqual(['synced', ['Changed']]);
    expect(await a.replaced()).toMatchObject([{ product: { note: 'First' } }]);
  },
);

test('a backup counts the products whose replaced versions it lacks', async () => {
  const { a, b, id } = await aPair();
  await a.edit(id, { note: 'Never sent' });
  b.clock.advance(60_000);
  await b.edit(id, { note: 'Later' });
  await b.sync();
  expect(await finish(a.run(createBackup))).toMatchObject({ conflicts: 1 });
});
