import type { ZipEntry } from '@/utils/domain/backup/backupLayout';
import type { FilePath } from '../files/types';

/** The folder for the temporary files of backups and restores. It is emptied at launch. */
export const ARCHIVE_SCRATCH = 'cache/archive';

export const ZIP_TYPE = 'application/zip';

/** Text comes in pieces, so that no single step has to encode all of it. */
export type ZipSource = { name: string } & ({ path: FilePath } | { text: readonly string[] });

export interface Extraction {
  entry: ZipEntry;
  path: FilePath;
}

/** A picture's SHA-256 in hex. Null for a file that is not a whole picture. */
export type Digest = string | null;

/** Gets the share done so far, from 0 to 1. */
export type ProgressListener = (fraction: number) => void;

export interface PickedFile {
  copyTo(target: FilePath): Promise<void>;
}

/**
 * Run one operation at a time. A fault in the archive itself, such as a bad checksum, rejects with
 * a BackupError, and any other, such as a full disk, with the platform's own error.
 */
export interface Archive {
  /** Writes a new archive, without compression. */
  zip(sources: readonly ZipSource[], target: FilePath, onProgress: ProgressListener): Promise<void>;
  /** The files in an archive. Reads only its directory. */
  list(archive: FilePath): Promise<ZipEntry[]>;
  /** A failure may leave part of a file. */
  unzip(
    archive: FilePath,
    extractions: readonly Extraction[],
    onProgress: ProgressListener,
  ): Promise<void>;
  /** Reads pictures in an archive, and keeps nothing. */
  digestEntries(
    archive: FilePath,
    entries: readonly ZipEntry[],
    onProgress: ProgressListener,
  ): Promise<Digest[]>;
  /** The same for pictures outside one, to compare with. */
  digestFiles(paths: readonly FilePath[], onProgress: ProgressListener): Promise<Digest[]>;
  /** The system's share sheet, or a download in the browser. */
  share(archive: FilePath): Promise<void>;
  /** Copies to a folder that the user picks, and is false if they cancel. Only Android needs it. */
  saveTo: ((archive: FilePath) => Promise<boolean>) | null;
  /** Null if the user cancels. */
  pick(): Promise<PickedFile | null>;
}
