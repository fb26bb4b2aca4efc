import pLimit from 'p-limit';
import type { Database, Sql } from '@/utils/device/database/types';
import { DamagedDatabaseError, isSignOfDamage } from './damage';
import { migrate } from './migrate';
import { inTransaction } from './statements';

type Job<T> = (sql: Sql) => Promise<T>;

/**
 * The one queue to the database. Reads join it too, so none sees a transaction half done.
 * A job that waits for another job waits forever.
 */
export interface Db {
  read: <T>(job: Job<T>) => Promise<T>;
  /** Runs the job in a transaction, which a throw rolls back. */
  write: <T>(job: Job<T>) => Promise<T>;
  /** Runs `work` in its turn, with no connection, and has the next job open the database anew. */
  replace: (work: () => Promise<void>) => Promise<void>;
}

/** `onDamage` hears of damage that any job meets, even one whose caller goes on regardless. */
export function createDb(
  open: () => Promise<Database>,
  onDamage: (error: DamagedDatabaseError) => void,
): Db {
  const enqueue = pLimit(1);
  let database: Database | undefined;
  let migrated = false;

  // Each job tries again from the step that failed, which is what "Try again" at launch relies on.
  async function connection(): Promise<Sql> {
    database ??= await open();
    if (!migrated) await migrate(database.sql);
    migrated = true;
    return database.sql;
  }

  const read: Db['read'] = job =>
    enqueue(async () => {
      try {
        return await job(await connection());
      } catch (cause) {
        if (!isSignOfDamage(cause)) throw cause;
        const error = new DamagedDatabaseError('The database is damaged', { cause });
        onDamage(error);
        throw error;
      }
    });

  return {
    read,
    write: job => read(sql => inTransaction(sql, () => job(sql))),
    replace: work =>
      enqueue(async () => {
        await work();
        [database, migrated] = [undefined, false];
      }),
  };
}
