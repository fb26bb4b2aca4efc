import { openAsync } from '@op-engineering/op-sqlite';
import type { Database, SqlValue } from './types';

/** op-sqlite's default folder is private on both phones: Library on iOS, databases on Android. */
export async function connect(name: string): Promise<Database> {
  const connection = await openAsync({ name });
  // Android 12 and earlier give SQLite no temporary folder, so large writes would fail there.
  await connection.execute('PRAGMA temp_store = MEMORY');
  return {
    sql: async <Row>(statement: string, parameters?: SqlValue[]) =>
      (await connection.execute(statement, parameters)).rows as Row[],
    close: () => connection.closeAsync(),
  };
}
