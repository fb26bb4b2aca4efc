import { createCloudAccount, createCloudLink } from '../fakes/cloud';
import { aPair, launchDevice, recordsIn, syncInTurn } from './support/devices';

const writesBy = ({ link }) => link.calls.filter(call => /upload |remove /.test(call));

test('a delete survives a wiped cloud and a stale device, and all else is uploaded again', async () => {
  const { cloud, a, b, id } = await aPair();
  await a.add({ note: 'Stays', photo: a.newPhoto('jar') });
  await syncInTurn(a, b);
  await a.remove(id);
  await a.sync();
  cloud.wipe();

  await syncInTurn(b, a);
  expect([a.problem(), b.problem(), cloud.changes.size]).toEqual([
    'unknownCloud',
    'unknownCloud',
    0,
  ]);
  await b.agree();
  await a.sync();
  await a.agree();
  await b.sync();

  const newcomer = await launchDevice(cloud);
  for (const device of [a, b, newcomer]) {
    expect([await device.notes(), device.status()]).toEqual([['Stays'], 'synced']);
  }
  expect(newcomer.labelOf((await newcomer.products())[0].photo)).toBe('jar');
});

describe('when another account signs in', () => {
  async function twoPeople() {
    const mine = await aPair(a => ({ photo: a.newPhoto('mine') }));
    const theirs = createCloudAccount();
    const them = await launchDevice(theirs);
    await them.add({ note: 'Theirs' });
    await them.sync();
    return { ...mine, theirs, them };
  }

  test('while the app is closed, nothing moves either way until the user agrees', async () => {
    const { a: before, theirs, them } = await twoPeople();
    before.faults.kill();
    Object.assign(before.link, { account: theirs, calls: [] });
    const a = await before.relaunch();
    await a.add({ note: 'Added meanwhile' });
    await a.sync();
    expect([a.status(), a.problem(), writesBy(a)]).toEqual(['unavailable', 'unknownCloud', []]);
    expect(await a.notes()).toEqual(['Added meanwhile', 'First']);

    await a.agree();
    await them.sync();
    expect(await them.notes()).toEqual(['Added meanwhile', 'First', 'Theirs']);
    expect(theirs.photos.size).toBe(2);
  });

  test('in the middle of a round, the rest of the round stays out of it', async () => {
    const { a, id, theirs } = await twoPeople();
    await a.edit(id, { photo: a.newPhoto('private') });
    a.link.intercept = (name, work) => {
      const result = work();
      if (name.startsWith('cloud.upload changes')) a.link.signIn(theirs);
      return result;
    };
    await syncInTurn(a, a);
    expect([a.problem(), theirs.photos.size, recordsIn(theirs).length]).toEqual([
      'unknownCloud',
      0,
      1,
    ]);
  });

  test('agreeing to one account is not agreeing to the next', async () => {
    const { a, theirs } = await twoPeople();
    a.link.signIn(createCloudAccount());
    await a.sync();
    a.link.account = theirs;
    await a.agree();
    expect([a.problem(), recordsIn(theirs).length]).toEqual(['unknownCloud', 1]);
  });

  test('going back to the first account needs no question', async () => {
    const { a, cloud, theirs } = await twoPeople();
    a.link.signIn(theirs);
    await a.sync();
    a.link.signIn(cloud);
    await a.sync();
    expect(a.status()).toBe('synced');
  });
});

test('what was saved while signed out is uploaded at the first sign-in', async () => {
  const a = await launchDevice(null);
  await a.add();
  await a.sync();
  expect([a.status(), a.problem(), a.state().waiting]).toEqual(['unavailable', 'signedOut', 1]);
  expect(a.errors.reported).toEqual([]);
  a.link.signIn(createCloudAccount());
  await a.sync();
  expect([a.status(), recordsIn(a.link.account).length]).toEqual(['synced', 1]);
});

test('a new device whose first listing is empty joins the collection once it appears', async () => {
  const { cloud, a } = await aPair();
  const link = createCloudLink(cloud);
  link.unlisted = new Set(cloud.changes.keys());
  const late = await launchDevice(cloud, { link });
  await late.add({ note: 'Second' });
  await late.sync();
  link.unlisted.clear();
  await syncInTurn(late, a, late);
  for (const device of [a, late]) {
    expect([await device.notes(), device.status()]).toEqual([['First', 'Second'], 'synced']);
  }
});
