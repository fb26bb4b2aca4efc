import type { Sql } from '@/utils/device/database/types';
import { upsert } from './statements';

export interface Setting<T> {
  read: (sql: Sql) => Promise<T | null>;
  write: (sql: Sql, value: T | null) => Promise<void>;
}

/** One JSON value in the settings table. Changing its shape takes a migration. */
export function setting<T>(key: string): Setting<T> {
  return {
    async read(sql) {
      const [row] = await sql<{ value: string }>('SELECT value FROM settings WHERE key = ?', [key]);
      return row ? (JSON.parse(row.value) as T) : null;
    },
    write: (sql, value) => upsert(sql, 'settings', [{ key, value: JSON.stringify(value) }]),
  };
}

/** The key of one of many like rows. Their reader passes over a bad one, so the check does too. */
export const keyIn = (group: string, id: string): string => `${group}:${id}`;

export const isInGroup = (group: string): string => `key GLOB '${keyIn(group, '*')}'`;
