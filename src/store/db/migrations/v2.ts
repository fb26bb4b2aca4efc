import type { Migration } from './types';

export const v2: Migration = [
  // What waits for upload is a version that no cloud file holds.
  'DROP TABLE sync_queue',
];
