import { saysTheSame } from './merge';
import type { Ancestry, Edit, ProductRecord } from './record';

function joined(ancestries: readonly (Ancestry | undefined)[]): Ancestry {
  const all: Record<string, number> = {};
  for (const [writer, time] of ancestries.flatMap(each => Object.entries(each ?? {}))) {
    all[writer] = Math.max(time, all[writer] ?? time);
  }
  return all;
}

/** Later than every version that it replaces or copies, whatever the clock says. It has no writer yet. */
function successor(edit: Edit, current: ProductRecord | undefined, now: number): ProductRecord {
  const { id, content, editedAt, chosenFrom, copiedAncestry } = edit;
  const parents = chosenFrom ?? (current ? [current] : []);
  const stamps = [current, ...parents].map(each => each?.updatedAt ?? 0);
  const latest = [...stamps, ...Object.values(copiedAncestry ?? {})].reduce((a, b) =>
    Math.max(a, b),
  );
  const ancestry = joined([copiedAncestry, ...parents.map(parent => parent.ancestry)]);
  return { id, updatedAt: Math.max(now, latest + 1), editedAt, ancestry, content };
}

const writtenBy = (writer: string, record: ProductRecord): ProductRecord => ({
  ...record,
  ancestry: { ...record.ancestry, [writer]: record.updatedAt },
});

export type Stamper = (
  edit: Edit,
  current: ProductRecord | undefined,
  writer: string,
  now: number,
) => ProductRecord;

export const stampEdit: Stamper = (edit, current, writer, now) =>
  writtenBy(writer, successor(edit, current, now));

/**
 * A restore that only repeats a version, the one here or the backup's, says nothing new and adds no
 * writer. So a later edit of that version builds on it, though its author never saw the restore.
 */
export const stampRestore: Stamper = (edit, current, writer, now) => {
  const record = successor(edit, current, now);
  const isRepeat = current ? saysTheSame(current, record) : edit.copiedAncestry !== undefined;
  return isRepeat ? record : writtenBy(writer, record);
};
