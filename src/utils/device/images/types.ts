import type { ByteSource } from '@/utils/domain/pictures/byteSource';
import type { Size } from '@/utils/domain/pictures/crop';
import type { Rendition } from '@/utils/domain/pictures/renditions';
import type { FilePath } from '../files/types';

export type PickSource = 'camera' | 'library';

export class UnreadableImageError extends Error {
  override name = 'UnreadableImageError';
}

export class OversizedImageError extends Error {
  override name = 'OversizedImageError';
}

/** Both methods see the picture upright, and throw one of the errors above if they cannot. */
export interface ImageFile extends ByteSource {
  measure(): Promise<Size>;
  /** Writes a JPEG with none of the source's metadata, and white where it was transparent. */
  saveAs(target: FilePath, rendition: Rendition): Promise<void>;
}

export interface PickedPicture {
  kind: 'picked';
  file: ImageFile;
  /** Removes the picker's copy, location tags and all. It never rejects. */
  discard: () => Promise<void>;
}

export type PickOutcome =
  PickedPicture | { kind: 'cancelled' } | { kind: 'denied' | 'unavailable' };

/** An address for an Image view, good until it is released. */
export interface Display {
  uri: string;
  release(): void;
}

export interface Images {
  /** Call it straight from the tap: a browser opens its picker at no other time. */
  pick(source: PickSource): Promise<PickOutcome>;
  /** A picture that was taken after Android had closed the app behind the camera, if there is one. */
  recoverPick(): Promise<PickedPicture | null>;
  /** Rejects if the file is missing. */
  open(path: FilePath): Promise<ImageFile>;
  /** Null if the file is missing. */
  display(path: FilePath): Promise<Display | null>;
}
