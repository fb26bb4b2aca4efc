import chunk from 'lodash/chunk';
import clamp from 'lodash/clamp';

/** Launch and the first scan have the disk and the database to themselves for this long. */
export const LAUNCH_QUIET_MS = 15_000;

/** How long a job rests for each millisecond that it works. */
const REST_PER_WORK = {
  /** The user is watching its progress. */
  foreground: 0,
  /** The user is busy with something else, and will soon want the result. */
  loading: 1,
  /** Nobody is waiting for it. */
  background: 4,
};
const LONGEST_REST_MS = 1000;

/**
 * Lets taps and scans through during a long job, which awaiting a promise would not. Call the
 * result between two batches: `await rest()`, or `yield* wait(rest())` in a saga.
 */
export function createPacer(pace: keyof typeof REST_PER_WORK): () => Promise<void> {
  let workingSince = Date.now();
  return async () => {
    const rest = clamp((Date.now() - workingSince) * REST_PER_WORK[pace], 0, LONGEST_REST_MS);
    await new Promise<void>(resolve => setTimeout(resolve, rest));
    workingSince = Date.now();
  };
}

/** A few milliseconds of work without a JIT. */
export const BATCH = 200;

/** Works through a long list in the foreground. */
export async function inBatches<Item, Result>(
  items: readonly Item[],
  work: (batch: Item[], index: number) => Result | Promise<Result>,
): Promise<Result[]> {
  const rest = createPacer('foreground');
  const results: Result[] = [];
  for (const [index, batch] of chunk(items, BATCH).entries()) {
    if (index > 0) await rest();
    results.push(await work(batch, index));
  }
  return results;
}
