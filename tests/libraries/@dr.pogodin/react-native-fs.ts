// A real temporary folder stands in for the app's container, so other mocks can share its files.
import { createHash } from 'node:crypto';
import * as fs from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import type * as Library from '@dr.pogodin/react-native-fs';
import { Platform } from 'react-native';

const container = fs.mkdtempSync(join(tmpdir(), 'beauty-log-'));
const isIos = Platform.OS === 'ios';

export let CachesDirectoryPath: string;
export let DocumentDirectoryPath: string;
export let LibraryDirectoryPath: string | undefined;
let root: string;

function useRoot(folder: string) {
  root = folder;
  CachesDirectoryPath = join(root, isIos ? 'Library/Caches' : 'cache');
  DocumentDirectoryPath = join(root, isIos ? 'Documents' : 'files');
  LibraryDirectoryPath = isIos ? join(root, 'Library') : undefined;
  for (const each of [CachesDirectoryPath, DocumentDirectoryPath])
    fs.mkdirSync(each, { recursive: true });
}

/** Moves the app's folder, as iOS does on an update. */
export function renameContainer() {
  const renamed = `${root}-updated`;
  fs.renameSync(root, renamed);
  useRoot(renamed);
}

/** `failing` names the calls, of this library or the zip library, that cannot write. */
export const storage = { freeSpace: 0, failing: [] as string[] };

beforeEach(() => {
  useRoot(fs.mkdtempSync(join(container, 'app-')));
  Object.assign(storage, { freeSpace: 20e9, failing: [] });
});
afterAll(() => fs.rmSync(container, { recursive: true, force: true }));

const local = (path: string) => path.replace(/^file:\/\//, '');

function refuseExistingOnIos(path: string) {
  if (isIos && fs.existsSync(local(path)))
    throw new Error('An item with the same name already exists');
}

export const ANDROID_DISK_FULL = 'write failed: ENOSPC (No space left on device)';

/** Fails as each phone does on a full disk. On iOS most calls say the same whatever the cause. */
function failIfTold(call: string, iosCode: string) {
  if (!storage.failing.includes(call)) return;
  const message = isIos ? 'Impossibile completare l’operazione' : ANDROID_DISK_FULL;
  throw Object.assign(new Error(message), { code: isIos ? iosCode : 'RNFS' });
}

export const getFSInfo: typeof Library.getFSInfo = async () => ({
  freeSpace: storage.freeSpace,
  freeSpaceEx: 0,
  totalSpace: 64e9,
  totalSpaceEx: 0,
});

export const hash: typeof Library.hash = async (path, algorithm) =>
  createHash(algorithm)
    .update(fs.readFileSync(local(path)))
    .digest('hex');

export const exists: typeof Library.exists = async path => fs.existsSync(local(path));

export const mkdir: typeof Library.mkdir = async path =>
  void fs.mkdirSync(local(path), { recursive: true });

export const unlink: typeof Library.unlink = async path =>
  fs.rmSync(local(path), { recursive: true });

export const readFile: typeof Library.readFile = async (path, encoding = 'utf8') =>
  fs.readFileSync(local(path)).toString(encoding as BufferEncoding);

export const read: typeof Library.read = async (
  path,
  length = 0,
  position = 0,
  encoding = 'utf8',
) => {
  const file = fs.openSync(local(path), 'r');
  const bytes = Buffer.alloc(length || fs.fstatSync(file).size);
  const count = fs.readSync(file, bytes, 0, bytes.length, position);
  fs.closeSync(file);
  if (count === 0 && !isIos) throw new Error('length=-1');
  return bytes.toString(encoding as BufferEncoding, 0, count);
};

export const writeFile: typeof Library.writeFile = async (path, content, encoding = 'utf8') => {
  failIfTold('writeFile', 'ENOENT');
  fs.writeFileSync(local(path), Buffer.from(content, encoding as BufferEncoding));
};

export const appendFile: typeof Library.appendFile = async (path, content, encoding = 'utf8') => {
  failIfTold('appendFile', 'RNFS:0');
  fs.appendFileSync(local(path), Buffer.from(content, encoding as BufferEncoding));
};

export const copyFile: typeof Library.copyFile = async (from, to) => {
  refuseExistingOnIos(to);
  failIfTold('copyFile', 'NSCocoaErrorDomain:640');
  fs.copyFileSync(local(from), local(to));
};

export const moveFile: typeof Library.moveFile = async (from, to) => {
  refuseExistingOnIos(to);
  fs.renameSync(local(from), local(to));
};

export const stat: typeof Library.stat = async path => {
  const stats = fs.statSync(local(path));
  return {
    path,
    originalFilepath: path,
    size: stats.size,
    mode: stats.mode,
    ctime: stats.ctime,
    mtime: stats.mtime,
    isFile: () => stats.isFile(),
    isDirectory: () => stats.isDirectory(),
  };
};

export const readDir: typeof Library.readDir = async folder =>
  Promise.all(
    fs
      .readdirSync(local(folder))
      .map(async name => ({ ...(await stat(join(local(folder), name))), name })),
  );

export const readdir: typeof Library.readdir = async folder => fs.readdirSync(local(folder));
