/**
 * Gives each write its stamp, which decides who wins, and its ancestry, which tells whether the
 * winner's author had seen the loser. merge.ts has a worked example.
 */
import clamp from 'lodash/clamp';
import mapValues from 'lodash/mapValues';
import { saysTheSame } from './merge';
import type { Ancestry, Edit, ProductRecord } from './record';

function joined(ancestries: readonly (Ancestry | undefined)[]): Ancestry {
  // Not an object, where a writer named toString would meet the inherited method.
  const all = new Map<string, number>();
  for (const [writer, time] of ancestries.flatMap(each => Object.entries(each ?? {}))) {
    all.set(writer, Math.max(time, all.get(writer) ?? time));
  }
  return Object.fromEntries(all);
}

const latestOf = (stamps: readonly number[]) => stamps.reduce((a, b) => Math.max(a, b));

/** The ancestry of a flawed copy. The original counts as made from it, and earlier versions do not. */
export function justBefore(ancestry: Ancestry): Ancestry {
  const latest = latestOf(Object.values(ancestry));
  return mapValues(ancestry, time => Math.min(time, latest - 1));
}

/** Later than every version that it replaces or copies, whatever the clock says. */
function successor(edit: Edit, current: ProductRecord | undefined, now: number): ProductRecord {
  const { id, content, editedAt, chosenFrom, copiedAncestry } = edit;
  const parents = chosenFrom ?? (current ? [current] : []);
  const stamps = [current, ...parents].map(each => each?.updatedAt ?? 0);
  const updatedAt = Math.max(
    now,
    latestOf([...stamps, ...Object.values(copiedAncestry ?? {})]) + 1,
  );
  if (!Number.isSafeInteger(updatedAt)) throw new RangeError('There is no later stamp');
  const ancestry = joined([copiedAncestry, ...parents.map(parent => parent.ancestry)]);
  return { id, updatedAt, editedAt, ancestry, content };
}

/** Enters a write in its own ancestry. She is then asked, if a device that never saw it wins. */
const writtenBy = (writer: string, record: ProductRecord): ProductRecord => ({
  ...record,
  ancestry: { ...record.ancestry, [writer]: record.updatedAt },
});

/**
 * The version that was backed up, as old as it was. Its stamp is the latest in its ancestry. If the
 * backup has no ancestry, it is the product's date less a millisecond, so that the cloud's copy wins.
 */
function asBackedUp(edit: Edit, now: number): ProductRecord {
  const { id, content, editedAt, copiedAncestry } = edit;
  const updatedAt = copiedAncestry
    ? latestOf(Object.values(copiedAncestry))
    : clamp(editedAt ?? now, 1, now) - 1;
  return { id, updatedAt, editedAt, ancestry: copiedAncestry ?? {}, content };
}

export type Stamper = (
  edit: Edit,
  current: ProductRecord | undefined,
  writer: string,
  now: number,
) => ProductRecord;

export const stampEdit: Stamper = (edit, current, writer, now) =>
  writtenBy(writer, successor(edit, current, now));

/**
 * - A product that this device has never seen keeps its age. She cannot have meant to undo changes
 *   that the device knows nothing of, so those in the cloud still win.
 * - One that the restore changes is stamped like an edit.
 * - One that the restore leaves as it is gets a new stamp, to beat earlier changes that are still on
 *   their way. Its ancestry gains no write, so a later edit elsewhere replaces it with no question.
 */
export const stampRestore: Stamper = (edit, current, writer, now) => {
  if (!current) return asBackedUp(edit, now);
  const record = successor(edit, current, now);
  return saysTheSame(current, record) ? record : writtenBy(writer, record);
};
