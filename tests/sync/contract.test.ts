import { createDrive } from '@/utils/device/cloud/createDrive';
import { createClock } from '../fakes/clock';
import { createCloudAccount, createCloudLink, createFakeCloud } from '../fakes/cloud';
import { createFaults } from '../fakes/faults';
import { createFakeFiles } from '../fakes/files';
import { cloudContract } from './support/contract';
import { aDriveAccount, serveDrive } from './support/driveServer';

const aWorld = () => ({
  disk: new Map(),
  faults: createFaults(),
  clock: createClock(),
  network: { online: true },
});

describe.each([false, true])('the fake, with late uploads: %s', uploadsLate => {
  cloudContract(() => {
    const [world, account] = [aWorld(), createCloudAccount()];
    const link = Object.assign(createCloudLink(account), { uploadsLate });
    return {
      cloud: createFakeCloud(world, link),
      files: createFakeFiles(world),
      addRemote(folder, name, bytes) {
        account[folder].set(name, bytes);
        link.placeholders.add(name);
      },
      finishTransfers() {
        link.deliver();
        link.placeholders.clear();
      },
      fillUp: () => (account.isFull = true),
      signOut: () => link.signIn(null),
    };
  });
});

describe('the Drive driver, over HTTP', () => {
  let server;
  let cloud;
  let files;
  afterEach(() => server.close());

  function addRemote(folder, name, bytes) {
    const order = server.drive.files.size + 1000;
    const mimeType = folder === 'photos' ? 'image/jpeg' : 'application/json';
    server.drive.files.set(`id${order}`, { id: `id${order}`, order, name, mimeType, bytes });
  }

  cloudContract(async () => {
    server = await serveDrive();
    server.drive.longestPage = 7;
    files = createFakeFiles(aWorld());
    cloud = createDrive('drive', server.origin, aDriveAccount(), files);
    return {
      cloud,
      files,
      addRemote,
      finishTransfers() {},
      fillUp: () => (server.drive.quota = 0),
      signOut: cloud.account.disconnect,
    };
  });

  test.each([
    [403, 'rateLimitExceeded', 'unreachable'],
    [403, 'userRateLimitExceeded', 'unreachable'],
    [429, 'rateLimitExceeded', 'unreachable'],
    [503, 'backendError', 'unreachable'],
    [403, 'domainPolicy', 'refused'],
    [404, 'notFound', 'refused'],
  ])('a listing that gets %i %s is %s', async (status, reason, problem) => {
    server.drive.failures.push([status, reason]);
    const cause = { code: `${status}:${reason}` };
    await expect(cloud.list('changes')).rejects.toMatchObject({ problem, cause });
  });

  test("the project's daily limit is waited out, like an outage", async () => {
    server.drive.dailyLimit = 1;
    await cloud.list('changes');
    await expect(cloud.list('changes')).rejects.toMatchObject({ problem: 'unreachable' });
  });

  test.each([
    '{}',
    'null',
    '[]',
    '{"files":7}',
    '{"files":[{"id":1}]}',
    '{"id":null}',
    '<html>',
    ' ',
  ])('a reply of %s is a cloud error, with its cause', async reply => {
    await files.writeText('cache/a', 'text');
    for (const call of [
      () => cloud.list('changes'),
      () => cloud.upload('changes', 'a.json', 'cache/a'),
      () => cloud.download('photos', 'a.jpg', 'cache/b'),
    ]) {
      server.drive.failures.push(reply);
      await expect(call()).rejects.toMatchObject({
        name: 'CloudError',
        problem: 'refused',
        cause: { name: 'ValiError' },
      });
    }
  });

  test('a refused download is a refusal, and works once Drive relents', async () => {
    addRemote('changes', 'a.json', Buffer.from('theirs'));
    server.drive.refusesDownloads = true;
    const download = () => cloud.download('changes', 'a.json', 'cache/a');
    await expect(download()).rejects.toMatchObject({ problem: 'refused' });
    expect(await files.exists('cache/a')).toBe(false);
    server.drive.refusesDownloads = false;
    expect(await download()).toBe('done');
  });

  test('an upload that is not listed yet can still be fetched and removed', async () => {
    server.drive.filesIndexed = 0;
    await files.writeText('cache/a', 'text');
    await cloud.upload('changes', 'a.json', 'cache/a');
    await cloud.list('changes');
    expect(await cloud.download('changes', 'a.json', 'cache/b')).toBe('done');
    await cloud.remove('changes', 'a.json');
    expect(server.drive.files.size).toBe(0);
  });

  test('Disconnect ends a request that hangs', async () => {
    server.drive.failures.push('hang');
    const listing = cloud.list('changes').catch(error => error);
    while (server.drive.requests === 0) await new Promise(setImmediate);
    await cloud.account.disconnect();
    expect(await listing).toMatchObject({ problem: 'signedOut' });
  });

  test("another account's file is not looked for under the first one's id", async () => {
    addRemote('photos', 'a.jpg', Buffer.from('first'));
    await cloud.list('photos');
    addRemote('photos', 'a.jpg', Buffer.from('second'));
    server.drive.files.delete('id1000');
    await cloud.account.connect();
    expect(await cloud.download('photos', 'a.jpg', 'cache/a')).toBe('done');
  });

  test('a second 401 in a row means signed out', async () => {
    server.drive.token = 'another';
    await expect(cloud.list('changes')).rejects.toMatchObject({ problem: 'signedOut' });
    expect(server.drive.requests).toBe(2);
  });

  test('a server that is gone is unreachable', async () => {
    server.close();
    await expect(cloud.list('changes')).rejects.toMatchObject({
      problem: 'unreachable',
      cause: { message: 'fetch failed' },
    });
  });

  test('a photo that another device removed and put back is found again', async () => {
    addRemote('photos', 'a.jpg', Buffer.from('first'));
    await cloud.list('photos');
    addRemote('photos', 'a.jpg', Buffer.from('again'));
    server.drive.files.delete('id1000');
    expect(await cloud.download('photos', 'a.jpg', 'cache/a')).toBe('missing');
    expect(await cloud.download('photos', 'a.jpg', 'cache/a')).toBe('done');
  });

  test('a photo that is there already takes no more space', async () => {
    addRemote('photos', 'a.jpg', Buffer.from('theirs'));
    await files.writeText('cache/a', 'theirs');
    await cloud.upload('photos', 'a.jpg', 'cache/a');
    expect(server.drive.files.size).toBe(1);
  });
});
