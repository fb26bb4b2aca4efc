import { createCloudAccount } from '../fakes/cloud';
import { restoreAgreeing } from '../support/backups';
import { contentsOf, zipOf } from '../support/zip';
import { aPair, DAY, finish, launchDevice, liveThrough, syncInTurn } from './support/devices';
import { backupOf, restoredFrom, withRows } from './support/newPhone';

const TODAY = 100 * DAY;
const LATER_NOTES = ['Added since', 'Edited since', 'Untouched'];

/** She exports a backup, goes on editing and deleting, all synced, and loses her phone. */
async function afterLoss() {
  const cloud = createCloudAccount();
  const [old, tablet] = [await launchDevice(cloud), await launchDevice(cloud)];
  const ids = await old.seed(Array(3).fill({ note: 'Draft' }));
  await syncInTurn(old, tablet);
  const [edited, deleted, untouched] = ids;
  await old.edit(edited, { note: 'Backed up', photo: old.newPhoto('old') });
  await old.edit(deleted, { note: 'Deleted since' });
  await old.edit(untouched, { note: 'Untouched', photo: old.newPhoto('same') });
  const backup = await backupOf(old);
  await liveThrough(1, old, tablet);
  await old.edit(edited, { note: 'Edited since', rating: 1, photo: old.newPhoto('new') });
  await old.remove(deleted);
  await old.seed([{ note: 'Added since' }]);
  await liveThrough(2, old, tablet);
  old.stop();
  tablet.clock.advance(TODAY - 3 * DAY);
  return { cloud, tablet, backup, edited, untouched };
}

/** Returns her devices, and a new one that has only what the cloud holds. */
async function connect(fresh, { cloud, tablet }) {
  fresh.link.signIn(cloud);
  await syncInTurn(fresh, tablet, fresh);
  return [fresh, tablet, await launchDevice(cloud)];
}

const replacedNotes = async device => (await device.replaced()).map(each => each.product.note);

describe.each([
  ['with ancestry', {}],
  ['without ancestry', { ancestry: undefined }],
  ['without ancestry or the names of its photos', { ancestry: undefined, photoFiles: undefined }],
  ['with only the dates of creation', { ancestry: undefined, updatedAt: undefined }],
])('an old backup %s, restored on a new phone before it connects,', (_, changes) => {
  async function restored() {
    const loss = await afterLoss();
    const backup = await withRows(loss.backup, row => ({ ...row, ...changes }));
    return { ...loss, fresh: await restoredFrom(backup, TODAY) };
  }

  test('turns nothing back, and asks nothing', async () => {
    const story = await restored();
    const products = await story.tablet.products();
    expect(await story.fresh.notes()).toEqual(['Backed up', 'Deleted since', 'Untouched']);

    for (const device of await connect(story.fresh, story)) {
      expect([await device.products(), await device.replaced()]).toEqual([products, []]);
      const photos = products.flatMap(({ photo }) => (photo ? device.labelOf(photo) : []));
      expect([device.status(), photos.sort()]).toEqual(['synced', ['new', 'same']]);
    }
  });

  test('turns everything back when she restores it again', async () => {
    const { fresh, tablet, ...story } = await restored();
    await connect(fresh, { ...story, tablet });
    await finish(restoreAgreeing(fresh, 'old.zip'));
    await syncInTurn(fresh, tablet);
    expect(await tablet.notes()).toEqual(['Backed up', 'Deleted since', 'Untouched']);
    expect(await tablet.replaced()).toEqual([]);
  });

  test('keeps her later note on offer if she edits the restored one first', async () => {
    const story = await restored();
    await story.fresh.edit(story.edited, { note: 'On the new phone' });
    const [fresh] = await connect(story.fresh, story);
    expect(await fresh.notes()).toContain('On the new phone');
    expect(await replacedNotes(fresh)).toContain('Edited since');
  });
});

test.each([
  ['an edit', (device, id) => device.edit(id, { note: 'Later' }), ['Later']],
  ['a delete', (device, id) => device.remove(id), []],
])('%s made a millisecond after the backed-up version still wins', async (_, change, notes) => {
  const cloud = createCloudAccount();
  const tablet = await launchDevice(cloud);
  const id = await tablet.add({ note: 'Was backed up' });
  const backup = await backupOf(tablet);
  tablet.clock.advance(-DAY);
  await change(tablet, id);
  await tablet.sync();
  for (const device of await connect(await restoredFrom(backup), { cloud, tablet })) {
    expect([await device.notes(), await device.replaced()]).toEqual([notes, []]);
  }
});

