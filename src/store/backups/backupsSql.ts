import type { Sql } from '@/utils/device/database/types';
import type { BackedUpProduct } from '@/utils/domain/backup/backupProducts';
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
  visit: (products: BackedUpProduct[]) => void | Promise<void>,
): Promise<void> {
  let after: string | undefined = '';
  while (after !== undefined) {
    const page = await selectRecords(sql, 'WHERE id > ? AND NOT is_deleted ORDER BY id LIMIT ?', [
      after,
      BATCH,
    ]);
    await visit(page.map(record => ({ ...productOf(record)!, ancestry: record.ancestry })));
    after = page[BATCH - 1]?.id;
  }
}
