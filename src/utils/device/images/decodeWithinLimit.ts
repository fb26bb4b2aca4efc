import type { Size } from '@/utils/domain/pictures/crop';
import { MOST_MEGAPIXELS } from '@/utils/domain/pictures/renditions';
import { OversizedImageError, UnreadableImageError } from './types';

function unreadable(cause: unknown): never {
  throw new UnreadableImageError('The picture cannot be decoded', { cause });
}

/** `readSize` must read only the file's header: decoding a huge picture can end the app. */
export async function decodeWithinLimit<Bitmap>(
  readSize: () => Promise<Size>,
  decode: () => Promise<Bitmap>,
): Promise<Bitmap> {
  const { width, height } = await readSize().catch(unreadable);
  if (width * height > MOST_MEGAPIXELS * 1e6) throw new OversizedImageError();
  return decode().catch(unreadable);
}
