import type { ProgressListener } from '@/utils/device/archive/types';
import type { Device } from '@/utils/device/types';
import type { PhotoDigests } from '@/utils/domain/backup/backupProducts';
import type { Product } from '@/utils/domain/product';
import { photoNames } from '@/utils/domain/product';
import { photoPath, PHOTOS } from '../photos/paths';
import { forEachPage } from './backupsSql';
import type { JobContext } from './runJob';

/** The collection at one moment. Its photos stay on the device until the job ends. */
export interface Snapshot {
  products: Product[];
  digests: PhotoDigests;
}

/** Leaves out the files that are missing, or are not whole pictures. */
async function digestPhotos(
  { files, archive }: Device,
  wanted: ReadonlySet<string>,
  onProgress: ProgressListener,
): Promise<PhotoDigests> {
  const names = (await files.names(PHOTOS)).filter(name => wanted.has(name));
  const digests = new Map<string, string>();
  (await archive.digestFiles(names.map(photoPath), onProgress)).forEach((digest, place) => {
    if (digest) digests.set(names[place]!, digest);
  });
  return digests;
}

/** `otherPhotos` are looked for and kept as well. */
export async function takeSnapshot(
  { db, device, hold, begin }: JobContext,
  otherPhotos: readonly string[] = [],
): Promise<Snapshot> {
  const onProgress = begin('checkingPhotos');
  const products: Product[] = [];
  const wanted = new Set(otherPhotos);
  hold.add(otherPhotos);
  // One job in the queue, so that no save can fall between two pages or take a photo away.
  await db.read(sql =>
    forEachPage(sql, page => {
      products.push(...page);
      const names = page.flatMap(product => photoNames(product.photo));
      hold.add(names);
      names.forEach(name => wanted.add(name));
    }),
  );

  return { products, digests: await digestPhotos(device, wanted, onProgress) };
}

/** How many products have a photo that is missing or broken here, as when sync has yet to fetch it. */
export const countMissingPhotos = ({ products, digests }: Snapshot): number =>
  products.filter(({ photo }) => photoNames(photo).some(name => !digests.has(name))).length;
