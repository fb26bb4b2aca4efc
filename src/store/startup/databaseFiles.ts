import * as v from 'valibot';
import type { Database, Sql } from '@/utils/device/database/types';
import type { Device } from '@/utils/device/types';
import { DamagedDatabaseError, isDamage } from '../db/damage';
import { readSchemaVersion } from '../db/migrate';
import { PHOTOS } from '../photos/paths';
import type { PhotoStore } from '../photos/photoStore';

const LIST = 'data/damaged-databases.json';
const UNFINISHED_LIST = 'cache/damaged-databases.json';

/** The databases that were given up, each with the photo files that may belong to it. */
const listSchema = v.pipe(
  v.string(),
  v.parseJson(),
  v.array(v.object({ name: v.string(), photos: v.array(v.string()) })),
);
type GivenUp = v.InferOutput<typeof listSchema>;

/** The file to use once this many have been given up. */
export const databaseName = (givenUp: number): string =>
  givenUp === 0 ? 'beauty-log.sqlite' : `beauty-log-${givenUp + 1}.sqlite`;

/** Null if the list is itself damaged. */
async function readList({ files }: Device): Promise<GivenUp | null> {
  if (!(await files.exists(LIST))) return [];
  const list = v.safeParse(listSchema, await files.readText(LIST));
  return list.success ? list.output : null;
}

export async function writeGivenUp({ files }: Device, list: GivenUp): Promise<void> {
  await files.writeText(UNFINISHED_LIST, JSON.stringify(list));
  await files.move(UNFINISHED_LIST, LIST);
}

/** Runs `work` on a connection of its own, outside the app's queue. */
export async function withDatabase<T>(
  device: Device,
  name: string,
  work: (sql: Sql) => Promise<T>,
): Promise<T> {
  const database = await device.openDatabase(name);
  try {
    return await work(database.sql);
  } finally {
    await database.close();
  }
}

/** If the list is damaged, every database but the last one that was used has been given up. */
export async function readGivenUp(device: Device): Promise<GivenUp> {
  const list = await readList(device);
  if (list) return list;
  const wasUsed = (name: string) =>
    withDatabase(device, name, readSchemaVersion).then(Boolean, (error: unknown) => {
      if (isDamage(error)) return true;
      throw error;
    });
  const found: GivenUp = [];
  while (await wasUsed(databaseName(found.length + 1))) {
    found.push({ name: databaseName(found.length), photos: [] });
  }
  return found;
}

export async function openCurrentDatabase(device: Device, photos: PhotoStore): Promise<Database> {
  const givenUp = await readList(device);
  if (!givenUp) throw new DamagedDatabaseError('The list of databases cannot be read');
  // The hold is never released, so that these photos are never removed.
  photos.hold(givenUp.flatMap(each => each.photos));

  const database = await device.openDatabase(databaseName(givenUp.length));
  // SQLite takes a file that was lost or cut to nothing for a new one. Only the photos can tell.
  const isEmpty = (await readSchemaVersion(database.sql)) === 0;
  if (isEmpty && (await device.files.names(PHOTOS)).length > 0) {
    throw new DamagedDatabaseError('The database is empty, but there are photos');
  }
  return database;
}
