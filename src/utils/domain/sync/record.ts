import type { Product, ProductContent } from '../product';

/** A version vector: for each writer, the stamp of its last write that this version builds on. */
export type Ancestry = Readonly<Record<string, number>>;

/** One version of a product, as stored and synced. No content makes it a tombstone. */
export interface ProductRecord {
  id: string;
  updatedAt: number;
  ancestry: Ancestry;
  content: ProductContent | null;
}

export interface Edit {
  id: string;
  content: ProductContent | null;
}

/** Stamps an edit later than the version it replaces, whatever the clock says. */
export function stamp(
  { id, content }: Edit,
  previous: ProductRecord | undefined,
  writerId: string,
  now: number,
): ProductRecord {
  const updatedAt = Math.max(now, (previous?.updatedAt ?? 0) + 1);
  return { id, updatedAt, ancestry: { ...previous?.ancestry, [writerId]: updatedAt }, content };
}

/** Marks a version as made by a restore. Later edits inherit the mark with the rest of the ancestry. */
export function asRestored(record: ProductRecord): ProductRecord {
  return { ...record, ancestry: { ...record.ancestry, restore: record.updatedAt } };
}

export function productOf(record: ProductRecord | undefined): Product | null {
  return record?.content ? { ...record.content, id: record.id, updatedAt: record.updatedAt } : null;
}
