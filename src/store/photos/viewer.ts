import pLimit from 'p-limit';
import type { Display } from '@/utils/device/images/types';
import type { Device } from '@/utils/device/types';
import type { Quality } from '@/utils/domain/pictures/renditions';
import { asThumbnail } from '@/utils/domain/pictures/renditions';
import { convert } from './convert';
import { photoPath, thumbnailPath } from './paths';

const THUMBNAIL_IN_PROGRESS = 'cache/thumbnail-in-progress.jpg';

export interface Viewer {
  /** Calls back with the photo's address, or null while it is missing, until told to stop. */
  watch: (name: string, quality: Quality, onUri: (uri: string | null) => void) => () => void;
  /** Tells the screens showing these photos that their files have now been written. */
  arrived(names: readonly string[]): void;
}

export function createViewer({ errors, files, images }: Device): Viewer {
  const watchers = new Set<{ name: string; load: () => void }>();
  // One at a time: no thumbnail is made twice, and a fling through the list decodes one picture.
  const inTurn = pLimit(1);

  async function makeThumbnail(name: string): Promise<Display | null> {
    const [source, target] = [photoPath(name), thumbnailPath(name)];
    if (await files.exists(target)) return images.display(target);
    if (!(await files.exists(source))) return null;
    const file = await images.open(source);
    const outcome = await convert(file, THUMBNAIL_IN_PROGRESS, asThumbnail, errors.report);
    if (outcome !== 'written') {
      await files.remove(THUMBNAIL_IN_PROGRESS);
      // A full disk must not look like a lost photo.
      return outcome === 'unreadable' || outcome === 'tooLarge' ? null : images.display(source);
    }
    await files.move(THUMBNAIL_IN_PROGRESS, target);
    // The photo may have been removed meanwhile, too early to take its thumbnail along.
    if (!(await files.exists(source))) await files.remove(target);
    return images.display(target);
  }

  async function display(name: string, quality: Quality, isCurrent: () => boolean) {
    if (quality === 'full') return images.display(photoPath(name));
    const thumbnail = await images.display(thumbnailPath(name));
    return thumbnail ?? inTurn(() => (isCurrent() ? makeThumbnail(name) : null));
  }

  return {
    watch(name, quality, onUri) {
      let shown: Display | null = null;
      let latestLoad = 0;

      async function load() {
        const thisLoad = ++latestLoad;
        const isCurrent = () => thisLoad === latestLoad && watchers.has(watcher);
        const loaded = await display(name, quality, isCurrent).catch((error: unknown) => {
          errors.report('photos.display', error);
          return null;
        });
        if (!isCurrent()) return loaded?.release();
        shown?.release();
        shown = loaded;
        onUri(loaded?.uri ?? null);
      }

      const watcher = { name, load: () => void load() };
      watchers.add(watcher);
      watcher.load();
      return () => {
        watchers.delete(watcher);
        shown?.release();
      };
    },

    arrived(names) {
      const landed = new Set(names);
      for (const { name, load } of watchers) if (landed.has(name)) load();
    },
  };
}
