import type { Sql } from '@/utils/device/database/types';
import type { ErrorLog } from '@/utils/device/errors/types';
import { CENTRED_CROP } from '@/utils/domain/pictures/crop';
import type { Photo } from '@/utils/domain/product';
import type { Db } from '../db/createDb';
import { LIST } from '../db/statements';
import type { Viewer } from '../photos/viewer';

/** Keeps each replaced photo, to be shown until the new one has been downloaded. */
export async function keepPreviousPhotos(
  sql: Sql,
  replacements: readonly { name: string; replaced: string }[],
): Promise<void> {
  if (replacements.length === 0) return;
  // The replaced photo may itself never have arrived.
  await sql(
    `INSERT OR IGNORE INTO previous_photos (name, previous)
     SELECT value ->> 'name', coalesce(previous, value ->> 'replaced')
     FROM json_each(?) LEFT JOIN previous_photos ON name = value ->> 'replaced'`,
    [JSON.stringify(replacements)],
  );
}

/** Forgets those shown for photos that are no longer awaited, and returns their names. */
export async function releasePreviousPhotos(sql: Sql, names: readonly string[]): Promise<string[]> {
  const rows = await sql<{ previous: string }>(
    `DELETE FROM previous_photos WHERE name IN ${LIST} RETURNING previous`,
    [JSON.stringify(names)],
  );
  return rows.map(row => row.previous);
}

/** The photo to show in place of each awaited one, or only of the one called `name`. */
export async function readPreviousPhotos(sql: Sql, name?: string): Promise<Map<string, string>> {
  const rows = await sql<{ name: string; previous: string }>(
    `SELECT name, previous FROM previous_photos ${name ? 'WHERE name = ?' : ''}`,
    name ? [name] : [],
  );
  return new Map(rows.map(row => [row.name, row.previous]));
}

/** Only a previous photo's cropped square is kept, so that has to serve as its original too. */
export const photoOfSquare = (name: string): Photo => ({
  original: name,
  cropped: name,
  crop: CENTRED_CROP,
});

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
