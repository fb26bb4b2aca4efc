import { photoPath } from '@/store/photos/paths';
import { changeCollection } from '@/store/products/changeCollection';
import { readRecords, selectRecords } from '@/store/products/recordsSql';
import { syncRequested } from '@/store/sync/syncSlice';
import { contentOf } from '@/utils/domain/product';
import { createCloudAccount } from '../../fakes/cloud';
import { aContent } from '../../support/products';
import { changeNames, DAY, flush, launchDevice, recordsIn } from './devices';
import { createModel } from './model';
import { badWeather, createRandom } from './weather';

const STEPS = 50;
const IDS = [1, 2, 3, 4, 5].map(number => `00000000-0000-4000-8000-00000000000${number}`);

const recordsOf = async device =>
  (await device.store.services.db.read(sql => selectRecords(sql, 'ORDER BY id'))).map(
    ({ origin, ...record }) => record,
  );

/** Three whole stores live through one seed's story. Returns what went wrong, and what happened. */
export async function simulate(seed) {
  const random = createRandom(seed);
  const model = createModel();
  const cloud = createCloudAccount();
  const devices = [await launchDevice(cloud), await launchDevice(cloud), await launchDevice(cloud)];
  const faults = [];
  const tally = { writes: 0, restores: 0, crashes: 0, kept: 0 };
  const inCloud = new Map();
  const dead = new Set();
  let backup = null;
  let labels = 0;

  /** A write counts only if it commits: a planned failure or crash may strike it. */
  function write(place, origin, editsFor) {
    const device = devices[place];
    const hold = device.store.services.photos.hold();
    const newPhoto = () => {
      const photo = device.newPhoto(`photo${labels++}`);
      hold.add([photo.original, photo.cropped]);
      return photo;
    };
    const work = async ({ sql, edit, restore }) => {
      const before = await readRecords(sql, IDS);
      const edits = editsFor(before, newPhoto);
      await (origin === 'edit' ? edit(edits, Infinity) : restore(edits));
      const after = await readRecords(sql, IDS);
      return edits.map(({ id }) => [before.get(id), after.get(id)]);
    };
    const committed = versions => {
      versions.forEach(([before, after]) => model.record(place, before, after));
      tally[origin === 'edit' ? 'writes' : 'restores']++;
    };
    device
      .run(changeCollection, work)
      .then(committed, () => {})
      .then(hold.release, error => faults.push(error.message));
  }

  const save = place =>
    write(place, 'edit', (before, newPhoto) => {
      const id = random.pick(IDS);
      const content = { ...(before.get(id)?.content ?? aContent()), note: `note${labels++}` };
      return [{ id, content: random.chance(0.25) ? { ...content, photo: newPhoto() } : content }];
    });

  async function letTimePass() {
    for (let timers = random.below(8); timers >= 0; timers--) {
      jest.advanceTimersToNextTimer();
      await flush();
    }
  }

  const sync = place => devices[place].store.dispatch(syncRequested());
  const toggle = (set, name) => set.delete(name) || set.add(name);

  const events = [
    ...[save, save, save, save, save, sync, sync, sync, letTimePass, letTimePass, letTimePass],
    place =>
      write(place, 'edit', before => {
        const id = random.pick(IDS);
        return before.get(id)?.content ? [{ id, content: null }] : [];
      }),
    place => write(place, 'edit', before => ((backup = before), [])),
    // As a restore does: photos get new names, and what the backup lacks is deleted.
    place =>
      write(place, 'restore', (before, newPhoto) =>
        (backup ? IDS : []).flatMap(id => {
          const content = backup.get(id)?.content;
          if (content) return { id, content: { ...content, photo: content.photo && newPhoto() } };
          return before.get(id)?.content ? { id, content: null } : [];
        }),
      ),
    place => devices[place].device.system.setOnline(random.chance(0.5)),
    // A jump of a day or more also brings on compaction.
    place => devices[place].clock.advance(random.pick([-DAY, -60_000, 60_000, DAY, 2 * DAY])),
    place => devices[place].faults[random.pick(['killAt', 'failAt'])](random.below(80)),
    place => {
      const { link } = devices[place];
      const name = random.pick([...changeNames(cloud), ...cloud.photos.keys()]);
      toggle(random.pick([link.unlisted, link.placeholders]), name);
    },
    place => {
      devices[place].link.deliver();
      devices[place].link.uploadsLate = random.chance(0.5);
    },
    () => (cloud.isFull = random.chance(0.2)),
  ];

  function watch(place) {
    void devices[place].faults.died.then(() => dead.add(place));
  }

  async function reviveAndCheck() {
    await flush();
    for (const place of [...dead]) {
      devices[place] = await devices[place].relaunch();
      dead.delete(place);
      watch(place);
      tally.crashes++;
    }
    const records = recordsIn(cloud);
    for (const id of IDS) {
      const latest = Math.max(...records.map(each => (each.id === id ? each.updatedAt : 0)), 0);
      if (latest < inCloud.get(id)) faults.push(`The cloud lost a version of ${id}`);
      inCloud.set(id, latest);
    }
  }

  devices.forEach(({ link }, place) => {
    link.intercept = badWeather(random);
    watch(place);
  });
  for (let step = 0; step < STEPS; step++) {
    await random.pick(events)(random.below(devices.length));
    await reviveAndCheck();
  }

  cloud.isFull = false;
  for (const { link, faults: planned, goOnline } of devices) {
    planned.disarm();
    [link.unlisted, link.placeholders].forEach(set => set.clear());
    Object.assign(link, { uploadsLate: false, intercept: (_, work) => work() }).deliver();
    goOnline();
  }
  // Long enough for the latest call to land.
  for (let waits = 0; waits < 2; waits++) {
    await reviveAndCheck();
    jest.advanceTimersByTime(130_000);
  }
  for (let turn = 0; turn < 2; turn++) for (const device of devices) await device.sync();

  // The newcomer shows that the cloud alone holds everything.
  devices.push(await launchDevice(cloud));
  const expected = JSON.stringify(await recordsOf(devices[0]));
  for (const [place, device] of devices.entries()) {
    const records = await recordsOf(device);
    const kept = (await device.kept()).map(({ product }) => ({
      ...product,
      content: contentOf(product),
    }));
    tally.kept += kept.length;
    const found = model.faultsOf(place, records, kept);
    if (device.status() !== 'synced') found.push(`Ended ${device.status()}`);
    if (JSON.stringify(records) !== expected) found.push('Differs from the first device');
    for (const photo of [...records, ...kept].map(each => each.content?.photo)) {
      if (photo && !photo.original.startsWith(`${device.labelOf(photo)}-`)) {
        found.push(`Lacks ${photoPath(photo.original)}`);
      }
    }
    faults.push(...found.map(fault => `Device ${place}: ${fault}`));
  }
  return { faults, tally };
}
