import type { ByteSource } from '@/utils/domain/pictures/byteSource';
import type { Size } from '@/utils/domain/pictures/crop';
import type { Correction } from '@/utils/domain/pictures/orientation';
import { turned } from '@/utils/domain/pictures/orientation';
import type { Rendition } from '@/utils/domain/pictures/renditions';
import { JPEG_QUALITY } from '@/utils/domain/pictures/renditions';
import type { ReportError } from '../errors/types';
import { writeFile } from '../files/opfs.web';
import { decodeWithinLimit } from './decodeWithinLimit';
import { prepareForBrowser } from './prepareForBrowser.web';
import type { ImageFile } from './types';

/** An image element knows its size once loaded, and decodes only when it is drawn. */
function readSize(blob: Blob): Promise<Size> {
  const image = new Image();
  return new Promise<Size>((resolve, reject) => {
    image.onload = () => resolve({ width: image.naturalWidth, height: image.naturalHeight });
    image.onerror = () => reject(new Error('The browser does not know this format'));
    image.src = URL.createObjectURL(blob);
  }).finally(() => URL.revokeObjectURL(image.src));
}

function render(bitmap: ImageBitmap, correction: Correction, rendition: Rendition): Promise<Blob> {
  const upright = turned(bitmap, correction);
  const { region, size } = rendition(upright);
  const canvas = new OffscreenCanvas(size.width, size.height);
  // In memory and not on the GPU, whose textures are smaller than a panorama.
  const context = canvas.getContext('2d', { willReadFrequently: true })!;
  context.fillStyle = 'white';
  context.fillRect(0, 0, size.width, size.height);
  context.imageSmoothingQuality = 'high';
  // These act on the picture from last to first: mirror, turn, move to the region, scale.
  context.scale(size.width / region.width, size.height / region.height);
  context.translate(upright.width / 2 - region.x, upright.height / 2 - region.y);
  context.rotate((correction.degrees * Math.PI) / 180);
  context.scale(correction.mirror ? -1 : 1, 1);
  context.drawImage(bitmap, -bitmap.width / 2, -bitmap.height / 2);
  return canvas.convertToBlob({ type: 'image/jpeg', quality: JPEG_QUALITY / 100 });
}

export function openImageBlob(blob: Blob, report: ReportError): ImageFile {
  const bytes: ByteSource = {
    size: blob.size,
    read: async (position, length) =>
      new Uint8Array(await blob.slice(position, position + length).arrayBuffer()),
  };

  async function withBitmap<T>(work: (bitmap: ImageBitmap, correction: Correction) => T) {
    const { picture, correction } = await prepareForBrowser(blob, bytes, report);
    const bitmap = await decodeWithinLimit(
      () => readSize(picture),
      () => createImageBitmap(picture),
    );
    try {
      return work(bitmap, correction);
    } finally {
      bitmap.close();
    }
  }

  return {
    ...bytes,
    measure: () => withBitmap(turned),
    async saveAs(target, rendition) {
      const jpeg = await withBitmap((bitmap, correction) => render(bitmap, correction, rendition));
      await writeFile(target, jpeg);
    },
  };
}
