import { readdirSync } from 'node:fs';
import { act, screen } from '@testing-library/react-native';
import { Platform } from 'react-native';
import {
  finishTransfers,
  resetICloud,
  signInToICloud,
} from '../libraries/react-native-cloud-store';
import { mountPhoneApp } from '../support/mountPhoneApp';
import { draftProduct, press } from '../support/phoneActions';
import { serveDrive } from './support/driveServer';

afterEach(resetICloud);

/** Each turns sync on as a user would, and returns a way to list the cloud's change files. */
const turnOn = {
  async ios() {
    let container;
    await act(async () => void (container = signInToICloud()));
    await screen.findByText(/1 change waiting/);
    await screen.findByText('Syncing…');
    const system = setInterval(finishTransfers, 50);
    return { names: () => readdirSync(`${container}/changes`), close: () => clearInterval(system) };
  },
  async android() {
    const { drive, origin, close } = await serveDrive();
    const { fetch } = globalThis;
    // Only the path is passed on, so no request can leave this machine.
    globalThis.fetch = (url, request) => {
      expect(url).toMatch(/^https:\/\/www\.googleapis\.com\//);
      return fetch(url.replace(/^\w+:\/\/[^/]+/, origin), request);
    };
    await press('Connect Google Drive');
    await screen.findByRole('button', { name: 'Disconnect Google Drive' });
    return { names: () => [...drive.files.values()].map(file => file.name), close };
  },
};

test("a product saved while sync is off reaches the phone's own cloud", async () => {
  await mountPhoneApp();
  await screen.findByText('Sync off – saved on this device only');
  await draftProduct('Night cream');
  await press('Save');
  await screen.findByRole('button', { name: /^Night cream, / });
  await press('More', Platform.OS === 'ios' ? 'button' : 'tab');

  const cloud = await turnOn[Platform.OS]();
  try {
    await screen.findByText('Synced');
    expect(cloud.names().sort()).toEqual([
      expect.stringMatching(/^0000000001-/),
      expect.stringMatching(/^collection-/),
    ]);
  } finally {
    cloud.close();
  }
});
