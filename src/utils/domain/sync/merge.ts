import isEqual from 'lodash/isEqual';
import type { Ancestry, ProductRecord } from './record';

/** The version on this device. */
export interface Current extends ProductRecord {
  isMadeHere: boolean;
}

export interface Merge {
  winner: 'incoming' | 'current' | 'same';
  /** The losing version, if this device has to keep it for the user. */
  keep?: ProductRecord;
  /** The new value for `setAside`, when it has grown. */
  setAside?: Ancestry;
}

/** Text that is equal for equal values, whatever the order of their keys. */
function canonical(value: unknown): string {
  if (typeof value !== 'object' || value === null) return JSON.stringify(value);
  const entries = Object.entries(value).map(([key, inner]) => `${key}:${canonical(inner)}`);
  return `{${entries.sort().join()}}`;
}

/** The same order on every device. Ties break on content, since a copied database shares its ids. */
export function compareVersions(a: ProductRecord, b: ProductRecord): number {
  if (a.updatedAt !== b.updatedAt) return a.updatedAt - b.updatedAt;
  const [first, second] = [canonical([a.content, a.ancestry]), canonical([b.content, b.ancestry])];
  return Number(first > second) - Number(first < second);
}

const covers = (later: Ancestry, earlier: Ancestry) =>
  Object.entries(earlier).every(([writer, time]) => (later[writer] ?? -Infinity) >= time);

function joined(a: Ancestry, b: Ancestry): Ancestry {
  const newer = Object.entries(b).filter(([writer, time]) => time > (a[writer] ?? -Infinity));
  return { ...a, ...Object.fromEntries(newer) };
}

const wasSeen = (loser: ProductRecord, winner: ProductRecord) =>
  winner.updatedAt > loser.updatedAt && covers(winner.ancestry, loser.ancestry);

const lostToRestore = (loser: ProductRecord, { ancestry }: ProductRecord) =>
  ancestry.restore !== undefined && ancestry.restore !== loser.ancestry.restore;

const ifWorthKeeping = (loser: ProductRecord, winner: ProductRecord) =>
  loser.content && !isEqual(loser.content, winner.content) ? loser : undefined;

/**
 * The later version wins. One that was overwritten unseen is kept by the device that made it. A
 * restore often follows the loss of that device, so what it overwrites unseen is also kept by the
 * restoring device and by any that was showing it.
 *
 * `setAside` covers the incoming versions that have already lost to a restore here.
 */
export function merge(
  current: Current | undefined,
  incoming: ProductRecord,
  setAside: Ancestry = {},
): Merge {
  if (!current) return { winner: 'incoming' };
  const order = compareVersions(incoming, current);
  if (order === 0) return { winner: 'same' };

  if (order > 0) {
    const isOurs = current.isMadeHere || lostToRestore(current, incoming);
    return isOurs && !wasSeen(current, incoming)
      ? { winner: 'incoming', keep: ifWorthKeeping(current, incoming) }
      : { winner: 'incoming' };
  }

  const isOurs = current.isMadeHere && lostToRestore(incoming, current);
  if (!isOurs || wasSeen(incoming, current) || covers(setAside, incoming.ancestry)) {
    return { winner: 'current' };
  }
  return {
    winner: 'current',
    keep: ifWorthKeeping(incoming, current),
    setAside: joined(setAside, incoming.ancestry),
  };
}
