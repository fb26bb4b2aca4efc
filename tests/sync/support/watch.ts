import { deserialize } from 'node:v8';
import keyBy from 'lodash/keyBy';
import partition from 'lodash/partition';
import { photoPath } from '@/store/photos/paths';
import { selectRecords } from '@/store/products/recordsSql';
import { photoEntries, PRODUCTS_ENTRY } from '@/utils/domain/backup/backup';
import { photoNames } from '@/utils/domain/product';

/** Reads past the app's queue and its planned faults, so that looking changes nothing. */
const sqlOf = device => async (statement, values) => device.sqlite.execute(statement, values);

export const recordsOn = device => selectRecords(sqlOf(device), 'ORDER BY id');

export const replacedOn = device =>
  device.sqlite
    .execute(
      'SELECT id, updated_at AS updatedAt, edited_at AS editedAt, ancestry, content FROM kept_edits',
    )
    .map(row => ({ ...row, ancestry: JSON.parse(row.ancestry), content: JSON.parse(row.content) }));

export const photosOf = versions => versions.flatMap(each => photoNames(each.content?.photo));

/** Whether these are the bytes that `newPhoto` gave the file of this name. */
export const isPicture = (name, bytes) =>
  !!bytes && name.replace(/-.\.jpg$/, '') === Buffer.from(bytes.slice(2, -2)).toString();

export const hasPicture = (device, name) => isPicture(name, device.disk.get(photoPath(name)));

/** Each photo file that the device's safety backups name, and whether that backup holds it. */
export function safetyPhotosOn(device) {
  const backups = [...device.disk].filter(([path]) => /^backups\/.*safety/i.test(path));
  return backups.flatMap(([, bytes]) => {
    const entries = deserialize(bytes);
    return JSON.parse(entries[PRODUCTS_ENTRY]).flatMap(({ id, photoFiles = {} }) =>
      Object.entries(photoFiles).map(([part, { name }]) => ({
        name,
        isHeld: isPicture(name, entries[photoEntries(id)[part]]),
      })),
    );
  });
}

/**
 * Calls back after each commit of the device's own, with the versions that it wrote, each beside
 * the one that it replaced, and with those that it left alone.
 */
export function onWrite(device, listener) {
  const { execute } = device.sqlite;
  let before = null;
  device.sqlite.execute = (statement, values) => {
    if (statement.includes('INTO versions')) before ??= recordsOn(device);
    const rows = execute(statement, values);
    if (statement === 'COMMIT' && before) {
      const origins = keyBy(execute('SELECT id, origin FROM versions'), 'id');
      void Promise.all([before, recordsOn(device)]).then(([earlier, later]) => {
        const pairs = later.map(version => ({
          version: { ...version, ...origins[version.id] },
          replaced: earlier.find(each => each.id === version.id),
        }));
        const [written, untouched] = partition(
          pairs,
          ({ version, replaced }) =>
            version.origin !== 'cloud' && version.updatedAt !== replaced?.updatedAt,
        );
        if (written.length > 0) listener(written, untouched);
      });
    }
    if (/^(COMMIT|ROLLBACK|BEGIN)/.test(statement)) before = null;
    return rows;
  };
}
