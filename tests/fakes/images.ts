import type { Images } from '@/utils/device/images/types';
import { UnreadableImageError } from '@/utils/device/images/types';

/** A fake picture is JSON: its size, and which region of which picture it was made from. */
export const aPicture = (picture = {}) =>
  new TextEncoder().encode(JSON.stringify({ width: 4000, height: 3000, ...picture }));

export function readPicture(bytes) {
  try {
    return JSON.parse(new TextDecoder().decode(bytes));
  } catch (cause) {
    throw new UnreadableImageError('Not a fake picture', { cause });
  }
}

/** Images over the world's files. Tests set `nextPick` to a file's bytes, or to an outcome's kind. */
export function createFakeImages({ files }) {
  const imageFile = bytes => ({
    size: bytes.length,
    read: async (position, length) => bytes.subarray(position, position + length),
    async measure() {
      const { width, height } = readPicture(bytes);
      return { width, height };
    },
    async saveAs(target, rendition) {
      const from = readPicture(bytes);
      const { region, size } = rendition(from);
      const result = aPicture({ ...size, region, from });
      // In two steps, so that a fault can leave half a file.
      await files.writeBytes(target, result.subarray(0, result.length / 2));
      await files.writeBytes(target, result);
    },
  });

  const images: Images = {
    nextPick: aPicture(),
    /** The displays that have not been released. */
    displays: new Set(),

    async pick() {
      const { nextPick } = images;
      if (typeof nextPick === 'string') return { kind: nextPick };
      return { kind: 'picked', file: imageFile(nextPick), discard: async () => {} };
    },
    recoverPick: async () => null,
    open: async path => imageFile(await files.readBytes(path)),
    async display(path) {
      if (!(await files.exists(path))) return null;
      const display = { uri: path, release: () => void images.displays.delete(display) };
      images.displays.add(display);
      return display;
    },
  };
  return images;
}
