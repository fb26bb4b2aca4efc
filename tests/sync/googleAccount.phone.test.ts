import { createDrive } from '@/utils/device/cloud/createDrive';
import { createGoogleAccount } from '@/utils/device/cloud/createGoogleAccount';
import { files } from '@/utils/device/files/files';
import { google } from '../libraries/@react-native-google-signin/google-signin';
import { serveDrive } from './support/driveServer';

let server;
let cloud;

beforeEach(async () => {
  server = await serveDrive();
  cloud = createDrive('drive', server.origin, createGoogleAccount(), files);
});
afterEach(() => {
  jest.useRealTimers();
  server.close();
});

const expectProblem = problem => expect(cloud.list('changes')).rejects.toMatchObject({ problem });

test('nothing is sent before Connect, or after backing out of it', async () => {
  await expectProblem('signedOut');
  google.answer = 'cancel';
  await cloud.account.connect();
  await expectProblem('signedOut');
  expect(server.drive.requests).toBe(0);
});

test.each([{ answer: 'untick' }, { hasPlayServices: false }])(
  'Connect fails with %j',
  async how => {
    Object.assign(google, how);
    await expect(cloud.account.connect()).rejects.toThrow();
    expect(cloud.account.isConnected()).toBe(false);
  },
);

describe('once connected', () => {
  beforeEach(() => cloud.account.connect());

  test('only the app folder was asked for', () => {
    expect(google.granted).toEqual(['email', 'https://www.googleapis.com/auth/drive.appdata']);
  });

  test('an expired token is renewed, also under several calls at once', async () => {
    await cloud.list('changes');
    server.drive.token = google.freshToken = 'renewed';
    expect(await Promise.all([cloud.list('changes'), cloud.list('photos')])).toEqual([[], []]);
  });

  test('a token without the scope is renewed, and only once', async () => {
    await cloud.list('changes');
    server.drive.narrowTokens.push('demo');
    server.drive.token = google.freshToken = 'renewed';
    expect(await cloud.list('changes')).toEqual([]);

    server.drive.narrowTokens.push('renewed');
    server.drive.requests = 0;
    await expectProblem('refused');
    expect(server.drive.requests).toBe(2);
  });

  test('no token for lack of a network is not a sign-out', async () => {
    google.hasNetwork = false;
    await expect(cloud.list('changes')).rejects.toMatchObject({
      problem: 'unreachable',
      cause: { code: 'getTokens' },
    });
    expect(cloud.account.isConnected()).toBe(true);
  });

  test('an account removed from the phone is disconnected, and another can be connected', async () => {
    google.isRemoved = true;
    await expectProblem('signedOut');
    expect(cloud.account.isConnected()).toBe(false);
    await cloud.account.connect();
    expect(await cloud.list('changes')).toEqual([]);
  });

  test('a token that cannot be forgotten now is renewed later', async () => {
    await cloud.list('changes');
    server.drive.token = google.freshToken = 'renewed';
    google.clearing = 'rejects';
    await expectProblem('unreachable');
    google.clearing = 'works';
    expect(await cloud.list('changes')).toEqual([]);
  });

  /** The error that a call has ended in 15 seconds later. */
  async function errorOf(call) {
    jest.useFakeTimers({ doNotFake: ['setImmediate', 'nextTick', 'queueMicrotask'] });
    const result = call().catch(error => error);
    await jest.advanceTimersByTimeAsync(15_000);
    jest.useRealTimers();
    return Promise.race([result, new Promise(resolve => setImmediate(resolve, 'still waiting'))]);
  }

  test('a token call that never settles fails alone', async () => {
    google.tokenWaitsFor = new Promise(() => {});
    expect(await errorOf(() => cloud.list('changes'))).toMatchObject({ problem: 'unreachable' });
    expect(await cloud.list('changes')).toEqual([]);
  });

  test('so does a call to forget a token', async () => {
    const unauthorized = async () => new Response('', { status: 401 });
    jest.spyOn(globalThis, 'fetch').mockImplementationOnce(unauthorized);
    google.clearing = 'hangs';
    expect(await errorOf(() => cloud.list('changes'))).toMatchObject({ problem: 'unreachable' });
    expect(await cloud.list('changes')).toEqual([]);
  });

  test('Disconnect does not wait for a token, and nothing is sent when it comes', async () => {
    let giveToken;
    google.tokenWaitsFor = new Promise(resolve => (giveToken = resolve));
    const listing = cloud.list('changes').catch(error => error);
    await new Promise(setImmediate);
    await cloud.account.disconnect();
    expect(cloud.account.isConnected()).toBe(false);

    await cloud.account.connect();
    giveToken();
    expect(await listing).toMatchObject({ problem: 'signedOut' });
    expect(server.drive.requests).toBe(0);
  });

  test('a refusal that comes after the time limit still disconnects', async () => {
    let answer;
    google.tokenWaitsFor = new Promise(resolve => (answer = resolve));
    Object.assign(google, { isRevoked: true, answer: 'cancel' });
    await errorOf(() => cloud.list('changes'));
    answer();
    await new Promise(setImmediate);
    expect(cloud.account.isConnected()).toBe(false);
  });

  test('a refusal to grant revoked access again disconnects, so it is asked only once', async () => {
    Object.assign(google, { isRevoked: true, answer: 'cancel' });
    await expectProblem('signedOut');
    expect(cloud.account.isConnected()).toBe(false);
  });
});
