import type { Photo, Product } from '../product';
import { photoNames } from '../product';
import type { Edit } from '../sync/record';
import { justBefore } from '../sync/stamp';
import type { PhotoPart } from './backup';
import { PHOTO_PARTS } from './backup';
import type { ZipEntry } from './backupLayout';
import type { ArchivedProduct, PhotoDigests } from './backupProducts';

/** A sound picture in an archive. */
interface PackedFile {
  entry: ZipEntry;
  sha256: string;
}

export interface CheckedProduct extends ArchivedProduct {
  /** A file that is missing or damaged is left out. */
  packed: Partial<Record<PhotoPart, PackedFile>>;
}

export interface RestorePlan {
  /** The collection as it will be, by id. */
  edits: Map<string, Edit>;
  /** The pictures that this device does not have yet, by the name that each will get. */
  toUnpack: Map<string, ZipEntry>;
}

/**
 * Decides what each restored photo's files are called. Sync knows a picture by its name alone. So a
 * picture keeps its name where it can, or it would be sent again and seem to be another. And a name
 * never passes to a second picture, or devices that have the first would go on showing that.
 */
export function createRestorePlanner(
  current: readonly Product[],
  onDevice: PhotoDigests,
  newName: () => string,
): { plan: RestorePlan; add: (product: CheckedProduct) => void } {
  const plan: RestorePlan = { edits: new Map(), toUnpack: new Map() };
  const currentPhotos = new Map(current.map(({ id, photo }) => [id, photo]));
  // The picture under each name: those on this device, and those that the plan will unpack.
  const pictures = new Map(onDevice);

  /** Null if the picture is neither in the backup nor known to this device. */
  function nameFor({ id, packed, photoFiles }: CheckedProduct, part: PhotoPart): string | null {
    const file = packed[part];
    const recorded = photoFiles?.[part];
    const currentName = currentPhotos.get(id)?.[part];

    if (!file) {
      const isKnown = recorded && (pictures.has(recorded.name) || recorded.name === currentName);
      return isKnown ? recorded.name : null;
    }

    // The picture is here already, so there is nothing to unpack.
    for (const name of [currentName, recorded?.name]) {
      if (name && pictures.get(name) === file.sha256) return name;
    }

    // Only a recorded digest proves that the recorded name is this picture's.
    const canTakeRecordedName = recorded?.sha256 === file.sha256 && !pictures.has(recorded.name);
    const name = canTakeRecordedName ? recorded.name : newName();
    pictures.set(name, file.sha256);
    plan.toUnpack.set(name, file.entry);
    return name;
  }

  function photoFor(product: CheckedProduct): Photo | null {
    const { id, crop, photoFiles } = product;
    const [original, cropped] = [nameFor(product, 'original'), nameFor(product, 'cropped')];
    if (original && cropped) return { original, cropped, crop };

    const currentPhoto = currentPhotos.get(id);
    if (currentPhoto) return currentPhoto;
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
      const { id, content, editedAt, ancestry, hadPhoto, photoFiles } = product;
      const photo = hadPhoto ? photoFor(product) : null;
      // With another photo it is no copy, and must give way to the backed-up version itself.
      const isCopy =
        !hadPhoto || PHOTO_PARTS.every(part => photo && photo[part] === photoFiles?.[part].name);
      const copiedAncestry = isCopy ? ancestry : ancestry && justBefore(ancestry);
      plan.edits.set(id, { id, editedAt, copiedAncestry, content: { ...content, photo } });
    },
  };
}

/** Whether the plan takes from a product a photo file that this device cannot back up. */
export function losesUnsavedPhoto(
  { id, photo }: Product,
  plan: RestorePlan,
  onDevice: PhotoDigests,
): boolean {
  const kept = photoNames(plan.edits.get(id)?.content?.photo);
  return photoNames(photo).some(name => !onDevice.has(name) && !kept.includes(name));
}
