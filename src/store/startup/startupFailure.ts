import { DatabaseInUseError } from '@/utils/device/database/types';
import { causeChain, failureOf, textOf } from '@/utils/domain/failure';
import { NewerDatabaseError } from '../db/migrate';

export type StartupFailure =
  'inUse' | 'newer' | 'damaged' | 'noSpace' | 'unreadable' | 'unexpected';

// SQLite's words for SQLITE_CORRUPT and SQLITE_NOTADB. op-sqlite passes on no code.
const CORRUPT = /disk image is malformed|malformed database schema|file is not a database/;
// The file opens, but does not hold what its version says.
const NOT_AS_WRITTEN = /no such (table|column)|already exists/;

const says = (error: unknown, words: RegExp) =>
  causeChain(error).some(each => words.test(textOf(each)));

export const isDamage = (error: unknown): boolean => says(error, CORRUPT);

/** Only proof of damage counts as damage, since the way out of it gives the database up. */
export function startupFailureOf(error: unknown, wasRunning: boolean): StartupFailure {
  if (isDamage(error)) return 'damaged';
  if (failureOf(error) === 'noSpace') return 'noSpace';
  if (wasRunning) return 'unexpected';
  if (error instanceof DatabaseInUseError) return 'inUse';
  if (error instanceof NewerDatabaseError) return 'newer';
  return says(error, NOT_AS_WRITTEN) ? 'damaged' : 'unreadable';
}
