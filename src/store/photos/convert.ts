import type { ReportError } from '@/utils/device/errors/types';
import type { FilePath } from '@/utils/device/files/types';
import type { ImageFile } from '@/utils/device/images/types';
import { OversizedImageError, UnreadableImageError } from '@/utils/device/images/types';
import { failureOf } from '@/utils/domain/failure';
import type { Rendition } from '@/utils/domain/pictures/renditions';

export type Conversion = 'written' | 'unreadable' | 'tooLarge' | 'noSpace' | 'notWritten';

/** Makes a stored picture from another. Unless it is `written`, part of the target may be there. */
export async function convert(
  file: ImageFile,
  target: FilePath,
  rendition: Rendition,
  report: ReportError,
): Promise<Conversion> {
  try {
    await file.saveAs(target, rendition);
    return 'written';
  } catch (error) {
    report('photos.convert', error);
    if (error instanceof OversizedImageError) return 'tooLarge';
    if (error instanceof UnreadableImageError) return 'unreadable';
    return failureOf(error) === 'noSpace' ? 'noSpace' : 'notWritten';
  }
}
