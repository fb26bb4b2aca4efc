// The iCloud container is a real folder. As on a phone, writing to it is local, and the system
// uploads and downloads later: here, when a test calls `finishTransfers`. The metadata query is the
// standing one that patches/ makes of the library's own.
import * as fs from 'node:fs';
import { tmpdir } from 'node:os';
import { basename, dirname, join } from 'node:path';
import type * as Library from 'react-native-cloud-store';

export const DownloadStatus = {
  current: 'NSURLUbiquitousItemDownloadingStatusCurrent',
  downloaded: 'NSURLUbiquitousItemDownloadingStatusDownloaded',
  notDownloaded: 'NSURLUbiquitousItemDownloadingStatusNotDownloaded',
} as unknown as typeof Library.DownloadStatus;

const containers: string[] = [];
const listeners = new Set<(change: { tokenChanged: boolean }) => void>();
const notUploaded = new Set<string>();
const notDownloaded = new Map<string, Buffer>();
const requested = new Set<string>();
const gatheringListeners = {
  progress: new Set<Library.DocumentsGatheringEventHandler>(),
  finish: new Set<Library.DocumentsGatheringEventHandler>(),
  update: new Set<Library.DocumentsGatheringEventHandler>(),
};
let container: string | null = null;
let uploadError: string | undefined;
let downloadError: string | undefined;
let isUploadEventRegistered = false;
let isRegistered = false;

const initialQueries = () => ({
  /** Otherwise a test ends the first gathering, with `announce('finish')`. */
  finishAtOnce: true,
  /** Each is tied to the container that it began with. */
  started: [] as { id: string; root: string }[],
});

export const queries = initialQueries();

/**
 * Signed out unless a test signs in, so that other features' tests do not sync. One that does must
 * call this afterwards: the app loads this file during a test, when no hook can be added.
 */
export function resetICloud() {
  containers.splice(0).forEach(path => fs.rmSync(path, { recursive: true }));
  [container, uploadError, downloadError] = [null, undefined, undefined];
  [notUploaded, notDownloaded, requested].forEach(each => each.clear());
  [listeners, ...Object.values(gatheringListeners)].forEach(each => each.clear());
  isRegistered = isUploadEventRegistered = false;
  Object.assign(queries, initialQueries());
}

const placeholderOf = (path: string) => join(dirname(path), `.${basename(path)}.icloud`);

function setContainer(path: string | null) {
  container = path;
  if (isRegistered) listeners.forEach(listener => listener({ tokenChanged: true }));
  return path;
}

/** Signs in to a new, empty account, and returns the path of its container. */
export function signInToICloud() {
  const path = fs.mkdtempSync(join(tmpdir(), 'beauty-log-icloud-'));
  containers.push(path);
  return setContainer(path);
}

export const signOutOfICloud = () => void setContainer(null);
export const failUploads = (description?: string) => void (uploadError = description);
export const failDownloads = (description?: string) => void (downloadError = description);

/** Has every query send its results: the JSON files that the account has, fetched or not. */
export function announce(phase: keyof typeof gatheringListeners) {
  for (const { id, root } of queries.started) {
    const local = fs.readdirSync(root, { recursive: true }).map(name => join(root, String(name)));
    const detail = [...new Set([...local, ...notDownloaded.keys()])]
      .filter(path => path.startsWith(root) && path.endsWith('.json'))
      // The system gives paths with their links resolved, unlike the container's own.
      .map(path => ({
        type: 'upload' as const,
        path: `/private${path}`,
        progress: 100,
        isDir: false,
      }));
    const info = { added: [], changed: [], removed: [] };
    gatheringListeners[phase].forEach(listener => listener({ id, info, detail }));
  }
}

/**
 * A file from another device: a hidden `placeholder`, on later systems a `dataless` entry, or
 * `undiscovered`, with no trace in the folder.
 */
export function addRemoteFile(name: string, bytes: Uint8Array, form = 'placeholder') {
  const path = join(container!, name);
  notDownloaded.set(path, Buffer.from(bytes));
  if (form === 'undiscovered') return;
  fs.mkdirSync(dirname(path), { recursive: true });
  fs.writeFileSync(form === 'placeholder' ? placeholderOf(path) : path, '');
}

