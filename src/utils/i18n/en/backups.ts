import type { BackupField } from '@/utils/domain/backup/backup';
import type { Failure } from '@/utils/domain/failure';
import { advice, common } from './core';
import { number } from './number';

const { products } = common;
const photos = (count: number) => (count === 1 ? '1 photo' : `${number(count)} photos`);
const list = (items: string[]) =>
  items.length > 1 ? `${items.slice(0, -1).join(', ')} and ${items.at(-1)}` : items.join('');
const product = (position: number, name: string) =>
  `Product ${number(position)}${name && `, “${name}”,`}`;

const FAILED = {
  create: 'The backup could not be created.',
  restore: 'The backup could not be restored, and your collection has not been changed.',
  safety: 'The safety backup could not be made, so nothing was replaced.',
  import: 'The file could not be imported.',
  export: 'The backup could not be exported.',
  delete: 'The backup could not be deleted.',
};

const fields: Record<BackupField, string> = {
  id: 'identifier',
  status: 'shelf',
  name: 'name',
  brand: 'brand',
  categoryKey: 'category',
  rating: 'rating',
  note: 'note',
  barcode: 'barcode',
  createdAt: 'creation date',
  reviewedAt: 'review date',
};

export const backups = {
  title: 'Backups',
  rowDescription: { premium: 'Save and restore your collection', free: 'Included in Premium' },
  create: 'Create backup',
  import: 'Import backup',
  restore: 'Restore',
  export: 'Export',
  saveTo: 'Save to…',
  kinds: { manual: 'Manual backup', safety: 'Safety backup' },
  notRestorable: 'Cannot be restored',
  whereKept: {
    ios: 'Backups are in the Files app, in the Beauty Log folder. Deleting the app deletes them, so export one to keep it.',
    android:
      'Backups are kept inside the app, and uninstalling it deletes them. Export one, or use “Save to…”, to keep it.',
    web: 'Backups are kept in this browser, and clearing the site’s data deletes them. Export one to keep it.',
  },
  empty: {
    title: 'No backups yet',
    message: 'A backup is one file with every product, note and photo.',
  },
  locked: {
    title: 'Backups are part of Premium',
    message: 'The backups that you have made are still on this device.',
    action: 'Get Premium',
  },
  listFailed: 'The list of backups could not be read.',
  confirmRestore: {
    title: 'Restore this backup?',
    message: (current: number, restored: number) =>
      `Your collection of ${products(current)} will be replaced by the ${products(restored)} in this backup. Devices that you sync will change too.`,
    canGoBack: 'A safety backup is made first, so you can go back.',
    action: 'Replace collection',
  },
  restoreStopped: {
    title: 'Nothing replaced yet',
    countChanged: 'Your collection has changed since you agreed.',
    unsavedPhotos: (count: number, names: string) =>
      count === 1
        ? `The photo of ${names} is not on this device, so the safety backup cannot hold it. Let your other devices sync, then try again. If you replace now, it may be lost for good on all of them.`
        : `The photos of ${names} are not on this device, so the safety backup cannot hold them. Let your other devices sync, then try again. If you replace now, they may be lost for good on all of them.`,
    photosStay: 'Where the backup lacks a photo, the product keeps any that it has now.',
    action: 'Replace anyway',
  },
  names: (names: string[], others: number) =>
    list([...names.map(name => `“${name}”`), ...(others > 0 ? [`${number(others)} more`] : [])]),
  badPhotos: (count: number, names: string) =>
    `${count === 1 ? `The photo of ${names} is` : `The photos of ${names} are`} missing or damaged in this backup.`,
  wrongCount: (stated: number, found: number) =>
    `This backup was made with ${products(stated)}, but its list now has ${number(found)}.`,
  confirmDelete: {
    title: 'Delete this backup?',
    message: (label: string) =>
      `“${label}” will be deleted for good. Your collection stays as it is.`,
  },
  steps: {
    syncing: 'Fetching the latest changes…',
    writing: 'Creating the backup…',
    copying: 'Copying the file…',
    checking: 'Checking the backup…',
    checkingPhotos: 'Checking your photos…',
    unpacking: 'Unpacking the photos…',
    safety: 'Making a safety backup…',
    checkingSafety: 'Checking the safety backup…',
    replacing: 'Replacing your collection…',
    exporting: 'Exporting…',
  },
  created: (count: number) => `Backup created with ${products(count)}.`,
  createdBehind: (count: number) =>
    `This backup may be incomplete: it has only the ${products(count)} on this device, which could not fetch the latest changes from your cloud.`,
  backUpAgain: 'Make another once sync has finished.',
  createdWithout: (count: number) => `It lacks ${photos(count)} that this device does not have.`,
  imported: (count: number) => `Imported a backup of ${products(count)}. Choose Restore to use it.`,
  alreadyListed: 'That backup is already listed.',
  justImported: 'Just imported',
  restored: (count: number) => `Restored ${products(count)}.`,
  restoredWithout: (count: number) =>
    `${photos(count)} ${count === 1 ? 'was' : 'were'} missing or damaged in the backup.`,
  restoredBehind:
    'This device could not fetch the latest changes from your cloud. They will be added when it syncs.',
  keptEdits: (count: number) =>
    `${products(count)} changed meanwhile, which you can bring back from Collection.`,
  saved: 'The backup was saved.',
  deleted: 'The backup was deleted.',
  unchanged: 'Your collection has not been changed.',
  failed: (job: keyof typeof FAILED, failure: Failure) => `${FAILED[job]} ${advice[failure]}`,
  problems: {
    notZip: 'This file is not a zip archive, so it is not a backup.',
    truncated: 'This archive is incomplete: its end is missing. Copy or download it again.',
    damaged: 'This archive is damaged: part of it has changed since it was made. Try another copy.',
    encrypted: 'This archive is protected by a password. Zip it again without one.',
    newerFormat: 'This backup was made by a newer version of Beauty Log. Update the app to use it.',
    tooLarge: 'This archive is too large: it holds more products or data than a backup can.',
    noProducts: 'This archive has no products.json, so it is not a backup.',
    severalBackups: 'This archive holds more than one backup. Zip each on its own.',
    notList: 'The products.json in this archive is not a list of products.',
    compression:
      'This archive is compressed in a way that Beauty Log cannot open, such as BZip2. Unzip it, and zip it again with standard settings.',
    unreadable: 'This file could not be read. It may have been moved or deleted.',
    noSpace: `This file could not be checked. ${advice.noSpace}`,
  },
  entryProblems: {
    notJson: (entry: string) => `The ${entry} in this archive is not valid JSON.`,
    notUtf8: (entry: string) => `The ${entry} in this archive must be saved as UTF-8.`,
    unsafePath: (entry: string) => `“${entry}” in this archive points outside its folder.`,
  },
  repeatedId: (position: number, name: string) =>
    `${product(position, name)} has the same identifier as an earlier one.`,
  invalidProduct: (position: number, name: string, field: string) =>
    `${product(position, name)} has a missing or invalid ${field}.`,
  fields,
};
