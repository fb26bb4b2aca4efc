import { aContent } from '../support/products';
import {
  aPair,
  changeNames,
  DAY,
  launchDevice,
  liveThrough,
  pass,
  recordsIn,
  syncInTurn,
} from './support/devices';

const NAME = '0000000900-00000000-0000-4000-8000-000000000000.json';
const ID = '11111111-1111-4111-8111-111111111111';

const aRecord = (changes = {}) => ({
  id: ID,
  updatedAt: 1,
  ancestry: { other: 1 },
  content: aContent({ note: 'Awaited' }),
  ...changes,
});
const aFile = (records, format = 1) => Buffer.from(JSON.stringify({ format, records }));
const WHOLE = aFile([aRecord()]);

test.each([
  ['a placeholder', null, null],
  ['empty', Buffer.alloc(0), 'damaged'],
  ['half-written', WHOLE.subarray(0, 80), 'damaged'],
  ['corrupt', Buffer.from([0xff, 0xfe, 0, 1]), 'damaged'],
  ['of another shape', Buffer.from('null'), 'damaged'],
  ['of a newer format', aFile([aRecord()], 2), 'newer'],
])('a file that is %s holds nothing up, stays, and is tried again', async (_, bytes, kind) => {
  const { cloud, a, b, id } = await aPair();
  cloud.changes.set(NAME, bytes ?? WHOLE);
  if (!bytes) [a, b].forEach(device => device.link.placeholders.add(NAME));
  await a.edit(id, { note: 'Still syncs' });
  [a, b].forEach(device => device.clock.advance(DAY));
  await syncInTurn(a, b);
  expect([await b.notes(), b.state().unreadable, b.status()]).toEqual([
    ['Still syncs'],
    kind,
    'syncing',
  ]);
  expect(cloud.changes.has(NAME)).toBe(true);

  cloud.changes.set(NAME, WHOLE);
  b.link.placeholders.clear();
  await pass(3000);
  expect(await b.notes()).toEqual(['Awaited', 'Still syncs']);
  expect([b.state().unreadable, b.status()]).toEqual([null, 'synced']);
});

test.each([
  ['an id that is a path', { id: '../../backups/x' }],
  [
    'a photo that is a path',
    {
      content: aContent({
        photo: {
          original: '../x.jpg',
          cropped: 'c.jpg',
          crop: { scale: 1, offsetX: 0, offsetY: 0 },
        },
      }),
    },
  ],
  ['a rating of 9', { content: aContent({ rating: 9 }) }],
  ['no content at all', { content: undefined }],
  ['no time', { updatedAt: 'soon' }],
])('a record with %s is left in the cloud, and its neighbours are merged', async (_, changes) => {
  const { cloud, b, id } = await aPair();
  const invalid = aRecord({ id, updatedAt: 9e12, ...changes });
  cloud.changes.set(NAME, aFile([invalid, aRecord()]));
  b.clock.advance(DAY);
  await syncInTurn(b, b);
  expect([await b.notes(), b.state().unreadable]).toEqual([['Awaited', 'First'], 'damaged']);
  expect([b.status(), recordsIn(cloud)]).toEqual(['syncing', expect.arrayContaining([invalid])]);
});

describe('an invalid record', () => {
  const OTHER = '22222222-2222-4222-8222-222222222222';
  const photo = { original: 'o.jpg', cropped: 'c.jpg', crop: { scale: 1, offsetX: 0, offsetY: 0 } };
  const invalid = aRecord({ id: OTHER, content: aContent({ note: 'Odd', rating: 9, photo }) });

  test("keeps its photos, and does not keep a deleted neighbour's note in the cloud", async () => {
    const { cloud, a, b } = await aPair();
    cloud.changes.set(NAME, aFile([invalid, aRecord()]));
    cloud.photos.set('o.jpg', Buffer.alloc(1)).set('unused.jpg', Buffer.alloc(1));
    await syncInTurn(a, b);
    await a.remove(ID);
    await liveThrough(2, a, b);
    expect(JSON.stringify(recordsIn(cloud))).not.toContain('Awaited');

    const names = changeNames(cloud);
    await liveThrough(32, a, b);
    expect([changeNames(cloud), [...cloud.photos.keys()]]).toEqual([names, ['o.jpg']]);
    expect(recordsIn(cloud).filter(record => record.id === OTHER)).toEqual([invalid]);
    expect((await launchDevice(cloud)).state().unreadable).toBe('damaged');
  });

  test.each([2e12, 'soon'])(
    'stamped %s leaves the cloud once its product is deleted',
    async time => {
      const { cloud, a, b, id } = await aPair();
      cloud.changes.set(NAME, aFile([{ ...invalid, id, updatedAt: time }]));
      await syncInTurn(a, b);
      expect(a.state().unreadable).toBe('damaged');
      a.clock.advance(3000 * DAY);
      await a.remove(id);
      await syncInTurn(a, b);
      expect([recordsIn(cloud), a.status(), b.status()]).toMatchObject([
        [{ content: null }],
        'synced',
        'synced',
      ]);
    },
  );
});

test('of two records of one id in a file, the later counts', async () => {
  const { cloud, b } = await aPair();
  cloud.changes.set(NAME, aFile([aRecord({ updatedAt: 2, content: null }), aRecord()]));
  await b.sync();
  expect(await b.notes()).toEqual(['First']);
});

test('a file that stays damaged is fetched less and less often', async () => {
  const { cloud, b } = await aPair();
  cloud.changes.set(NAME, Buffer.from('{'));
  await pass(600_000, 1000);
  b.link.calls = [];
  await pass(600_000, 1000);
  expect(b.link.calls.filter(call => call.includes(NAME))).toHaveLength(1);
});

test.each([
  ['missing', () => undefined],
  ['half-written', bytes => bytes.subarray(0, -3)],
])('a record is shown while its photo is %s, and the photo follows', async (_, spoil) => {
  const { cloud, a, b, id } = await aPair();
  await a.edit(id, { note: 'Pictured', photo: a.newPhoto('jar') });
  await a.sync();
  const photos = new Map(cloud.photos);
  photos.forEach((bytes, name) => cloud.photos.set(name, spoil(bytes)));
  await b.sync();
  const [{ note, photo }] = await b.products();
  expect([note, [...b.disk.keys()].filter(path => path.endsWith('.jpg'))]).toEqual([
    'Pictured',
    [],
  ]);

  cloud.photos = photos;
  const arrived = jest.spyOn(b.store.services.photos, 'arrived');
  await pass(3000);
  expect(b.labelOf(photo)).toBe('jar');
  expect(arrived).toHaveBeenCalledWith([photo.cropped]);
});

test('files that go missing delete nothing, and are put back', async () => {
  const { cloud, b } = await aPair(a => ({ photo: a.newPhoto('jar') }));
  changeNames(cloud).forEach(name => cloud.changes.delete(name));
  cloud.photos.clear();
  b.clock.advance(DAY);
  await b.sync();
  expect([await b.notes(), changeNames(cloud).length, cloud.photos.size]).toEqual([
    ['First'],
    1,
    2,
  ]);
});