export function finishTransfers() {
  if (!uploadError) notUploaded.clear();
  if (downloadError) return;
  for (const path of requested) {
    fs.mkdirSync(dirname(path), { recursive: true });
    fs.rmSync(placeholderOf(path), { force: true });
    fs.writeFileSync(path, notDownloaded.get(path)!);
    notDownloaded.delete(path);
  }
  requested.clear();
}

const failure = (code: string) => Object.assign(new Error(code), { code });

const native =
  <Args extends unknown[], Result>(code: string, work: (...args: Args) => Result) =>
  async (...args: Args) => {
    if (!container) throw failure('ERR_ICLOUD_DOWN');
    try {
      return work(...args);
    } catch (cause) {
      throw Object.assign(failure(code), { cause });
    }
  };

export const getICloudURL: typeof Library.getICloudURL = native('ERR_ICLOUD_PATH', id => {
  if (id !== 'iCloud.app.beautylog') throw new Error('Not in the entitlements');
  return container!;
});

export const exist: typeof Library.exist = native('', path => fs.existsSync(path));

export const readDir: typeof Library.readDir = native('ERR_DIR_NOT_EXIST', path =>
  fs.readdirSync(path).map(name => join(path, name)),
);

export const createDir: typeof Library.createDir = native(
  'ERR_COMMON',
  path => void fs.mkdirSync(path, { recursive: true }),
);

/** Fails when the target exists, or its folder does not. */
export const copy: typeof Library.copy = native('ERR_COPY', (from, to) => {
  fs.copyFileSync(from, to, fs.constants.COPYFILE_EXCL);
  if (to.startsWith(container!)) notUploaded.add(to);
});

export const unlink: typeof Library.unlink = native('ERR_UNLINK', path =>
  fs.rmSync(path, { force: true, recursive: true }),
);

export const stat: typeof Library.stat = native('ERR_NOT_EXIST', path => ({
  fileSize: fs.statSync(path).size,
  isUploaded: !notUploaded.has(path),
  uploadError: notUploaded.has(path) ? uploadError : undefined,
  downloadStatus: notDownloaded.has(path) ? DownloadStatus.notDownloaded : DownloadStatus.current,
  downloadError: requested.has(path) ? downloadError : undefined,
}));

/** With `onProgress` it starts a query. */
export const writeFile: typeof Library.writeFile = native(
  'ERR_WRITE_FILE',
  (path, content, options) => {
    fs.mkdirSync(dirname(path), { recursive: true });
    fs.writeFileSync(path, content, { flag: options?.override ? 'w' : 'wx' });
    if (!options?.onProgress || !isUploadEventRegistered) return;
    queries.started.push({ id: String(queries.started.length + 1), root: container! });
    if (queries.finishAtOnce) void Promise.resolve().then(() => announce('finish'));
  },
);

export const registerGlobalUploadEvent: typeof Library.registerGlobalUploadEvent = () => {
  isUploadEventRegistered = true;
  return { remove: () => void (isUploadEventRegistered = false) };
};

const subscribeTo =
  <Listener>(set: Set<Listener>) =>
  (listener: Listener) => {
    set.add(listener);
    const subscription = { remove: () => void set.delete(listener) };
    return subscription as ReturnType<typeof Library.onICloudIdentityDidChange>;
  };

export const onICloudDocumentsGathering: typeof Library.onICloudDocumentsGathering = subscribeTo(
  gatheringListeners.progress,
);
export const onICloudDocumentsFinishGathering: typeof Library.onICloudDocumentsFinishGathering =
  subscribeTo(gatheringListeners.finish);
export const onICloudDocumentsUpdateGathering: typeof Library.onICloudDocumentsUpdateGathering =
  subscribeTo(gatheringListeners.update);

export const startDownloadingUbiquitousItem: typeof Library.startDownloadingUbiquitousItem = native(
  'ERR_DOWNLOAD_UB_ITEM',
  path => {
    if (notDownloaded.has(path)) requested.add(path);
    else fs.accessSync(path);
    return undefined;
  },
);

export const registerICloudIdentityDidChangeEvent: typeof Library.registerICloudIdentityDidChangeEvent =
  () => {
    if (isRegistered) return undefined;
    isRegistered = true;
    return { remove: () => void (isRegistered = false) };
  };

export const onICloudIdentityDidChange: typeof Library.onICloudIdentityDidChange =
  subscribeTo(listeners);
