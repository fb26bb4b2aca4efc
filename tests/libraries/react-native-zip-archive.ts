// Real zips, with the errors and habits of minizip on iOS and of zip4j on Android.
import * as fs from 'node:fs';
import { dirname, join } from 'node:path';
import { Platform } from 'react-native';
import type * as Library from 'react-native-zip-archive';
import { contentsOf, entriesOf, zipOf } from '../support/zip';
import { ANDROID_DISK_FULL, storage } from './@dr.pogodin/react-native-fs';

const isIos = Platform.OS === 'ios';
const listeners = new Set<(event: Library.ZipProgressEvent) => void>();

export const NO_COMPRESSION: typeof Library.NO_COMPRESSION = 0;
export const ErrorCodes: Pick<typeof Library.ErrorCodes, 'CORRUPT_ARCHIVE'> = {
  CORRUPT_ARCHIVE: 'ERR_CORRUPT_ARCHIVE',
};

const failure = (code: Library.ZipErrorCode, message: string) =>
  Object.assign(new Error(message), { code });

const report = (progress: number, filePath: string) =>
  listeners.forEach(listener => listener({ progress, filePath }));

export const subscribe: typeof Library.subscribe = listener => {
  listeners.add(listener);
  return { remove: () => void listeners.delete(listener) };
};

const isKnownMethod = (method: number) => [0, 8, 99].includes(method);

async function open(source: string) {
  const entries = await entriesOf(fs.readFileSync(source)).catch(() => {
    throw isIos
      ? failure('ERR_FILE_NOT_FOUND', 'failed to open zip file')
      : failure('ERR_CORRUPT_ARCHIVE', 'Zip headers not found. Probably not a zip file');
  });
  if (!isIos && !entries.every(({ method }) => isKnownMethod(method))) {
    throw failure('ERR_UNZIP', 'Unknown compression method');
  }
  return entries;
}

function failIfTold(call: string, code: Library.ZipErrorCode, iosMessage: string) {
  if (storage.failing.includes(call)) throw failure(code, isIos ? iosMessage : ANDROID_DISK_FULL);
}

/** The archives that have been listed. */
export const listed: string[] = [];

export const listContents: typeof Library.listContents = async source => {
  listed.push(source);
  return (await open(source)).map(({ name, read, method, ...entry }) => ({ path: name, ...entry }));
};

export const zip: typeof Library.zip = async (source, target, level) => {
  const contents = !isIos && fs.existsSync(target) ? await contentsOf(fs.readFileSync(target)) : {};
  for (const name of fs.readdirSync(source as string, { recursive: true, encoding: 'utf8' })) {
    const path = join(source as string, name);
    if (fs.statSync(path).isFile()) contents[name] = fs.readFileSync(path);
    else if (!isIos) contents[`${name}/`] = new Uint8Array();
  }
  failIfTold('zip', 'ERR_ZIP', 'unable to zip');
  fs.writeFileSync(target, await zipOf(contents, { level }));
  report(1, target);
  return target;
};

export const unzip: typeof Library.unzip = async (source, target, options) => {
  const names = (options as Library.UnzipOptions).entries;
  if (names?.length === 0) throw failure('ERR_INVALID_ARGS', 'entries must be a non-empty array');
  const entries = (await open(source)).filter(
    ({ name, isDirectory }) =>
      !isDirectory && (names?.includes(name) ?? true) && !(isIos && name.startsWith('__MACOSX/')),
  );
  for (const [index, { name, read, method }] of entries.entries()) {
    const path = join(target, isIos ? name : name.replaceAll('\\', '/'));
    if (!path.startsWith(`${target}/`)) throw failure('ERR_UNSAFE_PATH', 'Zip Path Traversal');
    if (!isKnownMethod(method)) throw failure('ERR_UNZIP', 'failed to open file in zip archive');
    const bytes = await read().catch(() => {
      throw isIos
        ? failure('ERR_CORRUPT_ARCHIVE', 'failed to extract zip entry')
        : failure('ERR_UNZIP', `Reached end of entry, but crc verification failed for ${name}`);
    });
    fs.mkdirSync(dirname(path), { recursive: true });
    failIfTold('unzip', 'ERR_UNZIP', 'failed to write extracted file');
    fs.writeFileSync(path, bytes);
    report((index + 1) / entries.length, source);
  }
  return target;
};
