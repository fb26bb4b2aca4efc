import { chooseVersions } from '@/store/replacedVersions/chooseVersions';
import { loadAllConflicts } from '@/store/replacedVersions/conflicts';
import { photoPath } from '@/store/photos/paths';
import { deleteProduct } from '@/store/products/productTasks';
import {
  selectSync,
  selectSyncProblem,
  selectSyncStatus,
  syncRequested,
} from '@/store/sync/syncSlice';
import { agreeToUpload, syncNow } from '@/store/sync/syncTasks';
import { CloudError } from '@/utils/device/cloud/types';
import { versionsOf } from '@/utils/domain/sync/merge';
import { productOf } from '@/utils/domain/sync/record';
import { createCloudAccount, createCloudLink, createFakeCloud } from '../../fakes/cloud';
import { launchApp } from '../../support/testApp';
import { aJpeg } from './jpeg';

export const DAY = 86_400_000;

// Timers stand still unless a test moves them, so a device syncs only when its story says so.
beforeEach(() => jest.useFakeTimers({ doNotFake: ['setImmediate', 'nextTick', 'queueMicrotask'] }));
afterEach(() => jest.useRealTimers().restoreAllMocks());

/** Lets everything run that is not waiting for a timer. */
export const flush = () => new Promise(resolve => setImmediate(resolve));

export async function pass(milliseconds, step = 100) {
  for (let left = milliseconds; left > 0; left -= step) {
    await flush();
    jest.advanceTimersByTime(Math.min(step, left));
  }
  await flush();
}

/** Moves timers on until the promise settles. */
export async function finish(promise) {
  let isSettled = false;
  const result = promise.finally(() => (isSettled = true));
  result.catch(() => {});
  for (await flush(); !isSettled; await flush()) jest.advanceTimersToNextTimer();
  return result;
}

function withSync(app, link) {
  const device = {
    ...app,
    link,
    sync: () => finish(app.run(syncNow)),
    /** A round as the app starts one by itself, which does not look over the photos on the disk. */
    poll: () => (app.store.dispatch(syncRequested()), flush()),
    agree: () => finish(app.run(agreeToUpload)),
    status: () => app.select(selectSyncStatus),
    problem: () => app.select(selectSyncProblem),
    state: () => app.select(selectSync),
    goOffline: () => app.device.system.setOnline(false),
    goOnline: () => app.device.system.setOnline(true),
    remove: id => app.run(deleteProduct, id),
    notes: async () => (await app.products()).map(product => product.note).sort(),
    photoFiles: () => [...app.disk.keys()].filter(path => path.startsWith(photoPath(''))),
    replaced: async () =>
      (await app.run(loadAllConflicts)).flatMap(({ current, replaced }) =>
        replaced.map(each => ({ product: productOf(each), current: productOf(current) })),
      ),
    relaunch: async changes => withSync(await app.relaunch(changes), link),

    /** Settles a conflict on the version with this note, or on the delete if there is no note. */
    async choose(note?) {
      const choices = (await app.run(loadAllConflicts)).flatMap(conflict =>
        versionsOf(conflict).map(version => ({ conflict, version })),
      );
      return app.run(chooseVersions, [choices.find(each => each.version.content?.note === note)]);
    },

    /** Writes a photo's files, for a product to take up. */
    newPhoto(label) {
      const [original, cropped] = [`${label}-o.jpg`, `${label}-c.jpg`];
      for (const name of [original, cropped]) app.disk.set(photoPath(name), aJpeg(label));
      return { original, cropped, crop: { scale: 1, offsetX: 0, offsetY: 0 } };
    },

    /** The label of a photo whose two files are here and whole. Else null. */
    labelOf({ original, cropped }) {
      const [first, second] = [original, cropped].map(name => app.disk.get(photoPath(name)));
      const label = first && Buffer.from(first.slice(2, -2)).toString();
      const isWhole = bytes => bytes && Buffer.from(aJpeg(label)).equals(bytes);
      return isWhole(first) && isWhole(second) ? label : null;
    },
  };
  return device;
}

/** An app signed in to `account`, or to the account of `options.link`. Its first round has run. */
export async function launchDevice(account, { link = createCloudLink(account), ...options } = {}) {
  const adapters = world => ({ cloud: createFakeCloud(world, link) });
  const device = withSync(await finish(launchApp({ adapters, ...options })), link);
  await flush();
  return device;
}

export async function syncInTurn(...devices) {
  for (const device of devices) await device.sync();
}

export async function liveThrough(days, ...devices) {
  for (let day = 0; day < days; day++) {
    devices.forEach(device => device.clock.advance(DAY));
    await syncInTurn(...devices);
  }
}

/** For `link.intercept`: the calls that match are answered with this problem, or never. */
export const failing = (pattern, problem) => (call, work) => {
  if (!pattern.test(call)) return work();
  return problem === 'hang' ? new Promise(() => {}) : Promise.reject(new CloudError(problem));
};

export const working = (_call, work) => work();

/** A device with this many products, each with a photo, all in the cloud. */
export async function withPhotos(count) {
  const cloud = createCloudAccount();
  const a = await launchDevice(cloud);
  const ids = await a.seed(
    Array.from({ length: count }, (_, n) => ({ photo: a.newPhoto(`p${n}`) })),
  );
  await a.sync();
  return { cloud, a, ids };
}

/** A new device whose calls pass through `intercept` from the first. */
export const launchThrough = (cloud, intercept) =>
  launchDevice(cloud, { link: Object.assign(createCloudLink(cloud), { intercept }) });

/** Two devices that both have one product. */
export async function aPair(fields = () => ({})) {
  const cloud = createCloudAccount();
  const [a, b] = [await launchDevice(cloud), await launchDevice(cloud)];
  const id = await a.add({ note: 'First', ...fields(a) });
  await syncInTurn(a, b);
  return { cloud, a, b, id };
}

export const changeNames = cloud => [...cloud.changes.keys()].filter(name => /^\d/.test(name));

export const recordsIn = cloud =>
  changeNames(cloud).flatMap(name => JSON.parse(Buffer.from(cloud.changes.get(name))).records);
