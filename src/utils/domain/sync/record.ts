import * as v from 'valibot';
import type { Product, ProductContent } from '../product';
import { contentOf, photoNames, timeSchema } from '../product';

/** A version vector: for each writer, the stamp of its last write that this version builds on. */
export type Ancestry = Readonly<Record<string, number>>;

/** What a stamp from outside must be: a date. That leaves room for every later stamp. */
export const stampSchema = v.pipe(
  timeSchema,
  v.check(time => !Number.isNaN(new Date(time).getTime())),
);

export const isWriter = (name: string): boolean => /^[\w-]{1,40}$/.test(name);

export const ancestrySchema = v.record(v.pipe(v.string(), v.check(isWriter)), timeSchema);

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
  /** The ancestry of the version that a restore copies, if the backup has it. */
  copiedAncestry?: Ancestry;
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
