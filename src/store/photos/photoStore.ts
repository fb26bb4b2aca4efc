import chunk from 'lodash/chunk';
import type { Device } from '@/utils/device/types';
import type { Db } from '../db/createDb';
import { photoPath, PHOTOS, thumbnailPath, THUMBNAILS } from './paths';
import { readUsedPhotos } from './photosSql';
import type { Viewer } from './viewer';
import { createViewer } from './viewer';
import { withPreviousPhotos } from './withPreviousPhotos';

// Other work gets its turn in the database queue between batches.
const NAMES_PER_BATCH = 100;

/** Keeps photo files that no row points to. Add a name before writing or reading its file. */
export interface Hold {
  add(names: readonly string[]): void;
  /** Also removes those of the files that nothing else uses. */
  release(): void;
}

export interface PhotoStore extends Viewer {
  /** Like `watch`, but never shows an earlier photo in place of one that has yet to arrive. */
  watchExact: Viewer['watch'];
  hold(names?: readonly string[]): Hold;
  /** Never rejects: a file that stays is taken by the next sweep. */
  removeUnused(names: readonly string[]): Promise<void>;
  /** Removes every file that nothing uses: what a crash or a failed removal left. Never rejects. */
  sweep(): Promise<void>;
}

export function createPhotoStore(device: Device, db: Db): PhotoStore {
  const { files, errors } = device;
  const holds = new Set<Set<string>>();
  const isHeld = (name: string) => [...holds].some(held => held.has(name));

  // In the queue, so that no row can take up a file between the check and the removal.
  const removeBatch = (names: readonly string[]) =>
    db.read(async sql => {
      const used = await readUsedPhotos(sql, names);
      for (const name of names) {
        if (used.has(name) || isHeld(name)) continue;
        await files.remove(photoPath(name));
        await files.remove(thumbnailPath(name));
      }
    });

  async function removeUnused(names: readonly string[]) {
    for (const batch of chunk(names, NAMES_PER_BATCH)) {
      await removeBatch(batch).catch(error => errors.report('photos.remove', error));
    }
  }

  async function sweep() {
    // A damaged index can make a photo look unused.
    await db.checkOnce();
    for (const folder of [PHOTOS, THUMBNAILS] as const) {
      // Anything else is not ours: a browser keeps a swap file beside one that it is writing.
      await removeUnused((await files.names(folder)).filter(name => name.endsWith('.jpg')));
    }
  }

  const viewer = createViewer(device);
  return {
    ...withPreviousPhotos(viewer, db, errors),
    watchExact: viewer.watch,
    removeUnused,
    sweep: () => sweep().catch(error => errors.report('photos.sweep', error)),
    hold(names = []) {
      const held = new Set(names);
      holds.add(held);
      return {
        add: more => more.forEach(name => held.add(name)),
        release() {
          holds.delete(held);
          void removeUnused([...held]);
        },
      };
    },
  };
}
