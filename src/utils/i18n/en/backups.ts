import type { BackupField } from '@/utils/domain/backup/backup';
import type { Failure } from '@/utils/domain/failure';
import { advice, common } from './core';
import { list } from './list';
import { number } from './number';

const { products } = common;
const photos = (count: number) => (count === 1 ? '1 photo' : `${number(count)} photos`);
const product = (position: number, name: string) =>
  `Product ${number(position)}${name && `, “${name}”,`}`;

const FAILED = {
  create: 'The backup could not be created.',
  restore: 'The restore failed, and nothing was replaced.',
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
    ios: 'Backups are in Files, under Beauty Log. Deleting the app deletes them, so export one.',
    android: 'Uninstalling the app deletes these backups, so export one or use “Save to…”.',
    web: 'Clearing this site’s data deletes these backups, so export one.',
  },
  empty: {
    title: 'No backups yet',
    message: 'A backup is one file with every product, note and photo.',
  },
  needsPremium:
    'Making, importing and restoring backups needs Premium. You can still export any that you have.',
  listFailed: 'The list of backups could not be read.',
  confirmRestore: {
    title: 'Restore this backup?',
    stoppedTitle: 'Nothing replaced yet',
    adds: (count: number) => `This adds ${products(count)} to your collection.`,
    replaces: (current: number, restored: number, isSyncOn: boolean) =>
      `Your ${products(current)} will be replaced by the ${products(restored)} in this backup${isSyncOn ? ', on every device that you sync' : ''}.`,
    reachesOthersLater: 'Once sync is connected, the restore reaches your other devices too.',
    canGoBack: 'A safety backup is made first.',
    countChanged: 'Your collection has changed.',
    behindCloud: 'Your cloud could not be read.',
    replacesUnseen:
      'For products on this device, edits and deletes made elsewhere are undone too. The edits are offered back when you sync.',
    keepsLaterChanges:
      'For products that are new to this device, later edits and deletes in your cloud are kept.',
    unsavedPhotos: (count: number, names: string) =>
      count === 1
        ? `The photo of ${names} is not on this device, and may be lost for good. Let your devices sync first.`
        : `The photos of ${names} are not on this device, and may be lost for good. Let your devices sync first.`,
    photosStay: (count: number): string =>
      count === 1
        ? 'The product keeps its current photo, if any.'
        : 'The products keep their current photos, if any.',
    action: 'Replace collection',
    anyway: 'Replace anyway',
  },
  waiting: { message: 'The restore has a question', action: 'Answer' },
  names: (names: string[], others: number) =>
    list([...names.map(name => `“${name}”`), ...(others > 0 ? [`${number(others)} more`] : [])]),
  badPhotos: (count: number, names: string) =>
    `${count === 1 ? `The photo of ${names} is` : `The photos of ${names} are`} missing or damaged in this backup.`,
  wrongCount: (stated: number, found: number) =>
    `This backup was made with ${products(stated)}, but its list now has ${number(found)}.`,
  confirmDelete: {
    title: 'Delete this backup?',
    message: (label: string) => `“${label}” will be deleted for good.`,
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
  createdBehind: 'It may lack recent changes from your cloud. Make another after syncing.',
  createdWithout: (count: number) => `It lacks ${photos(count)} that this device does not have.`,
  createdWithoutVersions: (count: number) =>
    `It lacks the replaced versions of ${products(count)}. Choose a version in Collection, then make another.`,
  imported: (count: number) => `Imported a backup of ${products(count)}. Choose Restore to use it.`,
  alreadyListed: 'That backup is already listed.',
  justImported: 'Just imported',
  restored: (count: number) => `Restored ${products(count)}.`,
  saved: 'Backup saved.',
  deleted: 'Backup deleted.',
  unchanged: 'Your collection has not been changed.',
  failed: (job: keyof typeof FAILED, failure: Failure) => `${FAILED[job]} ${advice[failure]}`,
  problems: {
    notZip: 'This file is not a zip archive.',
    truncated: 'This archive is incomplete. Copy or download it again.',
    damaged: 'This archive is damaged. Try another copy.',
    encrypted: 'This archive is protected by a password. Zip it again without one.',
    newerFormat: 'This backup is from a newer version. Update Beauty Log to use it.',
    tooLarge: 'This archive is too large for a backup.',
    noProducts: 'This archive has no products.json, so it is not a backup.',
    severalBackups: 'This archive holds more than one backup. Zip each on its own.',
    notList: 'The products.json in this archive is not a list of products.',
    compression:
      'This archive uses an unsupported compression. Zip it again with standard settings.',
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
