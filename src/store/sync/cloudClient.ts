import pTimeout, { TimeoutError } from 'p-timeout';
import type { CloudFiles, Download, Folder } from '@/utils/device/cloud/types';
import { CloudError } from '@/utils/device/cloud/types';
import type { FilePath } from '@/utils/device/files/types';
import type { Device } from '@/utils/device/types';

export const TRANSFERS = 'cache/sync';
const SHORT_CALL_MS = 20_000;
const LONG_CALL_MS = 120_000;
const LONGEST_LISTING_LAG_MS = 600_000;

/**
 * Sync's view of one account's cloud. Every call has a time limit, and a listing includes this
 * device's own recent uploads and removals even where the cloud's lags behind them.
 */
export interface CloudClient extends Omit<CloudFiles, 'download'> {
  uploadText(name: string, text: string): Promise<void>;
  /** Downloads to a temporary file, which lasts for as long as `work` runs. */
  fetch<T>(
    folder: Folder,
    name: string,
    work: (path: FilePath) => Promise<T>,
  ): Promise<T | Exclude<Download, 'done'>>;
  /** Call it when the cloud may have been wiped, since the recent uploads are then gone too. */
  forgetOwnWrites(): void;
  /** Cuts a round short: rejects the calls under way, and all later ones until `reopen`. */
  close(): void;
  reopen(): void;
  isClosed(): boolean;
}

type Direction = 'up' | 'down';

/** Uploads and removals that no listing has shown yet. */
type OwnWrites = Map<string, { isUpload: boolean; at: number }>;

/** Every upload and removal waits for `mayWrite`, and fails if that does. */
export function createCloudClient(
  cloud: CloudFiles,
  device: Device,
  mayWrite: () => Promise<void>,
): CloudClient {
  const { files } = device;
  const ownWrites: Record<Folder, OwnWrites> = { changes: new Map(), photos: new Map() };
  const rejectors = new Set<(error: CloudError) => void>();
  let isClosed = false;
  /** Whether the last change file in each direction was slow. */
  const isSlow: Record<Direction, boolean> = { up: false, down: false };

  async function limited<T>(milliseconds: number, call: () => Promise<T>): Promise<T> {
    if (isClosed) throw new CloudError('unreachable');
    let rejector!: (error: CloudError) => void;
    const answer = new Promise<T>((resolve, reject) => {
      rejectors.add((rejector = reject));
      call().then(resolve, reject);
    });
    const timeOut = (): never => {
      throw new CloudError('unreachable', { cause: new TimeoutError() });
    };
    try {
      return await pTimeout(answer, { milliseconds, fallback: timeOut });
    } finally {
      rejectors.delete(rejector);
    }
  }

  async function withTemporaryFile<T>(work: (path: FilePath) => Promise<T>): Promise<T> {
    // A new name each time, since a call that timed out may still write to its own.
    const path = `${TRANSFERS}/${device.newId()}` as const;
    try {
      return await work(path);
    } finally {
      await files.remove(path);
    }
  }

  async function list(folder: Folder): Promise<string[]> {
    const limit = folder === 'photos' ? LONG_CALL_MS : SHORT_CALL_MS;
    const listed = new Set(await limited(limit, () => cloud.list(folder)));
    const [writes, now] = [ownWrites[folder], device.now()];
    for (const [name, { isUpload, at }] of writes) {
      const isShown = listed.has(name) === isUpload;
      if (isShown || Math.abs(now - at) > LONGEST_LISTING_LAG_MS) writes.delete(name);
      else if (isUpload) listed.add(name);
      else listed.delete(name);
    }
    return [...listed];
  }

  /**
   * A stalled change file is noticed soon. After a slow one the next gets longer, so that a slow line
   * still works. A photo always gets longer, since text does not wait for it.
   */
  async function transfer<T>(folder: Folder, way: Direction, call: () => Promise<T>): Promise<T> {
    if (folder === 'photos') return limited(LONG_CALL_MS, call);
    const startedAt = Date.now();
    try {
      return await limited(isSlow[way] ? LONG_CALL_MS : SHORT_CALL_MS, call);
    } finally {
      const wasSlow = Date.now() - startedAt > SHORT_CALL_MS / 2;
      // A call that was cut short says nothing of the line.
      if (!isClosed) isSlow[way] = wasSlow;
    }
  }

  async function upload(folder: Folder, name: string, from: FilePath) {
    await mayWrite();
    await transfer(folder, 'up', () => cloud.upload(folder, name, from));
    ownWrites[folder].set(name, { isUpload: true, at: device.now() });
  }

  return {
    list,
    upload,
    isUploaded: (folder, name) => limited(SHORT_CALL_MS, () => cloud.isUploaded(folder, name)),
    async remove(folder, name) {
      await mayWrite();
      await limited(SHORT_CALL_MS, () => cloud.remove(folder, name));
      ownWrites[folder].set(name, { isUpload: false, at: device.now() });
    },
    uploadText: (name, text) =>
      withTemporaryFile(async path => {
        await files.writeText(path, text);
        await upload('changes', name, path);
      }),
    fetch: (folder, name, work) =>
      withTemporaryFile(async path => {
        const download = await transfer(folder, 'down', () => cloud.download(folder, name, path));
        // Another device removed this upload before any listing showed it, so stop listing it.
        if (download === 'missing' && ownWrites[folder].get(name)?.isUpload)
          ownWrites[folder].delete(name);
        return download === 'done' ? work(path) : download;
      }),
    forgetOwnWrites: () => Object.values(ownWrites).forEach(writes => writes.clear()),
    close() {
      isClosed = true;
      rejectors.forEach(reject => reject(new CloudError('unreachable')));
    },
    reopen: () => void (isClosed = false),
    isClosed: () => isClosed,
  };
}
