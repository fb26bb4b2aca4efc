import { readFileSync } from 'node:fs';
import { createArchive } from '@/utils/device/archive/createArchive';
import { files } from '@/utils/device/files/files';
import { restoreBytes } from '../support/backups';
import { launchApp } from '../support/testApp';

test('a sound BZip2 zip is refused for its compression', async () => {
  const app = await launchApp({ adapters: () => ({ files, archive: createArchive() }) });
  const outcome = await restoreBytes(app, readFileSync('../shared/data/as-saved/backup-bzip2.zip'));
  expect(outcome).toEqual({ kind: 'refused', problem: { kind: 'compression' } });
});
