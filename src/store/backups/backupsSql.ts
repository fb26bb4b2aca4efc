import type { Sql } from '@/utils/device/database/types';
import type { Product } from '@/utils/domain/product';
import { productOf } from '@/utils/domain/sync/record';
import { setting } from '../db/settingsSql';
import { BATCH } from '../pacing';
import { selectRecords } from '../products/recordsSql';
import type { Backup } from './backupsSlice';

/** What is known of the files in the folder, so that each is opened only once. */
export const knownBackups = setting<Backup[]>('knownBackups');

/** Those of deleted products too. */
export async function readAllIds(sql: Sql): Promise<string[]> {
  return (await sql<{ id: string }>('SELECT id FROM versions')).map(row => row.id);
}

/** Every product in order of id, read a page at a time so that the interface keeps running. */
export async function forEachPage(
  sql: Sql,
  visit: (products: Product[]) => void | Promise<void>,
): Promise<void> {
  let after: string | undefined = '';
  while (after !== undefined) {
    const page = await selectRecords(
      sql,
      'WHERE id > ? AND status IS NOT NULL ORDER BY id LIMIT ?',
      [after, BATCH],
    );
    await visit(page.flatMap(record => productOf(record) ?? []));
    after = page[BATCH - 1]?.id;
  }
}
