import { getFSInfo } from '@dr.pogodin/react-native-fs';

// A failed write gives back what it had taken, and a phone stops writing before zero.
const NEARLY_FULL_BYTES = 50e6;

class FullDiskError extends Error {
  override name = 'FullDiskError';
  readonly code = 'ENOSPC';
}

/**
 * For writes whose errors hide a full disk. On iOS `writeFile` then says ENOENT, and `appendFile`
 * and the zip library give no cause. Neither does `mkdir` on Android.
 */
export async function namingFullDisk<T>(write: Promise<T>): Promise<T> {
  try {
    return await write;
  } catch (cause) {
    const [disk] = await Promise.allSettled([getFSInfo()]);
    const isFull = disk.status === 'fulfilled' && disk.value.freeSpace < NEARLY_FULL_BYTES;
    throw isFull ? new FullDiskError('The disk is full', { cause }) : cause;
  }
}
