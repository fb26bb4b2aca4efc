import { selectSyncProblem, selectSyncStatus } from '@/store/sync/syncSlice';
import { syncNow } from '@/store/sync/syncTasks';
import { createDrive } from '@/utils/device/cloud/createDrive';
import { launchApp } from '../support/testApp';
import { aDriveAccount, serveDrive } from './support/driveServer';

let server;
const apps = [];

beforeEach(async () => void (server = await serveDrive()));
afterEach(() => {
  apps.splice(0).forEach(app => app.store.stop());
  server.close();
});

/** The whole store on the Drive driver, over HTTP. */
async function launchOnDrive() {
  const app = await launchApp({
    adapters: ({ files }) => ({
      cloud: createDrive('drive', server.origin, aDriveAccount(), files),
    }),
  });
  apps.push(app);
  await app.run(syncNow);
  return app;
}

test('a listing that lags is not taken for a wiped cloud, and nothing is sent twice', async () => {
  server.drive.filesIndexed = 0;
  const app = await launchOnDrive();
  await app.add({ note: 'First' });
  await app.run(syncNow);
  await app.run(syncNow);
  expect([app.select(selectSyncStatus), server.drive.files.size]).toEqual(['synced', 2]);

  server.drive.filesIndexed = Infinity;
  expect(await (await launchOnDrive()).products()).toMatchObject([{ note: 'First' }]);
});

test('a device whose downloads are refused says so, and catches up afterwards', async () => {
  const first = await launchOnDrive();
  await first.add({ note: 'First' });
  await first.run(syncNow);

  server.drive.refusesDownloads = true;
  const second = await launchOnDrive();
  expect(second.select(selectSyncProblem)).toBe('refused');
  server.drive.refusesDownloads = false;
  await second.run(syncNow);
  expect(await second.products()).toMatchObject([{ note: 'First' }]);
});
