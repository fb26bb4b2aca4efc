import { chooseFile } from '../files/chooseFile.web';
import { readFile, writeFile } from '../files/opfs.web';
import { fileNameOf } from '../files/pathParts';
import type { FilePath } from '../files/types';
import type { Archive, PickedFile } from './types';
import { createWorkerClient } from './workerClient.web';

async function download(archive: FilePath): Promise<void> {
  const link = document.createElement('a');
  // Never revoked: nothing says when the download has ended, and the bytes are on disk.
  link.href = URL.createObjectURL(await readFile(archive));
  link.download = fileNameOf(archive);
  link.click();
}

async function pick(): Promise<PickedFile | null> {
  const file = await chooseFile();
  return file ? { copyTo: target => writeFile(target, file) } : null;
}

export function createArchive(): Archive {
  const inWorker = createWorkerClient();
  return {
    zip: (sources, target, onProgress) =>
      inWorker({ operation: 'zip', args: [sources, target] }, onProgress),
    list: archive => inWorker({ operation: 'list', args: [archive] }),
    unzip: (archive, entries, onProgress) =>
      inWorker({ operation: 'unzip', args: [archive, entries] }, onProgress),
    digestEntries: (archive, entries, onProgress) =>
      inWorker({ operation: 'digestEntries', args: [archive, entries] }, onProgress),
    digestFiles: (paths, onProgress) =>
      inWorker({ operation: 'digestFiles', args: [paths] }, onProgress),
    share: download,
    saveTo: null,
    pick,
  };
}
