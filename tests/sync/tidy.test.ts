import { createClock } from '../fakes/clock';
import { createCloudAccount } from '../fakes/cloud';
import {
  aPair,
  changeNames,
  DAY,
  failing,
  launchDevice,
  launchThrough,
  liveThrough,
  withPhotos,
  working,
} from './support/devices';

const NEWER = '0000000900-00000000-0000-4000-8000-000000000000.json';
const refusingChanges = failing(/download changes/, 'refused');

/** A cloud with two photo files that nothing uses any more. */
async function withUnusedPhoto() {
  const { cloud, a, id } = await aPair(a => ({ photo: a.newPhoto('jar') }));
  await a.remove(id);
  await a.sync();
  return { cloud, a };
}

describe('no photo is dated or removed', () => {
  test('by a new device whose downloads are refused', async () => {
    const { cloud } = await withPhotos(20);
    const b = await launchThrough(cloud, refusingChanges);
    await liveThrough(35, b);
    expect(cloud.photos.size).toBe(40);
  });

  test.each([
    ['of a newer format', '{"format":2}', working],
    ['of a newer format, and then refused', '{"format":2}', refusingChanges],
    ['damaged', '{', working],
  ])('while a file is %s', async (_, text, intercept) => {
    const { cloud, a } = await withUnusedPhoto();
    cloud.changes.set(NEWER, Buffer.from(text));
    await a.sync();
    a.link.intercept = intercept;
    await liveThrough(35, a);
    expect(cloud.photos.size).toBe(2);

    cloud.changes.delete(NEWER);
    await liveThrough(30, a);
    expect(cloud.photos.size).toBe(2);
    await liveThrough(1, a);
    expect(cloud.photos.size).toBe(0);
  });

  test('while the delete that frees it has not reached the cloud', async () => {
    const { cloud, a, id } = await aPair(a => ({ photo: a.newPhoto('jar') }));
    cloud.isFull = true;
    await a.remove(id);
    await liveThrough(35, a);
    expect(cloud.photos.size).toBe(2);
  });
});

describe('a clock jump is not 30 days', () => {
  test('from 1970 to today', async () => {
    const { cloud, a } = await withUnusedPhoto();
    const b = await launchDevice(cloud, { clock: createClock(0) });
    b.clock.advance(a.clock.now());
    await liveThrough(28, b);
    expect(cloud.photos.size).toBe(2);
  });

  test('back and forth, however often', async () => {
    const { cloud, a } = await withUnusedPhoto();
    for (let jump = 0; jump < 70; jump++) {
      a.clock.advance((jump % 2 ? -400 : 400) * DAY);
      await a.sync();
    }
    expect(cloud.photos.size).toBe(2);
  });
});

test('a photo that comes back into use starts its 30 days again', async () => {
  const { cloud, a, b, id } = await aPair(a => ({ photo: a.newPhoto('jar') }));
  await a.remove(id);
  await liveThrough(20, a);
  b.clock.advance(30 * DAY);
  await b.edit(id, { note: 'Edited offline' });
  await b.sync();
  await a.sync();
  await a.remove(id);
  await liveThrough(30, a);
  expect(cloud.photos.size).toBe(2);
});

test('a listing that lags behind its own uploads makes a device ask nothing and send nothing twice', async () => {
  const cloud = createCloudAccount();
  const unlisted = new Set();
  const a = await launchThrough(cloud, (call, work) => {
    const [, operation, name] = /^cloud\.(\w+) \w+\/(.*)/.exec(call);
    if (operation === 'upload') unlisted.add(name);
    return operation === 'list' ? work().filter(each => !unlisted.has(each)) : work();
  });
  const id = await a.add({ photo: a.newPhoto('jar') });
  await a.sync();
  await a.edit(id, { note: 'Second' });
  await a.sync();
  a.link.calls = [];
  await a.sync();
  expect([a.status(), a.link.calls]).toEqual(['synced', ['cloud.list changes/']]);
  expect([cloud.changes.size, changeNames(cloud).length]).toEqual([2, 1]);

  // An upload that is never listed was lost after all.
  changeNames(cloud).forEach(name => cloud.changes.delete(name));
  [...cloud.changes.keys()].forEach(marker => unlisted.delete(marker));
  a.clock.advance(3_600_000);
  await a.sync();
  expect(changeNames(cloud)).toHaveLength(1);
});
