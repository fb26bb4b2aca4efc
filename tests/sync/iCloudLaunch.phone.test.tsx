import { readdirSync } from 'node:fs';
import { act, screen, waitFor } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { selectStartupPhase } from '@/store/startup/startupSlice';
import { createICloud } from '@/utils/device/cloud/createICloud';
import { createFakeErrorLog } from '../fakes/errors';
import { createPhoneStore, mountPhoneApp } from '../support/mountPhoneApp';
import { press } from '../support/phoneActions';

let mockIsLoaded = false;
jest.mock('react-native-cloud-store', () => {
  mockIsLoaded = true;
  return jest.requireActual('react-native-cloud-store');
});

const createICloudStore = () =>
  createPhoneStore({ cloud: createICloud(createFakeErrorLog().report) });

test('the library is not loaded before the first frame of the app', async () => {
  const frames = [];
  const nextFrame = jest.spyOn(globalThis, 'requestAnimationFrame');
  nextFrame.mockImplementation(callback => frames.push(callback));
  const store = await mountPhoneApp(createICloudStore());
  expect([selectStartupPhase(store.getState()), mockIsLoaded]).toEqual(['ready', false]);
  nextFrame.mockRestore();
  await act(async () => frames.forEach(callback => callback(0)));
  expect(mockIsLoaded).toBe(true);
});

test('a device has not synced until the first gathering ends', async () => {
  const iCloud = jest.requireActual('react-native-cloud-store');
  iCloud.resetICloud();
  iCloud.queries.finishAtOnce = false;
  const container = iCloud.signInToICloud();
  const system = setInterval(() => {
    iCloud.finishTransfers();
    iCloud.announce('progress');
  }, 20);
  try {
    await mountPhoneApp(createICloudStore());
    await waitFor(() => expect(iCloud.queries.started).toHaveLength(1));
    await press('More', Platform.OS === 'ios' ? 'button' : 'tab');
    await screen.findByText('Syncing…');
    expect(readdirSync(container)).toEqual([]);
    iCloud.announce('finish');
    await screen.findByText('Synced');
  } finally {
    clearInterval(system);
    iCloud.resetICloud();
  }
});
