import clamp from 'lodash/clamp';
import * as v from 'valibot';
import type { BackupField, PhotoPart } from './backup';
import { BackupError, excerpt, isoDate, timeOf } from './backup';
import { CENTRED_CROP, MAX_SCALE, MIN_SCALE } from '../pictures/crop';
import type { Crop, Product, ProductContent } from '../product';
import { contentSchema, cropSchema, idSchema, photoNameSchema } from '../product';
import type { Ancestry } from '../sync/record';
import { ancestrySchema, stampSchema } from '../sync/record';

/** What a photo's file was called when it was backed up, and the picture that had that name. */
interface RecordedFile {
  name: string;
  /** Null if the device did not have the file. */
  sha256: string | null;
}

/** A product as an archive has it. Its photo is still to be found, so `content` has none. */
export interface ArchivedProduct {
  id: string;
  content: ProductContent;
  /** When she last changed it, as far as the backup tells. */
  editedAt: number;
  /** That of the version which was backed up, if the backup says. */
  ancestry: Ancestry | undefined;
  crop: Crop;
  /** Whether the product had a photo when it was backed up. */
  hadPhoto: boolean;
  photoFiles: Record<PhotoPart, RecordedFile> | null;
}

export interface BackedUpProduct extends Product {
  /** Left out if the backup holds something else than that version. */
  ancestry?: Ancestry;
}

/** The SHA-256 of each photo file that this device has whole, by name. */
export type PhotoDigests = ReadonlyMap<string, string>;

/** A field added to products does not compile until it is both written and read below. */
type Row = Record<Exclude<keyof BackedUpProduct, 'photo'> | 'crop' | 'photoFiles', unknown>;

/** One element of products.json. */
export function productText(product: BackedUpProduct, digests: PhotoDigests): string {
  const { id, status, name, brand, categoryKey, rating, note, barcode, photo, reviewedAt } =
    product;
  const recorded = (file: string): RecordedFile => ({
    name: file,
    sha256: digests.get(file) ?? null,
  });
  const row: Row = {
    ...{ id, status, name, brand, categoryKey, rating, note, barcode },
    crop: photo?.crop ?? null,
    createdAt: isoDate(product.createdAt),
    updatedAt: isoDate(product.updatedAt),
    reviewedAt: reviewedAt === null ? null : isoDate(reviewedAt),
    photoFiles: photo
      ? { original: recorded(photo.original), cropped: recorded(photo.cropped) }
      : undefined,
    ancestry: product.ancestry,
  };
  return JSON.stringify(row);
}

const isBlank = (value: unknown) => value === undefined || value === null || value === '';

const uncheckedContent = (row: Partial<Row>): Record<keyof ProductContent, unknown> => ({
  status: row.status,
  name: row.name,
  brand: row.brand,
  categoryKey: row.categoryKey,
  rating: isBlank(row.rating) ? null : row.rating,
  note: row.note ?? '',
  barcode: isBlank(row.barcode) ? null : row.barcode,
  photo: null,
  createdAt: timeOf(row.createdAt),
  reviewedAt: isBlank(row.reviewedAt) ? null : timeOf(row.reviewedAt),
});

/** How far the offsets may go depends on the picture, so reframing limits those. */
const withSafeScale = (crop: Crop): Crop => ({
  ...crop,
  scale: clamp(crop.scale, MIN_SCALE, MAX_SCALE),
});

const fileSchema = v.object({ name: photoNameSchema, sha256: v.nullish(v.string(), null) });
const photoFilesSchema = v.object({ original: fileSchema, cropped: fileSchema });

// An empty one names no version.
const backedUpAncestrySchema = v.pipe(
  ancestrySchema,
  v.minEntries(1),
  v.check(ancestry => Object.values(ancestry).every(time => v.is(stampSchema, time))),
);

/** Returns a function to give each row in turn. It throws at the first that cannot be restored. */
export function createProductReader(): (json: unknown) => ArchivedProduct {
  const ids = new Set<string>();
  return json => {
    const row = Object(json) as Partial<Row>;
    const name = typeof row.name === 'string' ? excerpt(row.name.trim()) : '';
    const place = { position: ids.size + 1, name };

    const id = v.safeParse(idSchema, row.id);
    if (!id.success) throw new BackupError({ kind: 'invalidProduct', ...place, field: 'id' });
    if (ids.has(id.output)) throw new BackupError({ kind: 'repeatedId', ...place });
    ids.add(id.output);

    const content = v.safeParse(contentSchema, uncheckedContent(row));
    if (!content.success) {
      const field = v.getDotPath(content.issues[0]) as BackupField;
      throw new BackupError({ kind: 'invalidProduct', ...place, field });
    }

    const crop = v.safeParse(cropSchema, row.crop);
    const photoFiles = v.safeParse(photoFilesSchema, row.photoFiles);
    const ancestry = v.safeParse(backedUpAncestrySchema, row.ancestry);
    const { reviewedAt, createdAt } = content.output;
    const editedAt = timeOf(row.updatedAt);
    return {
      id: id.output,
      content: content.output,
      editedAt: Number.isNaN(editedAt) ? (reviewedAt ?? createdAt) : editedAt,
      ancestry: ancestry.success ? ancestry.output : undefined,
      crop: crop.success ? withSafeScale(crop.output) : CENTRED_CROP,
      hadPhoto: crop.success || photoFiles.success,
      photoFiles: photoFiles.success ? photoFiles.output : null,
    };
  };
}
