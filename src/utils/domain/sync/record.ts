import type { Product, ProductContent } from '../product';
import { contentOf, photoNames } from '../product';

/** A version vector: for each writer, the stamp of its last write that this version builds on. */
export type Ancestry = Readonly<Record<string, number>>;

/** One version of a product, as stored and synced. No content makes it a tombstone. */
export interface ProductRecord {
  id: string;
  /** The stamp, which decides the winner. */
  updatedAt: number;
  /** When she wrote this content, if the version only brings it back, as a restore does. */
  editedAt?: number;
  ancestry: Ancestry;
  content: ProductContent | null;
}

export interface Edit extends Pick<ProductRecord, 'id' | 'content' | 'editedAt'> {
  /** The versions that she chose between. Any other edit builds on the current version alone. */
  chosenFrom?: readonly ProductRecord[];
}

/** Stamps an edit later than every version that it replaces, whatever the clock says. */
export function stamp(
  { id, content, editedAt, chosenFrom }: Edit,
  current: ProductRecord | undefined,
  writerId: string,
  now: number,
): ProductRecord {
  const parents = chosenFrom ?? (current ? [current] : []);
  const updatedAt = Math.max(now, ...[current, ...parents].map(each => (each?.updatedAt ?? 0) + 1));
  const ancestry: Record<string, number> = {};
  for (const [writer, time] of parents.flatMap(parent => Object.entries(parent.ancestry))) {
    ancestry[writer] = Math.max(time, ancestry[writer] ?? time);
  }
  return { id, updatedAt, editedAt, ancestry: { ...ancestry, [writerId]: updatedAt }, content };
}

/** The date that she is shown. */
export const dateOf = ({ editedAt, updatedAt }: ProductRecord): number => editedAt ?? updatedAt;

export function productOf(record: ProductRecord | undefined): Product | null {
  return record?.content ? { ...record.content, id: record.id, updatedAt: dateOf(record) } : null;
}

export const photosOf = (records: readonly ProductRecord[]): string[] =>
  records.flatMap(record => photoNames(record.content?.photo));

/** The edit that brings a product back as it was, date included. */
export const editOf = (product: Product): Edit => ({
  id: product.id,
  content: contentOf(product),
  editedAt: product.updatedAt,
});
