import type { Sql } from '@/utils/device/database/types';

/** Statements to run in order, with a function for any step that SQL alone cannot do. */
export type Migration = readonly (string | ((sql: Sql) => Promise<void>))[];
