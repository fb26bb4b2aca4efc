import type { ErrorLog } from '@/utils/device/errors/types';
import type { Db } from '../db/createDb';
import { readPreviousPhotos } from '../sync/previousPhotosSql';
import type { Viewer } from './viewer';

/** A viewer that shows a product's previous photo while its new one is missing. */
export function withPreviousPhotos(viewer: Viewer, db: Db, errors: ErrorLog): Viewer {
  return {
    ...viewer,
    watch(name, quality, onUri) {
      let isMissing = false;
      let stopPrevious: (() => void) | undefined;

      async function showPrevious() {
        const previous = await db
          .read(async sql => (await readPreviousPhotos(sql, name)).get(name))
          .catch((error: unknown) => errors.report('sync.previousPhoto', error));
        if (!isMissing) return;
        if (previous) stopPrevious ??= viewer.watch(previous, quality, onUri);
        else onUri(null);
      }

      function endPrevious() {
        isMissing = false;
        stopPrevious?.();
        stopPrevious = undefined;
      }

      const stop = viewer.watch(name, quality, uri => {
        isMissing = uri === null;
        if (isMissing) return void showPrevious();
        endPrevious();
        onUri(uri);
      });
      return () => {
        endPrevious();
        stop();
      };
    },
  };
}
