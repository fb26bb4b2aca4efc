import { restoreBackup } from '@/store/backups/restoreBackup';
import { syncNow } from '@/store/sync/syncTasks';
import { backUp } from '../support/backups';
import { contentsOf } from '../support/zip';
import { aPair, failing, finish, pass, recordsIn, working } from './support/devices';

/** B has sent a note, which A has yet to fetch. */
async function withNews() {
  const pair = await aPair();
  await pair.b.edit(pair.id, { note: 'News', photo: pair.b.newPhoto('jar') });
  await pair.b.sync();
  return pair;
}

const slow = (pattern, milliseconds) => async (call, work) => {
  if (pattern.test(call)) await new Promise(resolve => setTimeout(resolve, milliseconds));
  return work();
};

test('a stalled change file is reported after 20 seconds, and her own edit then goes out', async () => {
  const { cloud, a } = await withNews();
  a.link.intercept = failing(/download changes/, 'hang');
  await a.add({ note: 'Mine' });
  await pass(22_000, 500);
  expect([a.status(), a.problem()]).toEqual(['offline', 'unreachable']);
  expect(recordsIn(cloud).map(record => record.content.note)).toContain('Mine');
});

test('a change file gets through a line on which it takes a minute, while she edits', async () => {
  const { a } = await withNews();
  a.link.intercept = slow(/download changes/, 60_000);
  await a.add({ note: 'Mine' });
  await pass(100_000, 1000);
  expect([a.status(), await a.notes()]).toEqual(['synced', ['Mine', 'News']]);
});

describe('Sync now', () => {
  test.each(['list changes', 'download changes', 'upload changes', 'download photos'])(
    'starts afresh when a call has stalled: %s',
    async call => {
      const { a, b } = await withNews();
      a.link.intercept = failing(new RegExp(call), 'hang');
      await a.add({ note: 'Mine' });
      await pass(5000);
      a.link.intercept = working;
      const [problems, onDone] = [new Set(), jest.fn()];
      a.store.subscribe(() => problems.add(a.problem()));

      void a.run(syncNow).then(onDone);
      await pass(3000);

      expect([a.status(), [...problems], onDone.mock.calls.length]).toEqual(['synced', [null], 1]);
      await b.sync();
      expect([await a.notes(), await b.notes()]).toEqual(Array(2).fill(['Mine', 'News']));
    },
  );

  test('notices within 25 seconds that the file has stalled again', async () => {
    const { a } = await withNews();
    a.link.intercept = failing(/download changes/, 'hang');
    await a.poll();
    await pass(15_000, 500);
    void a.run(syncNow);
    await pass(25_000, 500);
    expect(a.problem()).toBe('unreachable');
  });

  test('does not take back the longer time that a slow line has been given', async () => {
    const { a } = await withNews();
    a.link.intercept = slow(/download changes/, 30_000);
    await a.poll();
    await pass(26_000, 500);
    void a.run(syncNow);
    await pass(35_000, 500);
    expect([a.status(), await a.notes()]).toEqual(['synced', ['News']]);
  });

  test('leaves a backup waiting for the photos that are on their way', async () => {
    const { a } = await withNews();
    a.link.intercept = slow(/download photos/, 6000);
    const backingUp = backUp(a);
    await pass(2000);
    void a.run(syncNow);
    const contents = await contentsOf(a.disk.get(`backups/${await finish(backingUp)}`));
    expect(Object.keys(contents).filter(name => name.endsWith('.jpg'))).toHaveLength(2);
  });

  test('does not make a restore say that the cloud could not be read', async () => {
    const { a, b, id } = await aPair();
    const name = await finish(backUp(a));
    await b.edit(id, { note: 'News' });
    await b.sync();
    a.link.intercept = slow(/download changes/, 8000);
    const restoring = a.run(restoreBackup, name);
    await pass(2000);
    void a.run(syncNow);
    expect(await finish(restoring)).toMatchObject({ kind: 'restored' });
  });

  test('lets a call that is going well finish', async () => {
    const { a } = await withNews();
    a.link.intercept = slow(/download changes/, 1000);
    a.link.calls = [];
    await a.poll();
    await a.sync();
    expect(a.link.calls.filter(call => /download changes/.test(call))).toHaveLength(1);
  });
});
