import { CloudError } from '@/utils/device/cloud/types';

/** Mulberry32: the same seed gives the same run. */
export function createRandom(seed) {
  let state = seed;
  function next() {
    state = (state + 0x6d2b79f5) | 0;
    let mixed = Math.imul(state ^ (state >>> 15), 1 | state);
    mixed = (mixed + Math.imul(mixed ^ (mixed >>> 7), 61 | mixed)) ^ mixed;
    return ((mixed ^ (mixed >>> 14)) >>> 0) / 2 ** 32;
  }
  const below = limit => Math.floor(next() * limit);
  return { next, below, chance: odds => next() < odds, pick: items => items[below(items.length)] };
}

const after = milliseconds => new Promise(resolve => setTimeout(resolve, milliseconds));

/** Cloud calls that are slow, fail, lose their reply, land after their time limit or land twice. */
export const badWeather = random => async (_name, work) => {
  const later = () =>
    after(random.below(60_000))
      .then(work)
      .catch(() => {});
  if (random.chance(0.3)) await after(random.below(2000));
  switch (random.below(40)) {
    case 0:
      throw new CloudError(random.pick(['unreachable', 'refused']));
    case 1:
      work();
      throw new CloudError('unreachable');
    case 2:
      await after(130_000);
      return work();
    case 3:
      void later();
      throw new CloudError('unreachable');
    case 4:
      void later();
      return work();
    default: {
      const result = work();
      // By the time it arrives, a listing may be out of date.
      if (random.chance(0.2)) await after(random.below(4000));
      return result;
    }
  }
};
