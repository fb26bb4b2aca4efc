import { problemMessage } from '@/screens/Backups/messages';
import { LIMITS } from '@/utils/domain/backup/backup';
import { STRINGS } from '@/utils/i18n/strings';
import { ACCEPTED, CLEAN, FLAWED, REFUSED, ROWS, withFirst } from '../support/archives';
import { HOSTILE, zipOfEmptyFiles } from '../support/hostileArchives';
import { contentsOf, zipOf } from '../support/zip';
import { expect, test } from './support/app';
import {
  backupRows,
  expectOutcome,
  exportRow,
  openBackups,
  pickBackup,
  restoreRow,
} from './support/collection';
import { buyPremium } from './support/premium';

const { en } = STRINGS;

// The archives that the store and the phone adapter are tested with, through the browser's adapter.

test.slow();

test.beforeEach(async ({ app }) => {
  await buyPremium(app);
  await openBackups(app);
});

test('archives that people have handled restore the same as a clean one', async ({ app }) => {
  for (const [kind, make] of Object.entries(ACCEPTED)) {
    await test.step(kind, async () => {
      await pickBackup(app, await make());
      await expectOutcome(app, /^Imported/);
      await restoreRow(app, backupRows(app).first());
      await expectOutcome(app, 'Restored 2 products.');
      await app.button('Create backup').click();
      await expectOutcome(app, /^Backup created/);

      const contents = await contentsOf(await exportRow(app, backupRows(app).first()));
      const bytes = name => Buffer.from(contents[name]);
      const { 'products.json': json, ...photos } = CLEAN;
      expect(JSON.parse(bytes('products.json').toString())).toMatchObject(ROWS);
      expect(Object.keys(photos).map(bytes)).toEqual(Object.values(photos));
    });
  }
});

test('each bad archive gets the message for its cause, and is not listed', async ({ app }) => {
  const tooMany = [() => zipOfEmptyFiles(LIMITS.entries + 1), { kind: 'tooLarge' }];
  for (const [kind, [make, problem]] of Object.entries({ ...REFUSED, ...HOSTILE, tooMany })) {
    await test.step(kind, async () => {
      await pickBackup(app, await make());
      await expectOutcome(app, `${problemMessage(en, problem)} ${en.backups.unchanged}`);
      // Leaving clears the message, so that the next archive has to earn its own.
      await app.button('Back').click();
      await app.button('Backups').click();
    });
  }
  await expect(app.heading('No backups yet')).toBeVisible();
});

test('what an archive lacks is named on import, and before anything is replaced', async ({
  app,
}) => {
  await pickBackup(app, await zipOf(CLEAN));
  await restoreRow(app, backupRows(app));
  await expectOutcome(app, 'Restored 2 products.');

  for (const [kind, [make, { manifestCount }]] of Object.entries(FLAWED)) {
    await test.step(kind, async () => {
      const flaw = manifestCount
        ? /made with 5 products, but its list now has 0/
        : /The photo of “Crème de nuit” is missing or damaged/;
      await pickBackup(app, await make());
      await expectOutcome(app, flaw);
      await restoreRow(app, backupRows(app).filter({ hasText: 'Just imported' }));
      await expect(app.button('Replace anyway')).toBeVisible();
      await expect(app.dialog()).toContainText(flaw);
      await app.button('Cancel').click();
    });
  }
  await expect(backupRows(app).filter({ hasText: 'Safety backup' })).toHaveCount(0);
});

for (const timezoneId of ['America/New_York', 'Pacific/Auckland']) {
  test.describe(timezoneId, () => {
    test.use({ timezoneId });

    test('a date without a time shows as that day', async ({ app }) => {
      await pickBackup(app, await withFirst({ createdAt: '2026-03-01', reviewedAt: '2026-03-05' }));
      await restoreRow(app, backupRows(app));
      await expectOutcome(app, 'Restored 2 products.');
      await app.open();
      await app.card('Crème de nuit').click();
      await expect(app.text('1 March 2026')).toBeVisible();
    });
  });
}
