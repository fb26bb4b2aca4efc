import { createBackup } from '@/store/backups/backupTasks';
import { selectBackupFiles } from '@/store/backups/backupsSlice';
import { importBackup } from '@/store/backups/importBackup';
import { listBackups } from '@/store/backups/listBackups';
import { restoreBackup } from '@/store/backups/restoreBackup';
import { photoPath } from '@/store/photos/paths';
import { aJpeg } from '../sync/support/jpeg';

export const CROP = { scale: 2, offsetX: 0.125, offsetY: -0.125 };

/** Writes a photo's two files, whose pixels are its label, and returns it for a product. */
export async function aPhoto(app, label, changes = {}) {
  const { crop = CROP, original = `${label} original`, cropped = `${label} cropped` } = changes;
  const photo = { original: `${label}-o.jpg`, cropped: `${label}-c.jpg`, crop };
  await app.device.files.writeBytes(photoPath(photo.original), aJpeg(original));
  await app.device.files.writeBytes(photoPath(photo.cropped), aJpeg(cropped));
  return photo;
}

/** What a restore must bring back: every field but the stamp, and photos by their bytes. */
export async function collectionOf(app) {
  const read = async name =>
    Buffer.from(await app.device.files.readBytes(photoPath(name))).toString('latin1');
  return Promise.all(
    (await app.products()).map(async ({ updatedAt, photo, ...fields }) => ({
      ...fields,
      photo: photo && {
        crop: photo.crop,
        original: await read(photo.original),
        cropped: await read(photo.cropped),
      },
    })),
  );
}

/** Returns the name of the new backup's file. */
export async function backUp(app) {
  const outcome = await app.run(createBackup);
  expect(outcome).toMatchObject({ kind: 'created' });
  return outcome.name;
}

export async function listOf(app) {
  await app.run(listBackups);
  return selectBackupFiles(app.store.getState());
}

/** Puts a file in the backups folder, as a person can in Files, and restores it. */
export async function restoreBytes(app, bytes, name = 'from elsewhere.zip') {
  await app.device.files.writeBytes(`backups/${name}`, bytes);
  return app.run(restoreBackup, name);
}

/** Restores, and answers yes to any question. */
export async function restoreAgreeing(app, name) {
  let outcome = await app.run(restoreBackup, name);
  while (outcome.kind === 'question') outcome = await app.run(restoreBackup, name, outcome.terms);
  return outcome;
}

export function importBytes(app, bytes) {
  app.device.archive.toPick.push(bytes);
  return app.run(importBackup);
}

/** Runs `meanwhile` once, just before the app next calls this operation of its archive. */
export function beforeNext(app, operation, meanwhile) {
  const { archive } = app.device;
  const original = archive[operation];
  archive[operation] = async (...args) => {
    archive[operation] = original;
    await meanwhile();
    return original(...args);
  };
}
