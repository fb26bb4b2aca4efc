import type * as Library from '@op-engineering/op-sqlite';
import { Platform } from 'react-native';
import { createSqlite } from '../../fakes/sqlite';

type Sqlite = Awaited<ReturnType<typeof createSqlite>>;

/** The database files by name. They outlive a connection, as on a phone. */
export const databases = new Map<string, Sqlite>();

afterEach(() => databases.clear());

const IN_MEMORY = 2;

/** SQLite keeps 64 kB of a statement's journal in memory: 16 pages, and at worst a row to each. */
const ROWS_BEFORE_SPILL = 16;

/**
 * Android 12 and earlier give SQLite no temporary folder, so a statement fails when its journal
 * outgrows memory. sql.js has such a folder and hides its journal, so rows stand in for pages.
 */
function executeWithoutTempFolder(sqlite: Sqlite, query: string, parameters?: unknown[]) {
  const changes = () => Number(sqlite.execute('SELECT total_changes() AS count')[0]!.count);
  const before = changes();
  const rows = sqlite.execute(query, parameters);
  const spills =
    changes() - before > ROWS_BEFORE_SPILL &&
    sqlite.execute('PRAGMA temp_store')[0]!.temp_store !== IN_MEMORY;
  if (spills) throw new Error('[op-sqlite] statement execution error: disk I/O error');
  return rows;
}

export async function openAsync({
  name,
}: Parameters<typeof Library.openAsync>[0]): Promise<Pick<Library.DB, 'execute' | 'closeAsync'>> {
  const sqlite = databases.get(name) ?? (await createSqlite());
  databases.set(name, sqlite);
  // The setting belongs to a connection, and the library is built without a default of its own.
  sqlite.execute('PRAGMA temp_store = DEFAULT');
  return {
    execute: async (query, parameters) => ({
      rows:
        Platform.OS === 'android'
          ? executeWithoutTempFolder(sqlite, query, parameters)
          : sqlite.execute(query, parameters),
      rowsAffected: 0,
    }),
    closeAsync: async () => {},
  };
}
