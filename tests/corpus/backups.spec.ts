import { test } from '../browser/support/app';
import { expectOutcome, openBackups, pickBackup } from '../browser/support/collection';
import { buyPremium } from '../browser/support/premium';

test('a sound BZip2 zip is refused for its compression', async ({ app }) => {
  await buyPremium(app);
  await openBackups(app);
  await pickBackup(app, '../shared/data/as-saved/backup-bzip2.zip');
  await expectOutcome(app, /^This archive uses an unsupported compression/);
});
