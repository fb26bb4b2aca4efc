import { BackupError } from '@/utils/domain/backup/backup';

export const SIGNATURE = 'PK';

/** The two methods of compression that every platform can open. */
export const [STORED, DEFLATED] = [0, 8];

/** Why a directory could not be read. It is at the end, so a zip without an end was cut short. */
export function directoryError(firstBytes: string, hasEnd: boolean, cause: unknown): BackupError {
  const faultOfZip = hasEnd ? 'damaged' : 'truncated';
  return new BackupError({ kind: firstBytes === SIGNATURE ? faultOfZip : 'notZip' }, { cause });
}
