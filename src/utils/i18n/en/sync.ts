import { advice } from './core';
import { number } from './number';

const changes = (count: number) => (count === 1 ? '1 change' : `${number(count)} changes`);

export const sync = {
  providers: { icloud: 'iCloud', drive: 'Google Drive', demo: 'Demo cloud' },
  statuses: { synced: 'Synced', syncing: 'Syncing…', offline: 'Offline', unavailable: 'Sync off' },
  incomplete: 'Sync incomplete',
  banner: (cloud: string) => ({
    signedOut: 'Sync off – saved on this device only',
    offline: 'Offline – saved on this device',
    unreachable: `Can’t reach ${cloud} – saved on this device`,
    full: `${cloud} is full – saved on this device`,
    refused: `${cloud} refused the sync – saved on this device`,
    noSpace: 'Sync stopped – this device is out of space',
    failed: 'Sync stopped – saved on this device',
    unknownCloud: `Sync paused – ${cloud} does not have this collection`,
  }),
  reasons: (cloud: string) => ({
    signedOut: `${cloud} is not connected.`,
    offline: 'No connection.',
    unreachable: `${cloud} is not answering.`,
    full: `${cloud} is full. Free some space there.`,
    refused: `${cloud} refused the sync.`,
    noSpace: advice.noSpace,
    failed: advice.unexpected,
    unknownCloud: `${cloud} does not have this collection.`,
  }),
  noCloud: 'This browser has no cloud to sync with.',
  signInToICloud: 'In Settings, sign in to iCloud and turn on iCloud Drive for Beauty Log.',
  unreadable: {
    newer: 'Update Beauty Log to get all your changes.',
    damaged: 'Some changes from another device can’t be read.',
  },
  lastSync: (when: string) => `Last sync: ${when}`,
  waiting: (count: number) => `${changes(count)} waiting`,
  photosToUpload: 'Photos waiting to be sent',
  photosToDownload: 'Photos yet to arrive',
  missingPhoto: {
    title: 'Photo missing',
    question: 'Stop waiting for this photo?',
    message: (name: string) =>
      `If another device has the photo of “${name}”, open Beauty Log there. If you stop waiting, the missing photo is removed from every device.`,
    wait: 'Keep waiting',
    stop: 'Stop waiting',
  },
  syncNow: 'Sync now',
  connect: (cloud: string) => `Connect ${cloud}`,
  disconnect: (cloud: string) => `Disconnect ${cloud}`,
  connectFailed: 'That did not work. Check your connection and try again.',
  confirmDisconnect: {
    message: 'Nothing is deleted, here or in the cloud.',
    action: 'Disconnect',
  },
  resume: 'Resume sync',
  question: {
    title: (cloud: string) => `Upload to ${cloud}?`,
    message:
      'Its Beauty Log data was erased, or this is another account. Your products will be merged with any that it holds.',
    agree: 'Upload',
    later: 'Not now',
  },
  firstSync: {
    looking: 'Looking for your collection',
    heldUp: 'Waiting for your collection',
    message: (cloud: string) => `Anything saved to ${cloud} will appear here.`,
  },
  stages: { products: 'Getting your ratings and notes', photos: 'Getting your photos' },
};
