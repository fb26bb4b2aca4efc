import { questionClosed } from '@/store/backups/backupsSlice';
import { restoreBackup } from '@/store/backups/restoreBackup';
import { plainTerms } from '@/utils/domain/backup/restoreTerms';
import { backUp, beforeNext } from '../support/backups';
import { aPair, DAY, failing, finish, pass, syncInTurn } from './support/devices';

const outcomeOn = async device => [
  await device.notes(),
  (await device.replaced()).map(({ product }) => product.note),
];

test.each([
  ['is right', 0],
  ['has been put back', -DAY],
])(
  'a note saved while a restore waits for the cloud is offered back, when the clock %s',
  async (_, shift) => {
    const { a, id } = await aPair();
    const name = await finish(backUp(a));
    a.link.intercept = failing(/./, 'hang');
    const restoring = a.run(restoreBackup, name, plainTerms(1, true));
    await pass(5000);
    a.clock.advance(shift);
    await a.edit(id, { note: 'Meanwhile' });

    expect(await finish(restoring)).toMatchObject({ kind: 'restored' });
    expect(await outcomeOn(a)).toEqual([['First'], ['Meanwhile']]);
  },
);

test('so is a note that she saves meanwhile on another device', async () => {
  const { a, b, id } = await aPair();
  const name = await finish(backUp(a));
  beforeNext(a, 'digestEntries', async () => {
    b.clock.advance(60_000);
    await b.edit(id, { note: 'Meanwhile' });
    await b.poll();
  });
  await finish(a.run(restoreBackup, name));
  expect(await outcomeOn(a)).toEqual([['First'], ['Meanwhile']]);
});

test.each([
  ['is offered back if she goes on', false, ['Meanwhile']],
  ['is replaced like any other if she cancels and starts again', true, []],
])('a note saved while the restore waits for an answer %s', async (_, cancels, replaced) => {
  const { a, id } = await aPair();
  const name = await finish(backUp(a));
  a.link.intercept = failing(/./, 'hang');
  const { terms } = await finish(a.run(restoreBackup, name));
  await a.edit(id, { note: 'Meanwhile' });
  if (cancels) a.store.dispatch(questionClosed());
  await finish(a.run(restoreBackup, name, terms));
  expect(await outcomeOn(a)).toEqual([['First'], replaced]);
});

test('an edit between two restores is not offered back by the second', async () => {
  const { a, id } = await aPair();
  const name = await finish(backUp(a));
  await finish(a.run(restoreBackup, name));
  await a.edit(id, { note: 'Between' });
  await finish(a.run(restoreBackup, name));
  expect(await outcomeOn(a)).toEqual([['First'], []]);
});

test.each([
  ['that the restore fetches', 0, (_a, b) => b.sync()],
  ['from a clock that runs ahead', DAY, (a, b) => syncInTurn(b, a)],
])('an earlier edit %s is only in the safety backup', async (_, ahead, sync) => {
  const { a, b, id } = await aPair();
  const name = await finish(backUp(a));
  b.clock.advance(ahead);
  await b.edit(id, { note: 'Before' });
  await sync(a, b);
  a.clock.advance(60_000);
  await finish(a.run(restoreBackup, name));
  expect(await outcomeOn(a)).toEqual([['First'], []]);
});
