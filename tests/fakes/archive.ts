import { createHash } from 'node:crypto';
import { ERR_EOCDR_NOT_FOUND, ERR_UNSUPPORTED_COMPRESSION } from '@zip.js/zip.js';
import { directoryError } from '@/utils/device/archive/common';
import { BackupError } from '@/utils/domain/backup/backup';
import { isWholePicture } from '@/utils/domain/pictures/truncation';
import { entriesOf, zipOf } from '../support/zip';

const SHORTEST_ZIP = 22;

const digestOf = async bytes =>
  (await isWholePicture(bytes)) ? createHash('sha256').update(bytes).digest('hex') : null;

/**
 * Real zips on the fake disk, with each file read or written as a step that can fail.
 * `toPick` holds the bytes that the picker returns next, and `shared` what was exported.
 */
export function createFakeArchive({ files, faults }) {
  async function open(path) {
    const bytes = await files.readBytes(path);
    return entriesOf(bytes).catch(error => {
      const hasEnd = bytes.length >= SHORTEST_ZIP && error.message !== ERR_EOCDR_NOT_FOUND;
      throw directoryError(bytes.slice(0, 2), hasEnd, error);
    });
  }

  const read = entry =>
    entry.read().catch(cause => {
      const kind = cause.message === ERR_UNSUPPORTED_COMPRESSION ? 'compression' : 'damaged';
      throw new BackupError({ kind }, { cause });
    });

  const archive = {
    toPick: [],
    shared: [],

    async zip(sources, target, onProgress) {
      // An interrupted zip leaves a file that is not whole.
      await files.writeText(target, 'PK');
      const contents = {};
      for (const [index, { name, path, text }] of sources.entries()) {
        contents[name] = text?.join('') ?? (await files.readBytes(path));
        onProgress((index + 1) / sources.length);
      }
      await files.writeBytes(target, await zipOf(contents));
    },

    list: async path =>
      (await open(path)).flatMap(({ name, size, isEncrypted, isDirectory }, index) =>
        isDirectory ? [] : { index, name, size, isEncrypted },
      ),

    async unzip(source, extractions, onProgress) {
      const entries = await open(source);
      for (const [done, { entry, path }] of extractions.entries()) {
        await files.writeBytes(path, await read(entries[entry.index]));
        onProgress((done + 1) / extractions.length);
      }
    },

    async digestEntries(source, wanted) {
      const entries = await open(source);
      return Promise.all(wanted.map(async ({ index }) => digestOf(await read(entries[index]))));
    },

    async digestFiles(paths) {
      const digests = [];
      for (const path of paths) digests.push(await digestOf(await files.readBytes(path)));
      return digests;
    },

    share: async path => void archive.shared.push(await files.readBytes(path)),
    saveTo: null,

    pick: () =>
      faults.step('archive.pick', () => {
        const bytes = archive.toPick.shift();
        return bytes ? { copyTo: target => files.writeBytes(target, bytes) } : null;
      }),
  };
  return archive;
}
