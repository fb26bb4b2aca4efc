import once from 'lodash/once';
import type { ReportError } from '../errors/types';
import { nativePath, writableNativePath } from '../files/nativePath';
import { fileNameOf } from '../files/pathParts';
import type { ICloudLibrary } from './iCloudLibrary';
import { loadICloudLibrary } from './iCloudLibrary';
import type { ICloudQuery } from './iCloudQuery';
import { createICloudQuery } from './iCloudQuery';
import type { Cloud, Folder } from './types';
import { CloudError } from './types';

const CONTAINER = 'iCloud.app.beautylog';
// The library passes on only an error's description, which is in one of the app's languages.
const OUT_OF_SPACE = /4354|quota|storage|space|spazio/i;

interface OpenFolder {
  iCloud: ICloudLibrary;
  query: ICloudQuery;
  path: string;
}

const placeholder = (folderPath: string, name: string) => `${folderPath}/.${name}.icloud`;

/** A file that has not been fetched is an entry without data, a placeholder, or only a query result. */
async function locate({ iCloud, query, path }: OpenFolder, name: string) {
  if (!(await iCloud.exist(`${path}/${name}`))) {
    const isRemote = query.names.has(name) || (await iCloud.exist(placeholder(path, name)));
    return { place: isRemote ? 'remote' : 'missing' } as const;
  }
  const stat = await iCloud.stat(`${path}/${name}`);
  const isRemote = stat.downloadStatus === iCloud.DownloadStatus.notDownloaded;
  return { place: isRemote ? 'remote' : 'local', stat } as const;
}

// The library's own upload and download are not used: each starts another metadata query, and
// download first evicts the file.
export function createICloud(report: ReportError): Cloud {
  const listeners = new Set<() => void>();

  const setUp = once(async () => {
    const iCloud = await loadICloudLibrary();
    const query = createICloudQuery(iCloud, report);
    iCloud.registerICloudIdentityDidChangeEvent();
    iCloud.onICloudIdentityDidChange(({ tokenChanged }) => {
      if (tokenChanged) query.reset();
      listeners.forEach(listener => listener());
    });
    return { iCloud, query };
  });

  /** The folders are at the container's root, since Files would show those in its Documents. */
  async function inFolder<T>(folder: Folder, work: (open: OpenFolder) => Promise<T>): Promise<T> {
    try {
      const { iCloud, query } = await setUp();
      const path = `${await iCloud.getICloudURL(CONTAINER)}/${folder}`;
      return await work({ iCloud, query, path });
    } catch (cause) {
      if (cause instanceof CloudError) throw cause;
      const { code } = cause as { code?: string };
      const isOff = code === 'ERR_ICLOUD_DOWN' || code === 'ERR_ICLOUD_PATH';
      throw new CloudError(isOff ? 'signedOut' : 'refused', { cause });
    }
  }

  return {
    provider: 'icloud',
    account: null,
    onAccountChange(listener) {
      listeners.add(listener);
      setUp().catch((error: unknown) => report('iCloud.load', error));
      return () => void listeners.delete(listener);
    },
    list: folder =>
      inFolder(folder, async ({ iCloud, query, path }) => {
        await query.gather();
        const paths = (await iCloud.exist(path)) ? await iCloud.readDir(path) : [];
        const names = paths.map(each => fileNameOf(each).replace(/^\.(.+)\.icloud$/, '$1'));
        return [...new Set([...names, ...(folder === 'changes' ? query.names : [])])];
      }),
    upload: (folder, name, from) =>
      inFolder(folder, async open => {
        if ((await locate(open, name)).place !== 'missing') return;
        await open.iCloud.createDir(open.path);
        await open.iCloud.copy(nativePath(from), `${open.path}/${name}`);
      }),
    isUploaded: (folder, name) =>
      inFolder(folder, async open => {
        const { place, stat } = await locate(open, name);
        if (place !== 'local') return place === 'remote';
        const { isUploaded = false, uploadError } = stat;
        if (isUploaded || !uploadError) return isUploaded;
        const problem = OUT_OF_SPACE.test(uploadError) ? 'full' : 'unreachable';
        throw new CloudError(problem, { cause: new Error(uploadError) });
      }),
    download: (folder, name, to) =>
      inFolder(folder, async open => {
        const { iCloud, path } = open;
        const { place, stat } = await locate(open, name);
        if (place === 'missing') return place;
        if (place === 'local') {
          await iCloud.copy(`${path}/${name}`, await writableNativePath(to));
          return 'done';
        }
        await iCloud.startDownloadingUbiquitousItem(`${path}/${name}`);
        if (stat?.downloadError) throw new Error(stat.downloadError);
        return 'coming';
      }),
    remove: (folder, name) =>
      inFolder(folder, async ({ iCloud, query, path }) => {
        await iCloud.unlink(`${path}/${name}`);
        await iCloud.unlink(placeholder(path, name));
        query.names.delete(name);
      }),
  };
}
