import type { ProductContent } from '../product';
import { excerpt } from './backup';

/** Enough of a product for a message to name it. */
export interface Mention {
  id: string;
  name: string;
}

export const mentionOf = (id: string, { name }: ProductContent): Mention => ({
  id,
  name: excerpt(name),
});

/** What is wrong with a backup that can be restored all the same. */
export interface BackupFlaws {
  /** Products whose photo is missing or damaged in it. */
  badPhotos: Mention[];
  /** How many products the manifest says that it has, if that is not how many it has. */
  manifestCount: number | null;
}

/** What the user agrees to before anything is replaced. */
export interface RestoreTerms extends BackupFlaws {
  /** The size of the collection that will be replaced. */
  currentCount: number;
  /** Products that will lose a photo which this device lacks, and the safety backup with it. */
  unsavedPhotos: Mention[];
  /** The cloud may hold changes that this device has not read, which the restore may overwrite. */
  isBehindCloud: boolean;
}

/** The terms of the first question, which is asked before the backup has been read. */
export const plainTerms = (currentCount: number, isBehindCloud = false): RestoreTerms => ({
  currentCount,
  isBehindCloud,
  unsavedPhotos: [],
  badPhotos: [],
  manifestCount: null,
});

function isAmong(some: readonly Mention[], all: readonly Mention[]): boolean {
  const ids = new Set(all.map(({ id }) => id));
  return some.every(({ id }) => ids.has(id));
}

export const isWithin = (terms: RestoreTerms, agreed: RestoreTerms): boolean =>
  terms.currentCount === agreed.currentCount &&
  terms.manifestCount === agreed.manifestCount &&
  (agreed.isBehindCloud || !terms.isBehindCloud) &&
  isAmong(terms.unsavedPhotos, agreed.unsavedPhotos) &&
  isAmong(terms.badPhotos, agreed.badPhotos);
