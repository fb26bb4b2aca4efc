import { mockZip } from './support/plainZip';
import { photoPath } from '@/store/photos/paths';
import { stopAllApps } from '../support/testApp';
import { aPair } from './support/devices';
import { simulate } from './support/simulate';

jest.mock('../support/zip', () => mockZip);

// SEEDS=1-10000 runs more, and SEEDS=7-7 repeats one.
const [first, last] = (process.env.SEEDS ?? '1-100').split('-').map(Number);
const PER_TEST = 100;

// A hundred seeds take about 40 seconds, and many times that on a busy machine.
jest.setTimeout(1_200_000);

const ranges = [];
for (let from = first; from <= last; from += PER_TEST) {
  ranges.push([from, Math.min(from + PER_TEST - 1, last)]);
}

test.each(ranges)('three devices converge and lose nothing, seeds %i to %i', async (from, to) => {
  const faults = [];
  const happened = new Set();
  for (let seed = from; seed <= to; seed++) {
    const run = await simulate(seed);
    faults.push(...run.faults.map(fault => `Seed ${seed}: ${fault}`));
    run.happened.forEach(kind => happened.add(kind));
    stopAllApps();
    jest.clearAllTimers();
  }
  expect(faults).toEqual([]);
  // The usual seeds must reach each of these. Others may by chance miss one.
  if (!process.env.SEEDS) {
    expect([...happened].sort()).toEqual([
      'choice',
      'crash',
      'edit',
      'expired photo',
      'old backup on a new phone',
      'replaced phone',
      'replaced version',
      'restore',
    ]);
  }
});

test('a photo that is emptied after it was checked is not sent', async () => {
  const { cloud, a, id } = await aPair();
  await a.edit(id, { photo: a.newPhoto('jar') });
  a.disk.set(photoPath('jar-o.jpg'), new Uint8Array());
  await a.poll();
  expect([...cloud.photos.keys()]).toEqual(['jar-c.jpg']);
});
