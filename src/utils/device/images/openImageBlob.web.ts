import type { ByteSource } from '@/utils/domain/pictures/byteSource';
import type { Correction } from '@/utils/domain/pictures/orientation';
import { turned } from '@/utils/domain/pictures/orientation';
import type { Rendition } from '@/utils/domain/pictures/renditions';
import { JPEG_QUALITY } from '@/utils/domain/pictures/renditions';
import type { ReportError } from '../errors/types';
import { writeFile } from '../files/opfs.web';
import { decodeWithinLimit } from './decodeWithinLimit';
import { takeOrientationTag } from './takeOrientationTag.web';
import type { ImageFile } from './types';

/** An image element, unlike `createImageBitmap`, takes a JPEG with no end marker, as phones do. */
function decode(blob: Blob): Promise<HTMLImageElement> {
  const image = new Image();
  // Loading gives the size, and decodes nothing yet.
  const load = () =>
    new Promise<HTMLImageElement>((resolve, reject) => {
      image.onload = () => resolve(image);
      image.onerror = () => reject(new Error('The browser does not know this format'));
      image.src = URL.createObjectURL(blob);
    }).finally(() => URL.revokeObjectURL(image.src));
  return decodeWithinLimit(load, () => image.decode().then(() => image));
}

function render(image: HTMLImageElement, correction: Correction, rendition: Rendition) {
  const upright = turned(image, correction);
  const { region, size } = rendition(upright);
  const canvas = new OffscreenCanvas(size.width, size.height);
  // This keeps the canvas off the GPU, whose textures are too small for a panorama.
  const context = canvas.getContext('2d', { willReadFrequently: true })!;
  context.fillStyle = 'white';
  context.fillRect(0, 0, size.width, size.height);
  context.imageSmoothingQuality = 'high';
  // These act on the picture from last to first: mirror, turn, move to the region, scale.
  context.scale(size.width / region.width, size.height / region.height);
  context.translate(upright.width / 2 - region.x, upright.height / 2 - region.y);
  context.rotate((correction.degrees * Math.PI) / 180);
  context.scale(correction.mirror ? -1 : 1, 1);
  context.drawImage(image, -image.width / 2, -image.height / 2);
  return canvas.convertToBlob({ type: 'image/jpeg', quality: JPEG_QUALITY / 100 });
}

export function openImageBlob(blob: Blob, report: ReportError): ImageFile {
  const bytes: ByteSource = {
    size: blob.size,
    read: async (position, length) =>
      new Uint8Array(await blob.slice(position, position + length).arrayBuffer()),
  };

  async function open() {
    const { picture, correction } = await takeOrientationTag(blob, bytes, report);
    return { image: await decode(picture), correction };
  }

  return {
    ...bytes,
    async measure() {
      const { image, correction } = await open();
      return turned(image, correction);
    },
    async saveAs(target, rendition) {
      const { image, correction } = await open();
      await writeFile(target, await render(image, correction, rendition));
    },
  };
}
