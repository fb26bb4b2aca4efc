import type { ProgressListener } from '@/utils/device/archive/types';
import type { Device } from '@/utils/device/types';
import type { BackedUpProduct, PhotoDigests } from '@/utils/domain/backup/backupProducts';
import { photoOfSquare } from '@/utils/domain/pictures/crop';
import { photoNames } from '@/utils/domain/product';
import { checkDatabase } from '../db/check';
import { photoPath, PHOTOS } from '../photos/paths';
import { readPreviousPhotos } from '../sync/previousPhotosSql';
import { forEachPage } from './backupsSql';
import type { JobContext } from './runJob';

/** The collection at one moment. Its photos stay on the device until the job ends. */
export interface Snapshot {
  products: BackedUpProduct[];
  digests: PhotoDigests;
  /** The photos that are shown in place of those which sync has yet to fetch. */
  previousPhotos: Map<string, string>;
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

/** `otherPhotos` are files that no product names, to be digested and kept if they are here. */
export async function takeSnapshot(
  { db, device, hold, begin }: JobContext,
  otherPhotos: readonly string[] = [],
): Promise<Snapshot> {
  const onProgress = begin('checkingPhotos');
  const products: BackedUpProduct[] = [];
  const wanted = new Set(otherPhotos);
  hold.add(otherPhotos);
  // One job in the queue, so that no save can fall between two pages or take a photo away.
  const previousPhotos = await db.read(async sql => {
    await checkDatabase(sql);
    await forEachPage(sql, page => void products.push(...page));
    const previous = await readPreviousPhotos(sql);
    const names = [...products.flatMap(({ photo }) => photoNames(photo)), ...previous.values()];
    hold.add(names);
    names.forEach(name => wanted.add(name));
    return previous;
  });

  return { products, previousPhotos, digests: await digestPhotos(device, wanted, onProgress) };
}

/** The products as this device shows them: one whose photo has not arrived has its previous one. */
export const productsAsShown = ({
  products,
  digests,
  previousPhotos,
}: Snapshot): BackedUpProduct[] =>
  products.map(product => {
    const name = product.photo?.cropped;
    const previous = name && !digests.has(name) && previousPhotos.get(name);
    return previous && digests.has(previous)
      ? { ...product, photo: photoOfSquare(previous), ancestry: undefined }
      : product;
  });

/** The products' photo files that are missing or broken here. */
export const photosLacking = ({ products, digests }: Snapshot): string[] =>
  products.flatMap(({ photo }) => photoNames(photo).filter(name => !digests.has(name)));

/** How many products have a photo that is missing or broken here, as when sync has yet to fetch it. */
export const countMissingPhotos = ({ products, digests }: Snapshot): number =>
  products.filter(({ photo }) => photoNames(photo).some(name => !digests.has(name))).length;
