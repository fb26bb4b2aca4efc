import { createCloudAccount } from '../fakes/cloud';
import { backUp } from '../support/backups';
import { contentsOf } from '../support/zip';
import { aPair, launchDevice, syncInTurn } from './support/devices';

const textOf = files => [...files].map(([name, bytes]) => `${name} ${Buffer.from(bytes)}`).join();

test('a draft and its photo reach neither the cloud nor a backup', async () => {
  const cloud = createCloudAccount();
  const device = await launchDevice(cloud);
  await device.add({ name: 'Saved name', photo: device.newPhoto('Saved-jar') });
  await device.draft({ name: 'Secret name', photo: device.newPhoto('Secret-jar') });
  await device.sync();
  const backup = await contentsOf(device.disk.get(`backups/${await backUp(device)}`));

  for (const text of [
    textOf([...cloud.changes, ...cloud.photos]),
    textOf(Object.entries(backup)),
  ]) {
    expect(text).toContain('Saved name');
    expect(text).toContain('Saved-jar');
    expect(text).not.toContain('Secret');
  }
});

test.each([
  ['another field', { note: 'Theirs' }, { rating: 1, note: 'Theirs' }, []],
  ['the same field alike', { rating: 1, note: 'Theirs' }, { rating: 1, note: 'Theirs' }, []],
  ['the same field', { rating: 2, note: 'Theirs' }, { rating: 1, note: 'Theirs' }, [2]],
  ['the shelf', { status: 'to_try' }, { rating: 1, status: 'reviewed' }, [null]],
])(
  'Save merges with a change to %s that arrives meanwhile',
  async (_, theirs, merged, replaced) => {
    const { a, b, id } = await aPair();
    await a.draft({ rating: 1, brand: 'Hers' }, { productId: id });
    await b.edit(id, theirs);
    await syncInTurn(b, a);
    expect(await a.save()).toEqual({ kind: 'saved' });
    await syncInTurn(a, b);
    expect(await b.products()).toMatchObject([{ ...merged, brand: 'Hers' }]);
    expect((await a.replaced()).map(each => each.product.rating)).toEqual(replaced);
  },
);
