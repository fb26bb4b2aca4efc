import { advice } from './core';
import { number } from './number';

const changes = (count: number) => (count === 1 ? '1 change' : `${number(count)} changes`);

export const sync = {
  providers: { icloud: 'iCloud', drive: 'Google Drive', demo: 'Demo cloud' },
  statuses: { synced: 'Synced', syncing: 'Syncing…', offline: 'Offline', unavailable: 'Sync off' },
  incomplete: 'Sync incomplete',
  banner: (cloud: string) => ({
    signedOut: 'Sync off – saved on this device only',
    offline: 'Offline – changes are saved on this device',
    unreachable: `Can’t reach ${cloud} – changes are saved on this device`,
    full: `${cloud} is full – new changes are saved on this device only`,
    refused: `${cloud} refused the sync – changes are saved on this device`,
    noSpace: 'Sync stopped – this device is out of space',
    failed: 'Sync stopped – changes are saved on this device',
    unknownCloud: `Sync paused – ${cloud} does not have this collection`,
  }),
  reasons: (cloud: string) => ({
    signedOut: `Connect ${cloud} to keep your devices in step.`,
    offline: 'Sync needs a connection.',
    unreachable: `${cloud} is not answering. Beauty Log will keep trying.`,
    full: `${cloud} is full. Free up some space there.`,
    refused: `${cloud} refused the sync. Beauty Log will keep trying.`,
    noSpace: advice.noSpace,
    failed: `Something went wrong. ${advice.unexpected}`,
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
  photosToUpload: 'Photos are waiting to be sent',
  photosToDownload: 'Some photos have not arrived yet',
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
  notRead: {
    title: 'Waiting for your collection',
    message: (cloud: string) =>
      `Beauty Log has not been able to read everything in ${cloud}. Anything you have saved there will appear here once it can.`,
  },
  stages: { products: 'Getting your ratings and notes', photos: 'Getting your photos' },
};
