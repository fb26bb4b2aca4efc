import type { Migration } from './types';
import { v1 } from './v1';
import { v2 } from './v2';
import { v3 } from './v3';
import { v4 } from './v4';
import { v5 } from './v5';
import { v6 } from './v6';
import { v7 } from './v7';

/**
 * Each takes the database to the version that it is named after. A released one never changes: add
 * another. docs/data-formats.md describes the tables.
 */
export const migrations: readonly Migration[] = [v1, v2, v3, v4, v5, v6, v7];
