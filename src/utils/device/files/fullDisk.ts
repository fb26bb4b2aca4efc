import { getFSInfo } from '@dr.pogodin/react-native-fs';

// A full disk rarely reports zero free bytes: a failed write frees its space, and phones keep a reserve.
const NEARLY_FULL_BYTES = 50e6;

class FullDiskError extends Error {
  override name = 'FullDiskError';
  readonly code = 'ENOSPC';
}

/**
 * Turns a failed write into ENOSPC if the disk is full. The libraries do not say so themselves: on
 * iOS `writeFile` says ENOENT, and `appendFile`, the zip library and Android's `mkdir` give no cause.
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
