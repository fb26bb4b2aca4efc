import { expect } from '@playwright/test';
import { backupRows, writeArchive } from '../collection';
import { pickFile } from '../photos';
import { samplePhotoOf, sampleProducts } from '../sampleShelf';

export async function backups({ app, t, archive, press, stop, glance }) {
  await press(t.backups.title);
  await stop('backups-empty', app.heading(t.backups.empty.title));
  await writeArchive(archive, sampleProducts, samplePhotoOf);
  await pickFile(app, archive, t.backups.import);
  await expect(app.text(t.backups.imported(sampleProducts.length))).toBeVisible();
  await press(t.backups.restore);
  await stop('confirm-restore', app.button(t.backups.confirmRestore.action));
  await press(t.backups.confirmRestore.action);
  await expect(app.text(t.backups.restored(sampleProducts.length))).toBeVisible();
  await press(t.backups.create);
  await stop('backups', app.text(t.backups.created(sampleProducts.length)));
  await Promise.all([app.page.waitForEvent('download'), press(t.backups.export)]);
  await glance('confirm-delete-backup', t.common.delete);

  const broken = { original: Buffer.from('?'), cropped: Buffer.from('?') };
  await writeArchive(archive, sampleProducts, () => broken);
  await pickFile(app, archive, t.backups.import);
  const imported = backupRows(app).filter({ hasText: t.backups.justImported });
  await stop('backup-flawed', imported);
  await imported.getByRole('button', { name: t.backups.restore }).click();
  await press(t.backups.confirmRestore.action);
  await stop('restore-stopped', app.button(t.backups.confirmRestore.anyway));
  await press(t.common.cancel);
  await press(t.common.back);
}
