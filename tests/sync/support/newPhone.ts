import { backUp, restoreAgreeing } from '../../support/backups';
import { contentsOf, zipOf } from '../../support/zip';
import { finish, launchDevice } from './devices';

export const backupOf = async device => device.disk.get(`backups/${await finish(backUp(device))}`);

/** A new phone that restores a backup, and has yet to connect. */
export async function restoredFrom(backup, clockAhead = 60_000) {
  const fresh = await launchDevice(null);
  fresh.clock.advance(clockAhead);
  fresh.disk.set('backups/old.zip', backup);
  expect(await finish(restoreAgreeing(fresh, 'old.zip'))).toMatchObject({ kind: 'restored' });
  return fresh;
}

export async function withRows(backup, change) {
  const contents = await contentsOf(backup);
  const rows = JSON.parse(Buffer.from(contents['products.json'])).map(change);
  return zipOf({ ...contents, 'products.json': JSON.stringify(rows) });
}
