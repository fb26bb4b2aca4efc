import { BackupError } from '@/utils/domain/backup/backup';

export const SIGNATURE = 'PK';

/** The two methods of compression that every platform can open. */
export const [STORED, DEFLATED] = [0, 8];

/** Explains an unreadable zip directory. It is the last thing in a zip, so a cut file has none. */
export function directoryError(start: Uint8Array, hasEnd: boolean, cause: unknown): BackupError {
  const faultWithoutEnd = String.fromCharCode(...start) === SIGNATURE ? 'truncated' : 'notZip';
  return new BackupError({ kind: hasEnd ? 'damaged' : faultWithoutEnd }, { cause });
}
