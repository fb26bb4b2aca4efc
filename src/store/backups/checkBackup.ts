import type { ProgressListener } from '@/utils/device/archive/types';
import type { FilePath } from '@/utils/device/files/types';
import type { Device } from '@/utils/device/types';
import type { BackupLabel, PhotoPart } from '@/utils/domain/backup/backup';
import { PHOTO_PARTS } from '@/utils/domain/backup/backup';
import type { ZipEntry } from '@/utils/domain/backup/backupLayout';
import type { CheckedProduct } from '@/utils/domain/backup/restorePlan';
import type { BackupFlaws } from '@/utils/domain/backup/restoreTerms';
import { mentionOf } from '@/utils/domain/backup/restoreTerms';
import { inBatches } from '../pacing';
import { openBackup } from './openBackup';

export interface CheckedBackup {
  label: BackupLabel | null;
  products: CheckedProduct[];
  flaws: BackupFlaws;
}

/** Validates a backup and reads every photo in it. Keeps no file. */
export async function checkBackup(
  device: Device,
  archive: FilePath,
  onProgress: ProgressListener,
): Promise<CheckedBackup> {
  const { manifest, products: archived, photosOf } = await openBackup(device, archive);

  const products: CheckedProduct[] = [];
  const found: { product: CheckedProduct; part: PhotoPart; entry: ZipEntry }[] = [];
  await inBatches(archived, batch => {
    for (const each of batch) {
      const product: CheckedProduct = { ...each, packed: {} };
      const entries = photosOf(product.id);
      for (const part of PHOTO_PARTS) {
        const entry = entries[part];
        if (entry) found.push({ product, part, entry });
        product.hadPhoto ||= entry !== undefined;
      }
      products.push(product);
    }
  });

  const entries = found.map(({ entry }) => entry);
  const digests = await device.archive.digestEntries(archive, entries, onProgress);
  found.forEach(({ product, part, entry }, place) => {
    const sha256 = digests[place];
    // Zipping a damaged folder again gives it sound checksums, so only the recorded digest tells.
    const recorded = product.photoFiles?.[part].sha256 ?? sha256;
    if (sha256 && sha256 === recorded) product.packed[part] = { entry, sha256 };
  });

  const badPhotos = products
    .filter(({ hadPhoto, packed }) => hadPhoto && !(packed.original && packed.cropped))
    .map(({ id, content }) => mentionOf(id, content));
  const stated = manifest?.productCount ?? null;
  const manifestCount = stated === products.length ? null : stated;
  return { label: manifest?.label ?? null, products, flaws: { badPhotos, manifestCount } };
}
