import type { Files } from '@/utils/device/files/types';
import { PHOTOS } from '../photos/paths';

const LIST = 'data/damaged-databases.json';
const UNFINISHED_LIST = 'cache/damaged-databases.json';

/** A database that is never opened again, and the photo files that were there when it was given up. */
interface DamagedDatabase {
  name: string;
  photos: string[];
}

export async function readDamagedDatabases(files: Files): Promise<DamagedDatabase[]> {
  return (await files.exists(LIST))
    ? (JSON.parse(await files.readText(LIST)) as DamagedDatabase[])
    : [];
}

export const databaseAfter = (damaged: readonly DamagedDatabase[]): string =>
  damaged.length === 0 ? 'beauty-log.sqlite' : `beauty-log-${damaged.length + 1}.sqlite`;

/** Moves nothing: one new list does it all, so a crash cannot leave it half done. */
export async function giveUpDatabase(files: Files): Promise<void> {
  const earlier = await readDamagedDatabases(files);
  const damaged = { name: databaseAfter(earlier), photos: await files.names(PHOTOS) };
  await files.writeText(UNFINISHED_LIST, JSON.stringify([...earlier, damaged]));
  await files.move(UNFINISHED_LIST, LIST);
}
