import { BackupError } from '@/utils/domain/backup/backup';

export const SIGNATURE = 'PK';

/** The two methods of compression that every platform can open. */
export const [STORED, DEFLATED] = [0, 8];

/** Explains an unreadable zip directory. It is the last thing in a zip, so a cut file has none. */
export function directoryError(firstBytes: string, hasEnd: boolean, cause: unknown): BackupError {
  const faultOfZip = hasEnd ? 'damaged' : 'truncated';
  return new BackupError({ kind: firstBytes === SIGNATURE ? faultOfZip : 'notZip' }, { cause });
}
