import {
  CachesDirectoryPath,
  DocumentDirectoryPath,
  LibraryDirectoryPath,
  mkdir,
} from '@dr.pogodin/react-native-fs';
import { Platform } from 'react-native';
import { namingFullDisk } from './fullDisk';
import { folderOf } from './pathParts';
import type { Area, FilePath } from './types';

function rootOf(area: Area): string {
  if (area === 'cache') return `${CachesDirectoryPath}/beauty-log`;
  if (Platform.OS === 'android') return `${DocumentDirectoryPath}/${area}`;
  // iOS shows all of Documents in Files, so only backups go there.
  return area === 'backups' ? DocumentDirectoryPath : `${LibraryDirectoryPath}/data`;
}

/** The absolute path that native libraries take. Never store it. */
export function nativePath(path: FilePath): string {
  const [area, ...rest] = path.split('/');
  return [rootOf(area as Area), ...rest].join('/');
}

export function fileUrl(path: FilePath): string {
  return `file://${nativePath(path).split('/').map(encodeURIComponent).join('/')}`;
}

/** The absolute path of a file about to be written, with its folder made. */
export async function writableNativePath(path: FilePath): Promise<string> {
  const target = nativePath(path);
  await namingFullDisk(mkdir(folderOf(target)));
  return target;
}
