import intersection from 'lodash/intersection';
import type { SagaGenerator } from 'typed-redux-saga';
import { select } from 'typed-redux-saga';
import { photoOfSquare } from '@/utils/domain/pictures/crop';
import type { NamedProduct } from '@/utils/domain/product';
import { contentOf } from '@/utils/domain/product';
import { photoPath, PHOTOS } from '../photos/paths';
import { changeCollection } from '../products/changeCollection';
import { readProduct, readProductsWithPhoto } from '../products/productsSql';
import { readDb, services, wait } from '../services';
import { readInCloud } from './cloudPhotosSql';
import { readPreviousPhotos } from './previousPhotosSql';
import { selectSync, selectSyncOffReason } from './syncSlice';

const MOST_NAMED = 3;

/** The first few products whose photo sync has been unable to get. */
export function* loadProductsMissingPhoto(): SagaGenerator<NamedProduct[]> {
  const { missingPhotos } = yield* select(selectSync);
  return yield* readDb(sql => readProductsWithPhoto(sql, missingPhotos, MOST_NAMED));
}

/** Every device gets the photo that this one is showing for the product, or none if it shows none. */
export function* stopWaitingForPhoto(id: string): SagaGenerator<void> {
  const { files } = (yield* services()).device;
  const isHere = (name: string) => files.exists(photoPath(name));
  yield* changeCollection(async ({ sql, edit }) => {
    const product = await readProduct(sql, id);
    if (!product?.photo) return;
    const { original, cropped } = product.photo;
    const hasCropped = await isHere(cropped);
    // It has arrived while she was deciding.
    if (hasCropped && (await isHere(original))) return;
    const shown = hasCropped ? cropped : (await readPreviousPhotos(sql)).get(cropped);
    const photo = shown && (await isHere(shown)) ? photoOfSquare(shown) : null;
    await edit([{ id, content: { ...contentOf(product), photo } }]);
  });
}

/**
 * Takes the names of photos that cannot be used. Removes the files that are here, if the cloud has
 * a copy, so that the next photo check fetches them again. Returns whether it removed any.
 */
export function* discardBrokenPhotos(names: readonly string[]): SagaGenerator<boolean> {
  if (names.length === 0 || (yield* select(selectSyncOffReason))) return false;
  const { files } = (yield* services()).device;
  const inCloud = yield* readDb(sql => readInCloud(sql, names));
  const broken = intersection(inCloud, yield* wait(files.names(PHOTOS)));
  for (const name of broken) yield* wait(files.remove(photoPath(name)));
  return broken.length > 0;
}
