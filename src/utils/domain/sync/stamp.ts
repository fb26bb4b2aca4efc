/**
 * Gives each write its stamp, which decides who wins, and its ancestry, which tells whether the
 * winner's author had seen the loser. merge.ts has a worked example.
 */
import clamp from 'lodash/clamp';
import { saysTheSame } from './merge';
import type { Ancestry, Edit, ProductRecord } from './record';

function joined(ancestries: readonly (Ancestry | undefined)[]): Ancestry {
  // Not an object, which would seem to have a writer named toString.
  const all = new Map<string, number>();
  for (const [writer, time] of ancestries.flatMap(each => Object.entries(each ?? {}))) {
    all.set(writer, Math.max(time, all.get(writer) ?? time));
  }
  return Object.fromEntries(all);
}

const latestOf = (stamps: readonly number[]) => stamps.reduce((a, b) => Math.max(a, b));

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

/** Enters the write in its own ancestry, so that only a version made from it replaces it unasked. */
const writtenBy = (writer: string, record: ProductRecord): ProductRecord => ({
  ...record,
  ancestry: { ...record.ancestry, [writer]: record.updatedAt },
});

/**
 * The version that was backed up, as old as it was. Its stamp is the latest in its ancestry. Without
 * one there is only its date, less a millisecond so that the cloud's copy, which has one, wins.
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
 * - One that it leaves as it is gets a new stamp, to beat earlier changes that are still on their way.
 *   It is not entered in the ancestry: a later edit on another device loses nothing by replacing it.
 */
export const stampRestore: Stamper = (edit, current, writer, now) => {
  if (!current) return asBackedUp(edit, now);
  const record = successor(edit, current, now);
  return saysTheSame(current, record) ? record : writtenBy(writer, record);
};
