import type { Channel } from 'redux-saga';
import type { SagaGenerator } from 'typed-redux-saga';
import { call, getContext } from 'typed-redux-saga';
import type { Sql } from '@/utils/device/database/types';
import type { Device } from '@/utils/device/types';
import type { Db } from './db/createDb';
import type { PhotoStore } from './photos/photoStore';
import type { WriterId } from './products/writerId';

/** What sagas work with. Each store has its own, so one test can run several apps. */
export interface Services {
  device: Device;
  db: Db;
  photos: PhotoStore;
  /** Holds one key. Work on backups takes it, and puts it back. */
  backupLock: Channel<'key'>;
  writerId: WriterId;
}

export function services(): SagaGenerator<Services> {
  return getContext<Services>('services');
}

/** Waits for a promise, keeping its type. */
export function* wait<T>(promise: Promise<T>): SagaGenerator<T> {
  return yield* call(() => promise);
}

export function* readDb<T>(job: (sql: Sql) => Promise<T>): SagaGenerator<T> {
  return yield* wait((yield* services()).db.read(job));
}

/** For tables other than the collection's own: products change through `changeCollection`. */
export function* writeDb<T>(job: (sql: Sql) => Promise<T>): SagaGenerator<T> {
  return yield* wait((yield* services()).db.write(job));
}

export function* report(where: string, error: unknown): SagaGenerator<void> {
  (yield* services()).device.errors.report(where, error);
}
