import type { ZipSource } from '@/utils/device/archive/types';
import type { BackupKind, BackupLabel } from '@/utils/domain/backup/backup';
import {
  BackupError,
  backupFileName,
  LIMITS,
  MANIFEST_ENTRY,
  manifestText,
  PHOTO_PARTS,
  photoEntries,
  PRODUCTS_ENTRY,
} from '@/utils/domain/backup/backup';
import { productText } from '@/utils/domain/backup/backupProducts';
import { inBatches } from '../pacing';
import { photoPath } from '../photos/paths';
import type { BackupSummary } from './backupsSlice';
import { checkBackup } from './checkBackup';
import { readLayout } from './openBackup';
import { backupPath, UNFINISHED } from './paths';
import type { JobContext } from './runJob';
import type { Snapshot } from './snapshot';
import { productsAsShown } from './snapshot';

export type UnfinishedBackup = BackupLabel & BackupSummary;

async function packablePhotos({ products, digests }: Snapshot) {
  const batches = await inBatches(products, batch =>
    batch.flatMap(({ id, photo }) =>
      PHOTO_PARTS.flatMap(part =>
        photo && digests.has(photo[part]) ? { id, part, file: photo[part] } : [],
      ),
    ),
  );
  return batches.flat();
}

type PackablePhoto = Awaited<ReturnType<typeof packablePhotos>>[number];

async function hasDirectory({ device }: JobContext, photos: readonly PackablePhoto[]) {
  const { products, photosOf } = await readLayout(device, UNFINISHED);
  return products !== undefined && photos.every(({ id, part }) => photosOf(id)[part]);
}

async function readsBack(
  { device, begin }: JobContext,
  { products, digests }: Snapshot,
  photos: readonly PackablePhoto[],
) {
  const written = await checkBackup(device, UNFINISHED, begin('checkingSafety'));
  const packed = new Map(written.products.map(product => [product.id, product.packed]));
  return (
    packed.size === products.length &&
    photos.every(({ id, part, file }) => packed.get(id)?.[part]?.sha256 === digests.get(file))
  );
}

/**
 * Writes a backup that is not listed until `finishBackup`. A safety backup is read back in full,
 * and any other as far as its directory.
 */
export async function writeBackup(
  context: JobContext,
  taken: Snapshot,
  kind: BackupKind,
): Promise<UnfinishedBackup> {
  const { device, begin } = context;
  const snapshot = { ...taken, products: productsAsShown(taken) };
  const { products, digests } = snapshot;
  const onProgress = begin(kind === 'safety' ? 'safety' : 'writing');
  if (products.length > LIMITS.products) throw new BackupError({ kind: 'tooLarge' });

  const label = { id: device.newId(), createdAt: device.now(), kind };
  const photos = await packablePhotos(snapshot);
  const lines = await inBatches(products, (batch, index) => {
    const rows = batch.map(product => productText(product, digests));
    return `${index > 0 ? ',' : ''}\n${rows.join(',\n')}`;
  });
  const sources: ZipSource[] = [
    { name: MANIFEST_ENTRY, text: [manifestText(label, products.length)] },
    { name: PRODUCTS_ENTRY, text: ['[', ...lines, '\n]\n'] },
    ...photos.map(({ id, part, file }) => ({
      name: photoEntries(id)[part],
      path: photoPath(file),
    })),
  ];
  await device.archive.zip(sources, UNFINISHED, onProgress);

  const isSound =
    kind === 'safety' ? readsBack(context, snapshot, photos) : hasDirectory(context, photos);
  if (!(await isSound)) throw new BackupError({ kind: 'damaged' });
  return { ...label, productCount: products.length };
}

/** Moves the unfinished archive into the backups folder, and returns its name there. */
export async function finishBackup(
  { device, additions }: JobContext,
  { id, ...summary }: UnfinishedBackup,
): Promise<string> {
  const name = backupFileName({ id, ...summary });
  await device.files.move(UNFINISHED, backupPath(name));
  additions.set(name, summary);
  return name;
}
