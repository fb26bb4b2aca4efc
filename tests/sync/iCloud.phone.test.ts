import { mkdirSync, readdirSync, readFileSync, rmSync } from 'node:fs';
import { createICloud } from '@/utils/device/cloud/createICloud';
import { files } from '@/utils/device/files/files';
import { nativePath } from '@/utils/device/files/nativePath';
import { createFakeErrorLog } from '../fakes/errors';
import {
  addRemoteFile,
  announce,
  failDownloads,
  failUploads,
  finishTransfers,
  queries,
  resetICloud,
  signInToICloud,
  signOutOfICloud,
} from '../libraries/react-native-cloud-store';
import { cloudContract } from './support/contract';

let errors;
let cloud;
let container;

beforeEach(() => {
  errors = createFakeErrorLog();
  container = signInToICloud();
  cloud = createICloud(errors.report);
});
afterEach(() => {
  jest.useRealTimers();
  resetICloud();
});

describe.each(['placeholder', 'dataless'])('the iCloud driver, with %s files', form => {
  cloudContract(async () => {
    await cloud.list('changes');
    return {
      cloud,
      files,
      addRemote: (folder, name, bytes) => addRemoteFile(`${folder}/${name}`, bytes, form),
      finishTransfers,
      fillUp: () => failUploads('The operation couldn’t be completed. (Cocoa error 4354.)'),
      signOut: signOutOfICloud,
    };
  });
});

test('a file is written outside Documents, and is not uploaded until the system says so', async () => {
  await files.writeText('cache/a', 'text');
  await cloud.upload('changes', 'a.json', 'cache/a');
  expect(readdirSync(container)).toEqual(['changes']);
  expect(await cloud.isUploaded('changes', 'a.json')).toBe(false);
  failUploads('Couldn’t access your iCloud account. The iCloud servers might be unreachable.');
  await expect(cloud.isUploaded('changes', 'a.json')).rejects.toMatchObject({
    problem: 'unreachable',
  });
});

test('a download that the system has failed is a refusal, and is asked for again', async () => {
  addRemoteFile('photos/a.jpg', Buffer.from('theirs'), 'dataless');
  const download = () => cloud.download('photos', 'a.jpg', 'cache/fetched');
  expect(await download()).toBe('coming');
  failDownloads('The file couldn’t be opened.');
  await expect(download()).rejects.toMatchObject({ problem: 'refused' });
  failDownloads();
  finishTransfers();
  expect(await download()).toBe('done');
});

test("the library's error is kept as the cause", async () => {
  await expect(cloud.upload('changes', 'a.json', 'cache/none')).rejects.toMatchObject({
    problem: 'refused',
    cause: { code: 'ERR_COPY' },
  });
});

describe('the standing query', () => {
  const addUndiscovered = name => addRemoteFile(name, Buffer.from(name), 'undiscovered');

  /** Starts a listing under a stopped clock. `names` is set once it ends. */
  function startListing() {
    jest.useFakeTimers({ doNotFake: ['setImmediate', 'nextTick', 'queueMicrotask'] });
    queries.finishAtOnce = false;
    const listing = { names: null };
    void cloud.list('changes').then(names => (listing.names = names));
    return listing;
  }
  const pass = seconds => jest.advanceTimersByTimeAsync(seconds * 1000);

  test('is what the installed library runs', () => {
    const swift = readFileSync(
      'node_modules/react-native-cloud-store/ios/CloudStore.swift',
      'utf8',
    );
    expect(swift).toContain(`NSPredicate(format: "%K LIKE '*.json'", NSMetadataItemFSNameKey)`);
    const [listenUpload] = /func listenUpload[^]*func listenDownload/.exec(swift);
    expect(listenUpload).not.toContain('ended = true');
    // Apple requires the query's own queue, and React Native calls the module on another.
    expect(swift).toContain('query.operationQueue = .main');
    expect(swift.match(/\S.*query\.start\(\).*/g)).toEqual([
      'DispatchQueue.main.async { _ = query.start() }',
    ]);
  });

  test("adds to the folder's names, and follows changes", async () => {
    addRemoteFile('changes/a.json', Buffer.from('a'), 'dataless');
    addRemoteFile('changes/b.json', Buffer.from('b'), 'dataless');
    ['changes/c.json', 'Documents/other.json'].forEach(addUndiscovered);
    expect(await cloud.list('changes')).toEqual(['a.json', 'b.json', 'c.json']);
    expect(await cloud.list('photos')).toEqual([]);

    addUndiscovered('changes/d.json');
    await cloud.download('changes', 'a.json', 'cache/a.json');
    finishTransfers();
    rmSync(`${container}/changes/a.json`);
    announce('update');
    expect(await cloud.list('changes')).toEqual(['b.json', 'c.json', 'd.json']);
    expect(queries.started).toHaveLength(1);
  });

  test('finds a file that can then be fetched', async () => {
    addUndiscovered('changes/a.json');
    await cloud.list('changes');
    const download = () => cloud.download('changes', 'a.json', 'cache/discovered');
    expect(await download()).toBe('coming');
    finishTransfers();
    expect(await download()).toBe('done');
  });

  test('holds a listing back for as long as it is gathering', async () => {
    addUndiscovered('changes/a.json');
    const listing = startListing();
    for (let seconds = 0; seconds < 60; seconds += 10) {
      await pass(10);
      announce('progress');
    }
    expect(listing.names).toBeNull();
    announce('finish');
    await pass(60);
    expect([listing.names, errors.reported]).toEqual([['a.json'], []]);
  });

  test('is reported once if it stays silent, and still heard if it answers late', async () => {
    addRemoteFile('changes/a.json', Buffer.from('a'));
    addUndiscovered('changes/b.json');
    const listing = startListing();
    await pass(16);
    expect(listing.names).toEqual(['a.json']);
    announce('progress');
    await pass(16);
    expect(await cloud.list('changes')).toEqual(['a.json']);
    expect(errors.reported).toMatchObject([{ where: 'iCloud.query', error: { code: 'silent' } }]);
    announce('finish');
    expect(await cloud.list('changes')).toEqual(['a.json', 'b.json']);
  });

  test('that cannot start is reported, and tried again by the next listing', async () => {
    const blocked = nativePath('cache/icloud-query');
    rmSync(blocked, { force: true });
    mkdirSync(blocked, { recursive: true });
    addUndiscovered('changes/a.json');
    expect(await cloud.list('changes')).toEqual([]);
    expect(errors.reported).toMatchObject([{ error: { code: 'ERR_WRITE_FILE' } }]);
    rmSync(blocked, { recursive: true });
    expect(await cloud.list('changes')).toEqual(['a.json']);
  });

  test("starts on signing in, and one account's names never show in another", async () => {
    signOutOfICloud();
    await expect(cloud.list('changes')).rejects.toMatchObject({ problem: 'signedOut' });
    signInToICloud();
    addUndiscovered('changes/first.json');
    expect(await cloud.list('changes')).toEqual(['first.json']);
    signInToICloud();
    addUndiscovered('changes/second.json');
    expect(await cloud.list('changes')).toEqual(['second.json']);
    queries.started.reverse();
    announce('update');
    expect(await cloud.list('changes')).toEqual(['second.json']);
  });
});
