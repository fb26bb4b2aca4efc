import { createCloudAccount } from '../fakes/cloud';
import { aContent } from '../support/products';
import { aPair, launchDevice, liveThrough, syncInTurn } from '../sync/support/devices';
import { phaseOf } from './support';

const LAST_SAFE = Number.MAX_SAFE_INTEGER;

function addToCloud(cloud, record) {
  const records = [{ content: aContent({ note: 'Odd' }), ...record }];
  const name = '0000000900-00000000-0000-4000-8000-000000000000.json';
  cloud.changes.set(name, Buffer.from(JSON.stringify({ format: 1, records })));
}

async function expectEditToArrive(a, b, id) {
  await a.edit(id, { note: 'Edited' });
  await a.poll();
  expect(phaseOf(a)).toBe('ready');
  await b.sync();
  expect([await b.notes(), await b.replaced()]).toEqual([['Edited'], []]);
}

test("a writer's id that a power cut has zeroed is replaced", async () => {
  const { a, b, id } = await aPair();
  a.disk.set('cache/writer-id', new Uint8Array(12));
  await expectEditToArrive(await a.relaunch(), b, id);
});

test('a record whose stamp leaves no room for a later one is set apart', async () => {
  const { cloud, a, b, id } = await aPair();
  addToCloud(cloud, { id, updatedAt: LAST_SAFE, ancestry: { other: LAST_SAFE } });
  await syncInTurn(a, b);
  await expectEditToArrive(a, b, id);
  expect(a.state().unreadable).toBe('damaged');

  await a.remove(id);
  await syncInTurn(a, b);
  expect([a.status(), b.status()]).toEqual(['synced', 'synced']);
});

test.each(['toString', 'valueOf', 'constructor', '__proto__'])(
  'a writer may be named %s',
  async writer => {
    const cloud = createCloudAccount();
    const id = '11111111-1111-4111-8111-111111111111';
    addToCloud(cloud, { id, updatedAt: 1, ancestry: { [writer]: 1 } });
    await expectEditToArrive(await launchDevice(cloud), await launchDevice(cloud), id);
  },
);

describe('what an earlier release let into the database', () => {
  test.each([{ ['\0'.repeat(12)]: 1 }, { toString: null }])(
    'is left out of the ancestry: %j',
    async entry => {
      const { a, b, id } = await aPair();
      const [{ ancestry }] = a.sqlite.execute('SELECT ancestry FROM versions');
      a.sqlite.execute('UPDATE versions SET ancestry = ?', [
        JSON.stringify({ ...JSON.parse(ancestry), ...entry }),
      ]);
      await expectEditToArrive(a, b, id);
    },
  );

  test('fails a save that cannot be stamped, and nothing else', async () => {
    const { a, id } = await aPair();
    a.sqlite.execute('UPDATE versions SET updated_at = ?, cloud_file = NULL', [LAST_SAFE]);
    await expect(a.remove(id)).rejects.toThrow(RangeError);
    await liveThrough(2, a);
    expect([phaseOf(a), await a.notes()]).toEqual(['ready', ['First']]);
  });
});
