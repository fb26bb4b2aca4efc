import pLimit from 'p-limit';
import type { Database, Sql } from '@/utils/device/database/types';
import { checkDatabase } from './check';
import { DamagedDatabaseError, isDamage, mayBeDamage } from './damage';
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
  /** Rejects if the database is damaged. It reads the whole file. */
  check: () => Promise<void>;
  /** The same, unless it has passed a check since it was opened, and shown no damage since. */
  checkOnce: () => Promise<void>;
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
  let isChecked = false;

  // Each job tries again from the step that failed, which is what "Try again" at launch relies on.
  async function connection(): Promise<Sql> {
    database ??= await open();
    if (!migrated) await migrate(database.sql);
    migrated = true;
    return database.sql;
  }

  async function check(sql: Sql) {
    await checkDatabase(sql);
    isChecked = true;
  }

  async function run<T>(job: Job<T>): Promise<T> {
    const sql = await connection();
    try {
      return await job(sql);
    } catch (error) {
      if (mayBeDamage(error)) await check(sql);
      throw error;
    }
  }

  const read: Db['read'] = job =>
    enqueue(async () => {
      try {
        return await run(job);
      } catch (cause) {
        if (!isDamage(cause)) throw cause;
        isChecked = false;
        const error = new DamagedDatabaseError('The database is damaged', { cause });
        onDamage(error);
        throw error;
      }
    });

  return {
    read,
    write: job => read(sql => inTransaction(sql, () => job(sql))),
    check: () => read(check),
    checkOnce: () => read(async sql => (isChecked ? undefined : check(sql))),
    replace: work =>
      enqueue(async () => {
        await work();
        [database, migrated, isChecked] = [undefined, false, false];
      }),
  };
}
