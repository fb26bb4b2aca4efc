import { existsSync, readdirSync, readFileSync } from 'node:fs';
import { CachesDirectoryPath, DocumentDirectoryPath } from '@dr.pogodin/react-native-fs';
import { Platform } from 'react-native';
import { createBackup, exportBackup, saveBackupTo } from '@/store/backups/backupTasks';
import { importBackup } from '@/store/backups/importBackup';
import { restoreBackup } from '@/store/backups/restoreBackup';
import { createArchive } from '@/utils/device/archive/createArchive';
import { files } from '@/utils/device/files/files';
import { LIMITS } from '@/utils/domain/backup/backup';
import { failureOf } from '@/utils/domain/failure';
import { storage } from '../libraries/@dr.pogodin/react-native-fs';
import { picker } from '../libraries/@react-native-documents/picker';
import { shareSheet } from '../libraries/react-native-share';
import { listed } from '../libraries/react-native-zip-archive';
import { CLEAN } from '../support/archives';
import { aPhoto, backUp, listOf, restoreBytes } from '../support/backups';
import { zipOfEmptyFiles } from '../support/hostileArchives';
import { launchApp } from '../support/testApp';
import { zipOf } from '../support/zip';
import { describeArchiveContract } from './archiveContract';

const launchPhone = () => launchApp({ adapters: () => ({ files, archive: createArchive() }) });
const isIos = Platform.OS === 'ios';
const AWKWARD_NAME = 'più 100% #1.zip';

describeArchiveContract(launchPhone);

test('a backup is the only thing in the folder that Files shows, and no work is left', async () => {
  const app = await launchPhone();
  await app.seed([{ photo: await aPhoto(app, 'one') }]);
  const name = await backUp(app);
  expect(readdirSync(DocumentDirectoryPath + (isIos ? '' : '/backups'))).toEqual([name]);
  expect(readdirSync(`${CachesDirectoryPath}/beauty-log/archive`)).toEqual([]);
});

test('too many entries are refused without being listed', async () => {
  const app = await launchPhone();
  listed.length = 0;
  const outcome = await restoreBytes(app, zipOfEmptyFiles(LIMITS.entries + 1));
  expect(outcome).toEqual({ kind: 'refused', problem: { kind: 'tooLarge' } });
  expect(listed).toEqual([]);

  await restoreBytes(app, zipOfEmptyFiles(3));
  expect(listed).not.toEqual([]);
});

describe('a write that fails', () => {
  test.each(['appendFile', 'copyFile', 'zip', 'unzip'])(
    'in %s on a full disk blames it',
    async call => {
      const app = await launchPhone();
      await app.seed([{ photo: await aPhoto(app, 'one') }]);
      const name = await backUp(app);
      Object.assign(storage, { freeSpace: 1e6, failing: [call] });
      expect(await app.run(restoreBackup, name)).toMatchObject({
        kind: 'failed',
        failure: 'noSpace',
      });
    },
  );

  test('in writeFile does too', async () => {
    Object.assign(storage, { freeSpace: 1e6, failing: ['writeFile'] });
    expect(await files.writeText('data/a', 'a').catch(failureOf)).toBe('noSpace');
  });

  test('blames free space only if the phone says so', async () => {
    const app = await launchPhone();
    storage.failing = ['zip'];
    // The stand-in fails as a full disk would, which only Android puts into words.
    expect(await app.run(createBackup)).toMatchObject({
      failure: isIos ? 'unexpected' : 'noSpace',
    });
    expect(app.errors.reported).toMatchObject([
      { where: 'backups.create', error: { code: 'ERR_ZIP' } },
    ]);
  });
});

test('the share sheet gets a file that outlasts it, and may be dismissed', async () => {
  const app = await launchPhone();
  const bytes = await zipOf(CLEAN);
  await files.writeBytes(`backups/${AWKWARD_NAME}`, bytes);

  expect(await app.run(exportBackup, AWKWARD_NAME)).toBeNull();
  const [shared] = shareSheet.files;
  expect(shared.endsWith(AWKWARD_NAME)).toBe(true);
  expect(readFileSync(shared).equals(bytes)).toBe(true);

  shareSheet.isDismissed = true;
  expect(await app.run(exportBackup, AWKWARD_NAME)).toBeNull();
  await listOf(await app.relaunch());
  expect(existsSync(shared)).toBe(isIos);
});

test('importing leaves no copy behind, and reports one that fails', async () => {
  const app = await launchPhone();
  picker.file = await zipOf(CLEAN);
  expect(await app.run(importBackup)).toMatchObject({ kind: 'imported', productCount: 2 });
  expect(readdirSync(CachesDirectoryPath)).toEqual(['beauty-log']);

  picker.copyError = 'No space left on device';
  expect(await app.run(importBackup)).toEqual({
    kind: 'failed',
    job: 'import',
    failure: 'noSpace',
  });
  picker.isCancelled = true;
  expect(await app.run(importBackup)).toBeNull();
  expect(await listOf(app)).toHaveLength(1);
});

test('"Save to…" is for Android, and says only what happened', async () => {
  const app = await launchPhone();
  expect(app.device.archive.saveTo === null).toBe(isIos);
  if (isIos) return;
  await files.writeText(`backups/${AWKWARD_NAME}`, 'bytes');

  expect(await app.run(saveBackupTo, AWKWARD_NAME)).toEqual({ kind: 'saved' });
  expect(picker.saved.get(AWKWARD_NAME).toString()).toBe('bytes');
  picker.copyError = 'No output stream found for destination file';
  expect(await app.run(saveBackupTo, AWKWARD_NAME)).toEqual({
    kind: 'failed',
    job: 'export',
    failure: 'unexpected',
  });
  picker.isCancelled = true;
  expect(await app.run(saveBackupTo, AWKWARD_NAME)).toBeNull();
});
