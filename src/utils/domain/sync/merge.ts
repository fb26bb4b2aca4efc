/**
 * The later stamp wins. The loser is kept for her to choose, unless the winner was made from it.
 *
 * Her phone saves a note at time 1. Apart, the phone edits it at 2 and the tablet at 3:
 *
 *   "Nice"      stamp 1   ancestry { phone: 1 }
 *   "Too warm"  stamp 2   ancestry { phone: 2 }
 *   "Lovely"    stamp 3   ancestry { phone: 1, tablet: 3 }
 *
 * "Lovely" wins. It was made from "Nice", which is dropped. It has only the phone's first write, so
 * "Too warm" is kept. Her choice at 4 has the ancestry of both, which ends the question everywhere.
 */
import isEqual from 'lodash/isEqual';
import uniqWith from 'lodash/uniqWith';
import type { ProductContent } from '../product';
import type { ProductRecord } from './record';

/** A product with versions that were overwritten unseen. */
export interface Conflict {
  current: ProductRecord;
  /** The latest first. */
  replaced: ProductRecord[];
}

export const versionsOf = ({ current, replaced }: Conflict): ProductRecord[] => [
  current,
  ...replaced,
];

export interface Merge {
  winner: 'incoming' | 'current' | 'same';
  /** The product's replaced versions from now on. */
  replaced: ProductRecord[];
}

/** Text that is equal for equal values, whatever the order of their keys. */
function canonical(value: unknown): string {
  if (typeof value !== 'object' || value === null) return JSON.stringify(value);
  const entries = Object.entries(value).map(([key, inner]) => `${key}:${canonical(inner)}`);
  return `{${entries.sort().join()}}`;
}

/**
 * The same order on every device. Ties break on content and ancestry, since devices can share a name.
 * `editedAt` plays no part, because earlier releases drop it when they send a record on.
 */
export function compareVersions(a: ProductRecord, b: ProductRecord): number {
  if (a.updatedAt !== b.updatedAt) return a.updatedAt - b.updatedAt;
  const [first, second] = [canonical([a.content, a.ancestry]), canonical([b.content, b.ancestry])];
  return Number(first > second) - Number(first < second);
}

/** Whether `later` was made from `earlier`: its ancestry has every write in that of `earlier`. */
const buildsOn = (later: ProductRecord, earlier: ProductRecord) =>
  later.updatedAt > earlier.updatedAt &&
  Object.entries(earlier.ancestry).every(
    ([writer, time]) => (later.ancestry[writer] ?? -Infinity) >= time,
  );

/**
 * A writer's name that is used once, for edits while a choice is open. In the example at the top, an
 * edit of "Lovely" with { phone: 5 } would seem to be made from "Too warm", which would go unasked.
 */
export const oneOffWriter = (uuid: string): string => `once-${uuid.slice(-12)}`;

const undated = (content: ProductContent | null) =>
  content && { ...content, createdAt: 0, reviewedAt: 0 };

/** Whether there is nothing to choose between two versions. Their dates do not count. */
export const saysTheSame = (a: ProductRecord, b: ProductRecord): boolean =>
  isEqual(undated(a.content), undated(b.content));

/**
 * Every device that meets the loser keeps it, since the device that made it may be gone. It is
 * dropped once some version was made from it, or the winner says the same. A delete is never kept.
 */
export function merge(
  current: ProductRecord | undefined,
  incoming: ProductRecord,
  replaced: readonly ProductRecord[],
): Merge {
  const order = current ? compareVersions(incoming, current) : 1;
  if (order === 0) return { winner: 'same', replaced: [...replaced] };
  const winner = current && order < 0 ? current : incoming;
  const versions = uniqWith(
    [...replaced, incoming, current ?? incoming],
    (a, b) => compareVersions(a, b) === 0,
  );
  return {
    winner: winner === incoming ? 'incoming' : 'current',
    replaced: versions.filter(
      version =>
        version.content &&
        !versions.some(other => buildsOn(other, version)) &&
        !saysTheSame(version, winner),
    ),
  };
}
