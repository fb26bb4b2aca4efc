import { loadDetails } from '@/store/products/productTasks';
import { selectProductCount } from '@/store/products/productsSlice';
import { createCloudAccount } from '../fakes/cloud';
import { aPair, DAY, launchDevice, syncInTurn } from './support/devices';

const replacedNotes = async device => (await device.replaced()).map(edit => edit.product.note);

async function expectOnBoth(a, b, notes) {
  expect(await a.notes()).toEqual(notes);
  expect(await b.products()).toEqual(await a.products());
  expect([a.status(), b.status()]).toEqual(['synced', 'synced']);
}

describe('when two devices edit one product offline', () => {
  async function afterConflict(order = 'a b a') {
    const pair = await aPair();
    await pair.a.edit(pair.id, { note: 'Earlier', photo: pair.a.newPhoto('earlier') });
    pair.b.clock.advance(60_000);
    await pair.b.edit(pair.id, { note: 'Later' });
    await syncInTurn(...order.split(' ').map(name => pair[name]));
    return pair;
  }

  test.each([
    ['a b a', ['Earlier']],
    ['b a b', []],
  ])(
    'the later wins, and each device that met the loser keeps it: %s',
    async (order, replacedOnB) => {
      const { a, b } = await afterConflict(order);
      await expectOnBoth(a, b, ['Later']);
      expect([await replacedNotes(a), await replacedNotes(b)]).toEqual([['Earlier'], replacedOnB]);
    },
  );

  test('an edit that lost to a delete is kept too', async () => {
    const { a, b, id } = await aPair();
    await a.edit(id, { note: 'Earlier' });
    b.clock.advance(60_000);
    await b.remove(id);
    await syncInTurn(a, b, a);
    await expectOnBoth(a, b, []);
    expect(await a.replaced()).toMatchObject([{ product: { note: 'Earlier' }, current: null }]);
  });
});

test('edits one after the other keep nothing', async () => {
  const { a, b, id } = await aPair();
  for (const [turn, device] of [a, b, b, a, b, a].entries()) {
    await device.edit(id, { note: `Turn ${turn}` });
    await syncInTurn(device, a, b);
  }
  await b.remove(id);
  await syncInTurn(b, a);
  expect([await a.replaced(), await b.replaced()]).toEqual([[], []]);
});

describe('a note edited offline wins over a replaced photo, and the old photo loads on both', () => {
  async function expectOldPhoto(a, b, id) {
    await a.edit(id, { photo: a.newPhoto('new') });
    await a.sync();
    b.clock.advance(60_000);
    await b.edit(id, { note: 'Later' });
    await syncInTurn(b, a, b);
    await expectOnBoth(a, b, ['Later']);
    const [{ photo }] = await a.products();
    expect([a.labelOf(photo), b.labelOf(photo)]).toEqual(['old', 'old']);
  }

  test('when both had it', async () => {
    const { a, b, id } = await aPair(a => ({ photo: a.newPhoto('old') }));
    await expectOldPhoto(a, b, id);
  });

  test('when the cloud has removed it meanwhile', async () => {
    const { cloud, a, b, id } = await aPair(a => ({ photo: a.newPhoto('old') }));
    cloud.photos.clear();
    b.clock.advance(40 * DAY);
    await expectOldPhoto(a, b, id);
  });

  test('when it was replaced before it had been uploaded', async () => {
    const { a, b, id } = await aPair();
    await a.edit(id, { photo: a.newPhoto('old') });
    a.faults.failAt(/cloud.upload photos/);
    await syncInTurn(a, b);
    await expectOldPhoto(a, b, id);
  });
});

test('one barcode saved on two devices leaves two editable duplicates', async () => {
  const cloud = createCloudAccount();
  const [a, b] = [await launchDevice(cloud), await launchDevice(cloud)];
  const first = await a.add({ barcode: '4006381333931' });
  const second = await b.add({ barcode: '4006381333931' });
  await syncInTurn(a, b, a);
  expect((await a.run(loadDetails, first)).duplicate.id).toBe(second);
  expect((await b.run(loadDetails, second)).duplicate.id).toBe(first);

  await a.edit(second, { note: 'By A' });
  await b.edit(first, { note: 'By B' });
  await syncInTurn(a, b, a);
  await expectOnBoth(a, b, ['By A', 'By B']);
});

test('an edit made after seeing another wins, whatever the clocks say', async () => {
  const { a, b, id } = await aPair();
  a.clock.advance(DAY);
  await a.edit(id, { note: 'From tomorrow' });
  await syncInTurn(a, b);
  await b.edit(id, { note: 'From today' });
  await syncInTurn(b, a);
  await expectOnBoth(a, b, ['From today']);

  a.clock.advance(-3 * DAY);
  await a.edit(id, { note: 'From the past' });
  await syncInTurn(a, b);
  await expectOnBoth(a, b, ['From the past']);
  expect([await a.replaced(), await b.replaced()]).toEqual([[], []]);
});

test('a change that arrives under the open Editor is kept, and so is the draft', async () => {
  const { a, b, id } = await aPair();
  await a.draft({ note: 'Draft' }, { productId: id, status: 'reviewed' });
  await b.edit(id, { note: 'Incoming', photo: b.newPhoto('incoming') });
  await syncInTurn(b, a);
  expect(await a.save()).toEqual({ kind: 'saved' });
  await syncInTurn(a, b);
  await expectOnBoth(a, b, ['Draft']);
  const [{ product }] = await a.replaced();
  expect([product.note, a.labelOf(product.photo)]).toEqual(['Incoming', 'incoming']);
});

test.each([
  ['without', path => !path.startsWith('cache/')],
  ['with', () => true],
])('two devices from one database, copied %s its cache, converge', async (_, isCopied) => {
  const cloud = createCloudAccount();
  const a = await launchDevice(cloud);
  const id = await a.add({ note: 'First' });
  await a.sync();
  await a.add({ note: 'Unsent when copied' });
  const disk = new Map([...a.disk].filter(([path]) => isCopied(path)));
  const b = await launchDevice(cloud, { databaseBytes: a.sqlite.bytes(), disk });

  // Clocks that are behind give both edits the same stamp.
  [a, b].forEach(device => device.clock.advance(-DAY / 2));
  await a.edit(id, { note: 'By A' });
  await b.edit(id, { note: 'By B' });
  await syncInTurn(a, b, a);
  await expectOnBoth(a, b, ['By B', 'Unsent when copied']);
  expect([await replacedNotes(a), await replacedNotes(b)]).toEqual([['By A'], ['By A']]);
});

test('ten products arrive on a free-tier device and all are kept', async () => {
  const cloud = createCloudAccount();
  const a = await launchDevice(cloud);
  await a.seed(Array(10).fill({}));
  await a.sync();
  const b = await launchDevice(cloud);
  expect(b.select(selectProductCount)).toBe(10);
  expect(await b.products()).toEqual(await a.products());
});
