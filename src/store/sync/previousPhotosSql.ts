import type { Sql } from '@/utils/device/database/types';
import { LIST } from '../db/statements';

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
