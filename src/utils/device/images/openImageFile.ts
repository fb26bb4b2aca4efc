import { read, stat } from '@dr.pogodin/react-native-fs';
import { toByteArray } from 'base64-js';
import { Image as ImageView, Platform } from 'react-native';
import type { Image } from 'react-native-nitro-image';
import { Images } from 'react-native-nitro-image';
import type { ByteSource } from '@/utils/domain/pictures/byteSource';
import type { Size } from '@/utils/domain/pictures/crop';
import type { Correction } from '@/utils/domain/pictures/orientation';
import { turned } from '@/utils/domain/pictures/orientation';
import type { Rendition } from '@/utils/domain/pictures/renditions';
import { JPEG_QUALITY } from '@/utils/domain/pictures/renditions';
import type { ReportError } from '../errors/types';
import { writableNativePath } from '../files/nativePath';
import { decodeWithinLimit } from './decodeWithinLimit';
import { readCorrection } from './readCorrection';
import type { ImageFile } from './types';

const WHITE = { r: 1, g: 1, b: 1 };

/** Notes a new image, to be freed when the work is over. */
type Own = (image: Promise<Image>) => Promise<Image>;

/** Frees every image at the end and none sooner, since on Android two can share one bitmap. */
async function withImage<T>(
  path: string,
  work: (image: Image, own: Own) => Promise<T>,
): Promise<T> {
  const owned: Image[] = [];
  const own: Own = async pending => {
    const image = await pending;
    owned.push(image);
    return image;
  };
  try {
    const image = await decodeWithinLimit(
      () => ImageView.getSize(`file://${encodeURI(path)}`),
      () => own(Images.loadFromFileAsync(path)),
    );
    return await work(image, own);
  } finally {
    owned.forEach(image => image.dispose());
  }
}

async function resize(image: Image, { width, height }: Size, own: Own): Promise<Image> {
  // Android samples only four pixels, so shrinking by more than half at once leaves jagged edges.
  while (Platform.OS === 'android' && image.width > 2 * width && image.height > 2 * height) {
    image = await own(image.resizeAsync(Math.ceil(image.width / 2), Math.ceil(image.height / 2)));
  }
  return own(image.resizeAsync(width, height));
}

async function render(source: Image, correction: Correction, rendition: Rendition, own: Own) {
  const upright = turned(source, correction);
  const { region, size } = rendition(upright);

  // Resizing comes first. It spares turning a huge bitmap, and on iOS it bakes in the orientation,
  // which crop ignores.
  const shrinkX = Math.min(1, size.width / region.width);
  const shrinkY = Math.min(1, size.height / region.height);
  const across = (pixels: number) => Math.round(pixels * shrinkX);
  const down = (pixels: number) => Math.round(pixels * shrinkY);
  const shrunk = { width: across(upright.width), height: down(upright.height) };
  let image = await resize(source, turned(shrunk, correction), own);

  if (correction.mirror) image = await own(image.mirrorHorizontallyAsync());
  if (correction.degrees) image = await own(image.rotateAsync(correction.degrees));

  const { x, y, width, height } = region;
  image = await own(image.cropAsync(across(x), down(y), across(x + width), down(y + height)));
  image = await resize(image, size, own);

  // Without alpha Android would make a 16-bit bitmap.
  const paper = await own(Images.createBlankImageAsync(size.width, size.height, true, WHITE));
  return own(paper.renderIntoAsync(image, 0, 0, size.width, size.height));
}

export async function openImageFile(path: string, report: ReportError): Promise<ImageFile> {
  const bytes: ByteSource = {
    size: (await stat(path)).size,
    read: async (position, length) => toByteArray(await read(path, length, position, 'base64')),
  };
  return {
    ...bytes,
    measure: () =>
      withImage(path, async image => turned(image, await readCorrection(bytes, report))),
    saveAs: (target, rendition) =>
      withImage(path, async (image, own) => {
        const result = await render(image, await readCorrection(bytes, report), rendition, own);
        await result.saveToFileAsync(await writableNativePath(target), 'jpg', JPEG_QUALITY);
      }),
  };
}
