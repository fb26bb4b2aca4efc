import type { Channel } from 'redux-saga';
import { buffers, channel } from 'redux-saga';

/** Holds one token. Whoever has taken it may use the backups folder and the zip library. */
export type BackupLock = Channel<'token'>;

export function createBackupLock(): BackupLock {
  const lock = channel<'token'>(buffers.fixed(1));
  lock.put('token');
  return lock;
}
