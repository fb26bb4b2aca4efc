import type { Sql } from '@/utils/device/database/types';
import { migrations } from './migrations';
import { inTransaction } from './statements';

export class NewerDatabaseError extends Error {
  override name = 'NewerDatabaseError';
}

/** Zero for a new or empty file. */
export async function readSchemaVersion(sql: Sql): Promise<number> {
  const [row] = await sql<{ user_version: number }>('PRAGMA user_version');
  return row?.user_version ?? 0;
}

export async function migrate(sql: Sql): Promise<void> {
  const current = await readSchemaVersion(sql);
  if (current > migrations.length) throw new NewerDatabaseError();
  if (current === migrations.length) return;
  await inTransaction(sql, async () => {
    for (const step of migrations.slice(current).flat()) {
      await (typeof step === 'string' ? sql(step) : step(sql));
    }
    await sql(`PRAGMA user_version = ${migrations.length}`);
  });
}
