import type { Store } from '@reduxjs/toolkit';
import { configureStore, Tuple } from '@reduxjs/toolkit';
import once from 'lodash/once';
import createSagaMiddleware from 'redux-saga';
import type { SagaGenerator } from 'typed-redux-saga';
import type { Device } from '@/utils/device/types';
import { createBackupLock } from './backups/backupLock';
import { createDb } from './db/createDb';
import { createPhotoStore } from './photos/photoStore';
import { loadWriterId } from './products/writerId';
import type { RootState } from './rootReducer';
import { rootReducer } from './rootReducer';
import type { Services } from './services';
import { rootSaga } from './startup/rootSaga';

/** A saga that a screen starts and awaits. It reports by its result, and never navigates. */
export type Task<Args extends unknown[], Result> = (...args: Args) => SagaGenerator<Result>;

export interface AppStore extends Store<RootState> {
  services: Services;
  run: <Args extends unknown[], Result>(task: Task<Args, Result>, ...args: Args) => Promise<Result>;
  /** Ends the background sagas. */
  stop: () => void;
}

export function createStore(device: Device): AppStore {
  const db = createDb(() => device.openDatabase());
  const services: Services = {
    device,
    db,
    photos: createPhotoStore(device, db),
    backupLock: createBackupLock(),
    writerId: once(() => loadWriterId(device)),
  };
  const sagas = createSagaMiddleware({
    context: { services },
    // Every error that ends a task passes here on its way to the task's caller.
    onError: error => device.errors.report('task', error),
  });
  const store = configureStore({
    reducer: rootReducer,
    middleware: () => new Tuple(sagas),
    devTools: false,
  });
  const background = sagas.run(rootSaga);
  return {
    ...store,
    services,
    run: (task, ...args) => sagas.run(() => task(...args)).toPromise(),
    stop: () => background.cancel(),
  };
}
