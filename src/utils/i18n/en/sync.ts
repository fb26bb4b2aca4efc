import { number } from './number';

const changes = (count: number) => (count === 1 ? '1 change' : `${number(count)} changes`);

export const sync = {
  providers: { icloud: 'iCloud', drive: 'Google Drive', demo: 'Demo cloud' },
  statuses: { synced: 'Synced', syncing: 'Syncing…', offline: 'Offline', unavailable: 'Sync off' },
  banner: (cloud: string) => ({
    signedOut: 'Sync off – saved on this device only',
    offline: 'Offline – changes are saved on this device',
    unreachable: `Can’t reach ${cloud} – changes are saved on this device`,
    full: `${cloud} is full – new changes are saved on this device only`,
    refused: `${cloud} refused the sync – changes are saved on this device`,
    failed: 'Sync stopped – check that this device has free space',
    unknownCloud: `Sync paused – ${cloud} does not have this collection`,
  }),
  reasons: (cloud: string) => ({
    signedOut: `Connect ${cloud} to keep your devices in step.`,
    offline: 'Sync resumes when you are back online.',
    unreachable: `${cloud} is not answering. Beauty Log will keep trying.`,
    full: `${cloud} is full. Free up some space there.`,
    refused: `${cloud} refused the sync. Beauty Log will keep trying.`,
    failed: 'Check that this device has free space.',
    unknownCloud: `${cloud} does not have this collection.`,
  }),
  noCloud: 'This browser has no cloud to sync with.',
  signInToICloud: 'In Settings, sign in to iCloud and turn on iCloud Drive for Beauty Log.',
  unreadable: {
    newer: 'Update Beauty Log to get all the changes from your other devices.',
    damaged: 'Some changes from another device can’t be read yet.',
  },
  lastSync: (when: string) => `Last sync: ${when}`,
  waiting: (count: number) => `${changes(count)} waiting`,
  syncNow: 'Sync now',
  connect: (cloud: string) => `Connect ${cloud}`,
  disconnect: (cloud: string) => `Disconnect ${cloud}`,
  connectFailed: 'That did not work. Check your connection, allow access when asked and try again.',
  confirmDisconnect: {
    message: 'This device stops syncing. Nothing is deleted, here or in the cloud.',
    action: 'Disconnect',
  },
  resume: 'Resume sync',
  question: {
    title: (cloud: string) => `Upload to ${cloud}?`,
    message:
      'Either its Beauty Log data was erased, or another account is signed in. If you upload, the products and photos on this device are merged with whatever that account holds.',
    agree: 'Upload',
    later: 'Not now',
  },
  firstSync: {
    title: 'Looking for your collection',
    message: (cloud: string) => `Anything you have saved to ${cloud} will appear here.`,
  },
  stages: { products: 'Getting your ratings and notes', photos: 'Getting your photos' },
};