test('a version that only the backup has is offered beside a later one that never saw it', async () => {
  const cloud = createCloudAccount();
  const [old, tablet] = [await launchDevice(cloud), await launchDevice(cloud)];
  const id = await old.add();
  await syncInTurn(old, tablet);
  old.goOffline();
  await old.edit(id, { note: 'Never sent' });
  const backup = await backupOf(old);
  old.stop();
  tablet.clock.advance(DAY);
  await tablet.edit(id, { note: 'Later' });
  await tablet.sync();
  const [fresh] = await connect(await restoredFrom(backup, TODAY), { cloud, tablet });
  expect([await fresh.notes(), await replacedNotes(fresh)]).toEqual([['Later'], ['Never sent']]);
});

describe('a product whose photo is damaged in the backup', () => {
  async function restoredWithoutPhoto(beforeBackup) {
    const { cloud, a, b, id } = await aPair(device => ({ photo: device.newPhoto('jar') }));
    await beforeBackup?.(a, id);
    const contents = await contentsOf(await backupOf(a));
    a.stop();
    b.clock.advance(DAY);
    const backup = await zipOf({ ...contents, [`photos/${id}_crop.jpg`]: 'x' });
    return { cloud, tablet: b, id, fresh: await restoredFrom(backup, TODAY) };
  }

  test('gets it back from the cloud, with no question', async () => {
    const { fresh, ...story } = await restoredWithoutPhoto();
    await connect(fresh, story);
    const [{ photo }] = await fresh.products();
    expect([fresh.labelOf(photo), await replacedNotes(fresh)]).toEqual(['jar', []]);
  });

  test('is offered with it, if she has edited the product before connecting', async () => {
    const { fresh, id, ...story } = await restoredWithoutPhoto();
    await fresh.edit(id, { note: 'Since' });
    await connect(fresh, story);
    const offered = (await fresh.replaced()).map(({ product }) => fresh.labelOf(product.photo));
    expect([await fresh.notes(), offered]).toEqual([['Since'], ['jar']]);
  });

  test('still has its unsent note offered, beside a later version that never saw it', async () => {
    const { fresh, id, ...story } = await restoredWithoutPhoto((old, productId) => {
      old.goOffline();
      return old.edit(productId, { note: 'Never sent' });
    });
    await story.tablet.edit(id, { rating: 1 });
    await story.tablet.sync();
    await connect(fresh, story);
    expect(await replacedNotes(fresh)).toEqual(['Never sent']);
  });
});

describe('a product that was edited by hand in the backup', () => {
  async function editedByHand(changes) {
    const story = await afterLoss();
    const backup = await withRows(story.backup, row =>
      row.id === story.untouched ? { ...row, note: 'By hand', ...changes } : row,
    );
    const [fresh] = await connect(await restoredFrom(backup, TODAY), story);
    return { ...story, fresh };
  }

  test.each(['2027-04-01', '9999-01-01'])(
    'wins with no ancestry and the date %s, and later edits are dated truly',
    async updatedAt => {
      const { fresh, tablet, untouched } = await editedByHand({ ancestry: undefined, updatedAt });
      expect(await tablet.notes()).toEqual(['Added since', 'By hand', 'Edited since']);
      expect(await replacedNotes(fresh)).toEqual(['Untouched']);

      await fresh.edit(untouched, { rating: 2 });
      const product = (await fresh.products()).find(({ id }) => id === untouched);
      expect(product.updatedAt).toBeLessThan(fresh.clock.now());
    },
  );

  test('gives way to the cloud with no ancestry and its old date', async () => {
    const { fresh } = await editedByHand({ ancestry: undefined });
    expect([await fresh.notes(), await fresh.replaced()]).toEqual([LATER_NOTES, []]);
  });

  test('is asked about if it keeps its ancestry', async () => {
    const { fresh } = await editedByHand({});
    const notes = [...(await fresh.notes()), ...(await replacedNotes(fresh))];
    expect(notes.sort()).toEqual([...LATER_NOTES, 'By hand'].sort());
  });
});
