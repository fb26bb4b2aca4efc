import { selectStartupPhase } from '@/store/startup/startupSlice';
import { createFakeErrorLog } from '../fakes/errors';
import { account } from '../libraries/react-native-iap';
import { createPhoneStore, setAppState } from './mountPhoneApp';

// For store tests on the phone adapters, in which time moves only by `pass`.
beforeEach(() => jest.useFakeTimers({ doNotFake: ['nextTick', 'queueMicrotask', 'setImmediate'] }));
afterEach(() => jest.useRealTimers());

export const pass = milliseconds => jest.advanceTimersByTimeAsync(milliseconds);

export async function launch() {
  const store = createPhoneStore({ errors: createFakeErrorLog() });
  await new Promise<void>(resolve =>
    store.subscribe(() => selectStartupPhase(store.getState()) === 'ready' && resolve()),
  );
  await pass(0);
  return store;
}

/** Where each of Premium's reported errors was caught, and its code or else its name. */
export const reported = store =>
  store.services.device.errors.reported
    .filter(({ where }) => where.startsWith('premium.'))
    .map(({ where, error }) => [where, error.code ?? error.name]);

export function relaunch(store) {
  store.stop();
  Object.assign(account, { isConnected: false, unheardErrors: [] });
  return launch();
}

/** Leaves the app, comes back and stays for a while. */
export async function returnToApp(milliseconds = 60_000) {
  await setAppState('background');
  await setAppState('active');
  await pass(milliseconds);
}
