import type { Sql } from '@/utils/device/database/types';
import { setting } from '../db/settingsSql';
import type { Standing } from './syncSlice';

/** The markers of the cloud that this collection belongs to. */
export const knownMarkers = setting<string[]>('sync.markers');
export const hasPulled = setting<boolean>('sync.hasPulled');
export const lastSyncAt = setting<number>('sync.lastSyncAt');
export const tidiedAt = setting<number>('sync.tidiedAt');

export async function readStanding(sql: Sql): Promise<Standing> {
  const [queue] = await sql<{
    count: number;
  }>(`SELECT count(*) AS count FROM versions WHERE origin <> 'cloud'
       AND (cloud_file IS NULL OR cloud_file IN (SELECT name FROM cloud_files WHERE state <> 'confirmed'))`);
  return {
    waiting: queue?.count ?? 0,
    lastSyncAt: await lastSyncAt.read(sql),
    hasPulled: (await hasPulled.read(sql)) ?? false,
  };
}
