import type { Sql } from '@/utils/device/database/types';
import { migrations } from './migrations';
import { inTransaction } from './statements';

export class NewerDatabaseError extends Error {
  override name = 'NewerDatabaseError';
}

export async function migrate(sql: Sql): Promise<void> {
  const [row] = await sql<{ user_version: number }>('PRAGMA user_version');
  const current = row?.user_version ?? 0;
  if (current > migrations.length) throw new NewerDatabaseError();
  if (current === migrations.length) return;
  await inTransaction(sql, async () => {
    for (const step of migrations.slice(current).flat()) {
      await (typeof step === 'string' ? sql(step) : step(sql));
    }
    await sql(`PRAGMA user_version = ${migrations.length}`);
  });
}
