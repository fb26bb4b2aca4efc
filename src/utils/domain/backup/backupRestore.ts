import type { PhotoPart } from './backup';
import { excerpt } from './backup';
import type { ZipEntry } from './backupLayout';
import type { ArchivedProduct, PhotoDigests, RecordedFile } from './backupProducts';
import type { Photo, Product, ProductContent } from '../product';
import { photoNames } from '../product';

/** A whole picture in an archive. */
export interface PackedFile {
  entry: ZipEntry;
  sha256: string;
}

export interface CheckedProduct extends ArchivedProduct {
  /** A file that is missing, cut short or not a picture is left out. */
  packed: Partial<Record<PhotoPart, PackedFile>>;
}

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
}

/** The terms of the first question, which knows only the size of the collection. */
export const plainTerms = (currentCount: number): RestoreTerms => ({
  currentCount,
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
  isAmong(terms.unsavedPhotos, agreed.unsavedPhotos) &&
  isAmong(terms.badPhotos, agreed.badPhotos);

export interface RestorePlan {
  /** The collection as it will be. */
  contents: Map<string, ProductContent>;
  /** The pictures that this device does not have yet, by the name that each will get. */
  toUnpack: Map<string, ZipEntry>;
  badPhotos: Mention[];
}

/**
 * Gives each restored photo its names. A picture keeps the name that it has here, or had when it
 * was backed up, so that sync sees the same photo. No name is ever given to a second picture.
 */
export function createRestorePlanner(
  current: readonly Product[],
  onDevice: PhotoDigests,
  newName: () => string,
): { plan: RestorePlan; add: (product: CheckedProduct) => void } {
  const plan: RestorePlan = { contents: new Map(), toUnpack: new Map(), badPhotos: [] };
  const currentPhotos = new Map(current.map(({ id, photo }) => [id, photo]));
  const digests = new Map(onDevice);

  function nameFor(packed?: PackedFile, recorded?: RecordedFile, shown?: string) {
    const sha256 = packed?.sha256 ?? recorded?.sha256;
    const same = [shown, recorded?.name].find(
      name => name && sha256 && digests.get(name) === sha256,
    );
    if (same) return same;
    if (!packed) {
      const isAtHand = recorded && (recorded.name === shown || digests.has(recorded.name));
      return isAtHand ? recorded.name : undefined;
    }
    const isItsName = recorded?.sha256 === packed.sha256 && !digests.has(recorded.name);
    const name = isItsName ? recorded.name : newName();
    digests.set(name, packed.sha256);
    plan.toUnpack.set(name, packed.entry);
    return name;
  }

  function photoFor({ id, content, crop, packed, photoFiles }: CheckedProduct): Photo | null {
    const shown = currentPhotos.get(id);
    const original = nameFor(packed.original, photoFiles?.original, shown?.original);
    const cropped = nameFor(packed.cropped, photoFiles?.cropped, shown?.cropped);
    if (original && cropped) return { original, cropped, crop };

    plan.badPhotos.push(mentionOf(id, content));
    if (shown) return shown;
    if (!photoFiles || (photoFiles.original.sha256 && photoFiles.cropped.sha256)) return null;
    // The device that made the backup was waiting for this photo, so sync may yet bring it.
    return {
      original: original ?? photoFiles.original.name,
      cropped: cropped ?? photoFiles.cropped.name,
      crop,
    };
  }

  return {
    plan,
    add(product) {
      const photo = product.hadPhoto ? photoFor(product) : null;
      plan.contents.set(product.id, { ...product.content, photo });
    },
  };
}

/** Whether the plan takes from a product a photo file that this device cannot back up. */
export function losesUnsavedPhoto(
  { id, photo }: Product,
  plan: RestorePlan,
  onDevice: PhotoDigests,
): boolean {
  const kept = photoNames(plan.contents.get(id)?.photo);
  return photoNames(photo).some(name => !onDevice.has(name) && !kept.includes(name));
}
