import type { Sql } from '@/utils/device/database/types';
import { setting } from '../db/settingsSql';
import type { SyncCounters } from './syncSlice';

/** The markers of the cloud that this collection belongs to. */
export const knownMarkers = setting<string[]>('sync.markers');
export const hasPulled = setting<boolean>('sync.hasPulled');
export const lastSyncAt = setting<number>('sync.lastSyncAt');
export const compactedAt = setting<number>('sync.tidiedAt');
export const photosListedAt = setting<number>('sync.photosListedAt');
/** When unused photos last had a day added to their count. */
export const photosAgedAt = setting<number>('sync.photosAgedAt');

const IS_UNSENT = `(cloud_file IS NULL
  OR cloud_file IN (SELECT name FROM cloud_files WHERE state <> 'confirmed'))`;

export async function readCounters(sql: Sql): Promise<SyncCounters> {
  // An upload also carries old versions along, which are not changes that wait.
  const [counts] = await sql<Omit<SyncCounters, 'lastSyncAt' | 'hasPulled'>>(
    `SELECT count(*) AS unsentRecords,
       count(*) FILTER (WHERE origin <> 'cloud' AND (cloud_file IS NULL
         OR id IN (SELECT value FROM cloud_files, json_each(new_ids)))) AS waiting,
       (SELECT count(*) FROM photo_uploads) AS photosToUpload,
       (SELECT count(*) FROM photo_downloads) AS photosToDownload
     FROM versions WHERE ${IS_UNSENT}`,
  );
  return {
    ...counts!,
    lastSyncAt: await lastSyncAt.read(sql),
    hasPulled: (await hasPulled.read(sql)) ?? false,
  };
}
