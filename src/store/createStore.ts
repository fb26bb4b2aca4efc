import type { Store } from '@reduxjs/toolkit';
import { configureStore, Tuple } from '@reduxjs/toolkit';
import createSagaMiddleware, { channel } from 'redux-saga';
import type { SagaGenerator } from 'typed-redux-saga';
import type { Device } from '@/utils/device/types';
import { createDb } from './db/createDb';
import { createPhotoStore } from './photos/photoStore';
import { createWriterId } from './products/writerId';
import type { RootState } from './rootReducer';
import { rootReducer } from './rootReducer';
import type { Services } from './services';
import { openCurrentDatabase } from './startup/databaseFiles';
import { rootSaga } from './startup/rootSaga';
import { fatalErrorRaised } from './startup/startupSlice';

/** A saga that a screen starts and awaits. It reports by its result, and never navigates. */
export type Task<Args extends unknown[], Result> = (...args: Args) => SagaGenerator<Result>;

export interface AppStore extends Store<RootState> {
  services: Services;
  run: <Args extends unknown[], Result>(task: Task<Args, Result>, ...args: Args) => Promise<Result>;
  /** Ends the background sagas. */
  stop: () => void;
}

export function createStore(device: Device): AppStore {
  const db = createDb(
    () => openCurrentDatabase(device, photos),
    error => store.dispatch(fatalErrorRaised(error)),
  );
  const photos = createPhotoStore(device, db);
  const services: Services = {
    device,
    db,
    photos,
    backupLock: channel(),
    writerId: createWriterId(device),
  };
  services.backupLock.put('key');
  const sagas = createSagaMiddleware({
    context: { services },
    // Every error that ends a task passes here on its way to the task's caller.
    onError: error => device.errors.report('task', error),
  });
  const store: Store<RootState> = configureStore({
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
