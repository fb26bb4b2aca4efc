import sortBy from 'lodash/sortBy';

export const RECORDS_PER_FILE = 1000;
// The most that is uploaded again along with an edit.
const SMALL_FILE = 200;
// Devices that upload at the same moment each leave a small file.
const MOST_SMALL_FILES = 3;

export interface FileUse {
  name: string;
  records: number;
  /** How many of its records no other file has replaced. */
  live: number;
}

const namesOf = (files: readonly FileUse[]) => files.map(file => file.name);

/** The files that an upload takes the place of: usually one, so that their number stays the same. */
export function filesToFold(files: readonly FileUse[]): string[] {
  const small = sortBy(
    files.filter(file => file.live < SMALL_FILE),
    file => file.live,
  );
  return namesOf(small.length > MOST_SMALL_FILES ? small : small.slice(0, 1));
}

/** The files that the daily tidy rewrites: those that hold replaced text, and the half-empty. */
export function filesToCompact(files: readonly FileUse[]): string[] {
  const isStale = (file: FileUse) => file.live < file.records;
  const sources = files.filter(file => isStale(file) || file.live < RECORDS_PER_FILE / 2);
  return sources.length > 1 || sources.some(isStale) ? namesOf(sources) : [];
}
