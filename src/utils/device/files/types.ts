/**
 * `data` is private and lasting. `backups` is what iOS shows in Files. `cache` may be emptied by the
 * system, and is not carried over to a new phone.
 */
export type Area = 'data' | 'backups' | 'cache';

/** Relative to an area, because iOS moves the app's folder on every update. */
export type FilePath = Area | `${Area}/${string}`;

export interface FileEntry {
  name: string;
  size: number;
  modifiedAt: number;
}

export interface ByteRange {
  start: number;
  /** Exclusive. It must be greater than `start`, and within the file. */
  end: number;
}

/** Writing makes missing folders and replaces an existing file. Reading a missing file rejects. */
export interface Files {
  exists(path: FilePath): Promise<boolean>;
  size(path: FilePath): Promise<number>;
  /** The files directly in a folder. A missing folder has none. */
  list(folder: FilePath): Promise<FileEntry[]>;
  /** The names in a folder, of files and folders alike. Much cheaper than `list` for thousands. */
  names(folder: FilePath): Promise<string[]>;
  /** UTF-8, without a byte-order mark. */
  readText(path: FilePath, range?: ByteRange): Promise<string>;
  writeText(path: FilePath, text: string): Promise<void>;
  readBytes(path: FilePath, range?: ByteRange): Promise<Uint8Array>;
  writeBytes(path: FilePath, bytes: Uint8Array): Promise<void>;
  copy(from: FilePath, to: FilePath): Promise<void>;
  /** The target appears whole or not at all. */
  move(from: FilePath, to: FilePath): Promise<void>;
  /** Removes a file or a whole folder, if it is there. */
  remove(path: FilePath): Promise<void>;
}
