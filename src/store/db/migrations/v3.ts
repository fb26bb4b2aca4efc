import type { Migration } from './types';

export const v3: Migration = [];
