import isEqual from 'lodash/isEqual';
import once from 'lodash/once';
import { createBackup } from '@/store/backups/backupTasks';
import { selectIsBusy } from '@/store/backups/backupsSlice';
import { restoreBackup } from '@/store/backups/restoreBackup';
import { migrate } from '@/store/db/migrate';
import { chooseVersions } from '@/store/replacedVersions/chooseVersions';
import { loadAllConflicts } from '@/store/replacedVersions/conflicts';
import { photoPath } from '@/store/photos/paths';
import { changeCollection } from '@/store/products/changeCollection';
import { readRecords } from '@/store/products/recordsSql';
import { versionsOf } from '@/utils/domain/sync/merge';
import { dateOf } from '@/utils/domain/sync/record';
import { createCloudAccount, createCloudLink } from '../../fakes/cloud';
import { createSqlite } from '../../fakes/sqlite';
import { aContent } from '../../support/products';
import { createChecks } from './checks';
import { changeNames, DAY, failing, flush, launchDevice, working } from './devices';
import { createModel } from './model';
import { withRows } from './newPhone';
import { hasPicture, replacedOn, onWrite, photosOf, recordsOn } from './watch';
import { badWeather, createRandom } from './weather';

const STEPS = 50;
const IDS = [1, 2, 3, 4, 5].map(number => `00000000-0000-4000-8000-00000000000${number}`);
const OUTAGES = [
  /./,
  /download/,
  /download changes/,
  /download photos/,
  /upload /,
  /upload photos/,
];
// Longer than any call's time limit, and than the latest call takes to land.
const LONG_WAIT_MS = 130_000;

/** A restored copy spells out the date that its original leaves to the stamp. */
const dated = records => records.map(record => ({ ...record, editedAt: dateOf(record) }));

/** Migrated once for all the runs. */
const emptyDatabase = once(async () => {
  const { execute, bytes } = await createSqlite();
  await migrate(async (statement, values) => execute(statement, values));
  return bytes();
});

/** Three whole stores live through one seed's story. Returns what went wrong, and what happened. */
export async function simulate(seed) {
  // Before the seed is in use, since SQLite draws a name for each database.
  const database = await emptyDatabase();
  const random = createRandom(seed);
  jest.spyOn(Math, 'random').mockImplementation(random.next);
  const faults = new Set();
  const happened = new Set();
  const model = createModel(fault => faults.add(fault));
  const cloud = createCloudAccount();
  const launch = (options?) => launchDevice(cloud, { databaseBytes: database.slice(), ...options });
  const devices = [await launch(), await launch(), await launch()];
  const checks = createChecks(cloud, devices, fault => faults.add(fault));
  const outages = devices.map(() => working);
  const dead = new Set();
  /** For each device, what the model must know of the choice or Undo that it last began. */
  const answers = [];
  /** For each device, the versions at its last snapshot, and what is known of the restore under way. */
  const [snapshots, restoring] = [[], []];
  const restores = new Map();
  const backups = [];
  const monthAt = random.chance(0.4) ? 15 + random.below(25) : null;
  let weather = badWeather(random);
  let labels = 0;

  /** A planned failure or crash may strike the write, so the model hears of it from the database. */
  function edit(place, contentFor) {
    const device = devices[place];
    const id = random.pick(IDS);
    const hold = device.store.services.photos.hold();
    const newPhoto = () => {
      const photo = device.newPhoto(`photo${labels++}`);
      hold.add([photo.original, photo.cropped]);
      return photo;
    };
    const work = async writer => {
      const before = (await readRecords(writer.sql, [id])).get(id)?.content;
      const content = contentFor(before, newPhoto);
      if (before || content) await writer.edit([{ id, content }], Infinity);
    };
    device.run(changeCollection, work).then(hold.release, hold.release);
  }

  const save = place =>
    edit(place, (before, newPhoto) => ({
      ...(before ?? aContent()),
      note: `note${labels++}`,
      ...(random.chance(0.3) && { photo: newPhoto() }),
    }));

  async function backUp(place) {
    const { run, disk, select } = devices[place];
    if (select(selectIsBusy)) return;
    const { kind, name } = await run(createBackup);
    if (kind !== 'created') return;
    const [bytes, versions] = [disk.get(`backups/${name}`), await snapshots[place]];
    // As releases before 1.3 wrote them.
    const hasAncestry = random.chance(0.75);
    backups.push({
      versions,
      hasAncestry,
      bytes: hasAncestry ? bytes : await withRows(bytes, ({ ancestry, ...row }) => row),
    });
  }

  /** Any backup, however old. The user agrees to anything but the loss of a photo. */
  async function restore(place) {
    const { run, disk, select } = devices[place];
    const [name, backup] = [`import${labels++}.zip`, random.pick(backups)];
    // Her buttons are disabled while a job runs.
    if (!backup || select(selectIsBusy)) return;
    disk.set(`backups/${name}`, backup.bytes);
    restores.set(`backups/${name}`, { ...backup, agreedAt: model.moment() });
    const { terms } = await run(restoreBackup, name);
    if (terms?.unsavedPhotos.length === 0) await run(restoreBackup, name, terms);
  }

  /** She picks any version of any conflict, and sometimes thinks better of it. */
  async function choose(place) {
    const { run, undo } = devices[place];
    const conflict = random.pick(await run(loadAllConflicts));
    if (!conflict) return;
    const chosenFrom = versionsOf(conflict);
    answers[place] = { chosenFrom };
    if (await run(chooseVersions, [{ conflict, version: random.pick(chosenFrom) }])) return;
    happened.add('choice');
    if (!random.chance(0.2)) return;
    await flush();
    answers[place] = { isUndo: true };
    await undo();
  }

  /** A new phone has only what the cloud gives it, or a backup that she restores before connecting. */
  async function replacePhone(place) {
    const old = devices[place];
    model.noteReplaced(old.link, replacedOn(old));
    checks.noteReplaced(place);
    old.stop();
    const link = Object.assign(createCloudLink(cloud), { intercept: old.link.intercept });
    const restoresFirst = backups.length > 0 && random.chance(0.7);
    devices[place] = await launch({ link, clock: old.clock, network: { online: !restoresFirst } });
    dead.delete(place);
    watch(place);
    if (restoresFirst) void restore(place);
    happened.add('replaced phone');
  }

  async function letTimePass() {
    for (let timers = random.below(8); timers >= 0; timers--) {
      jest.advanceTimersToNextTimer();
      await flush();
    }
  }

  async function loseLocalPhoto(place) {
    const { disk, faults: planned } = devices[place];
    const name = random.pick(photosOf(await recordsOn(devices[place])));
    if (!checks.isSafeInCloud(name)) return;
    planned.kill();
    if (random.chance(0.5)) disk.delete(photoPath(name));
    else disk.set(photoPath(name), new Uint8Array());
  }

  /** Some devices are used daily, and the rest are away. Listings catch up, but outages go on. */
  async function liveAMonth() {
    const present = [...devices.keys()].filter(() => random.chance(0.6));
    const usual = weather;
    weather = working;
    devices.forEach(({ link }, place) => {
      link.unlisted.clear();
      devices[place].device.system.setOnline(present.includes(place));
    });
    jest.advanceTimersByTime(LONG_WAIT_MS);
    for (let day = 0; day < 33; day++) {
      checks.noteDay();
      for (const place of present) {
        devices[place].clock.advance(DAY);
        await devices[place].poll();
      }
      await revive();
    }
    devices.forEach(({ clock }, place) => present.includes(place) || clock.advance(33 * DAY));
    weather = usual;
  }

  const sync = place => devices[place].poll();
  const toggle = (set, name) => set.delete(name) || set.add(name);

  const events = [
    ...[save, save, save, save, save, save, sync, sync, sync],
    ...[letTimePass, letTimePass, letTimePass, letTimePass, loseLocalPhoto],
    place => edit(place, () => null),
    ...Array(2).fill(place => void choose(place).catch(() => {})),
    place => random.chance(0.4) && replacePhone(place),
    place => void backUp(place),
    place => void restore(place),
    place => devices[place].device.system.setOnline(random.chance(0.6)),
    // A jump of a day or more also brings on compaction.
    place => {
      checks.noteDay();
      devices[place].clock.advance(random.pick([-40 * DAY, -DAY, -60_000, 60_000, DAY, 40 * DAY]));
    },
    place => devices[place].faults[random.pick(['killAt', 'failAt'])](random.below(120)),
    place => {
      const { link } = devices[place];
      const name = random.pick([...changeNames(cloud), ...cloud.photos.keys()]);
      toggle(random.pick([link.unlisted, link.placeholders]), name);
    },
    place => {
      devices[place].link.deliver();
      devices[place].link.uploadsLate = random.chance(0.5);
    },
    place => {
      const outage = failing(random.pick(OUTAGES), random.pick(['refused', 'unreachable']));
      outages[place] = outages[place] === working ? outage : working;
    },
    () => (cloud.isFull = random.chance(0.3)),
  ];

  function noteRestored(place, version, replaced, now) {
    const { link } = devices[place];
    const { versions, hasAncestry, agreedAt } = restoring[place];
    const copied = versions.find(each => each.id === version.id);
    model.record(link, version, { replaced, copied, hasAncestry, now });
    checks.checkRestored(place, replaced, version);
    if (replaced) {
      model.checkOffered(link, agreedAt, replaced, [version, ...replacedOn(devices[place])]);
    } else if (checks.latestOf(version.id) > copied.updatedAt) {
      happened.add('old backup on a new phone');
    }
  }

  function watch(place) {
    const device = devices[place];
    // Spares SQLite a look at its file before each statement, which is much of a run's time.
    device.sqlite.execute('PRAGMA locking_mode = EXCLUSIVE');
    void device.faults.died.then(() => dead.add(place));
    onWrite(device, (written, untouched) => {
      const { origin, editedAt } = written[0].version;
      const answer = origin === 'edit' && editedAt ? answers[place] : {};
      for (const { version, replaced } of written) {
        const now = device.clock.now();
        if (origin === 'restore') noteRestored(place, version, replaced, now);
        else model.record(device.link, version, { ...answer, replaced, now });
      }
      if (origin === 'restore' && untouched.length > 0)
        faults.add('A restore left a version as it was');
      happened.add(origin);
    });
    const { execute } = device.sqlite;
    device.sqlite.execute = (statement, values) => {
      if (statement.includes('ORDER BY id LIMIT')) snapshots[place] = recordsOn(device);
      return execute(statement, values);
    };
    const { unzip } = device.device.archive;
    device.device.archive.unzip = (path, ...rest) => {
      restoring[place] = restores.get(path) ?? restoring[place];
      return unzip(path, ...rest);
    };
    const { list } = device.device.cloud;
    device.device.cloud.list = async folder => {
      const askedAt = Date.now();
      const names = await list(folder);
      const isHeard = devices[place] === device && Date.now() - askedAt < 20_000;
      if (isHeard && folder === 'changes') checks.noteListing(place, names);
      return names;
    };
  }

  async function revive() {
    await flush();
    for (const place of [...dead]) {
      devices[place] = await devices[place].relaunch();
      checks.noteListing(place, []);
      dead.delete(place);
      watch(place);
      happened.add('crash');
    }
  }

  devices.forEach(({ link }, place) => {
    link.intercept = (call, work) => outages[place](call, () => weather(call, work));
    watch(place);
  });
  for (let step = 0; step < STEPS; step++) {
    await (step === monthAt ? liveAMonth() : random.pick(events)(random.below(devices.length)));
    await revive();
    await checks.checkAll();
  }

  cloud.isFull = false;
  for (const { link, faults: planned, goOnline } of devices) {
    planned.disarm();
    [link.unlisted, link.placeholders].forEach(set => set.clear());
    Object.assign(link, { uploadsLate: false, intercept: working }).deliver();
    goOnline();
  }
  for (let waits = 0; waits < 3; waits++) {
    await revive();
    jest.advanceTimersByTime(LONG_WAIT_MS);
  }
  // A device that still has a photo which the cloud lacks puts it back at its next daily tidy.
  if (checks.expired.size > 0 || happened.has('replaced phone'))
    devices.forEach(({ clock }) => clock.advance(3 * DAY));
  for (let turn = 0; turn < 2; turn++) for (const device of devices) await device.sync();
  await checks.checkAll();

  // The newcomer shows that the cloud alone holds everything.
  const everyone = [...devices, await launch()];
  const ends = [];
  for (const [place, device] of everyone.entries()) {
    const [records, replaced] = [await recordsOn(device), replacedOn(device)];
    ends.push({ records, replaced });
    const found = [];
    const lacks = name => !hasPicture(device, name);
    const isLostForGood = name => checks.mayBeLost(name) && !checks.canBeHad(name);
    const lacking = [
      ...photosOf(records).filter(name => lacks(name) && !isLostForGood(name)),
      ...photosOf(replaced).filter(name => lacks(name) && !checks.mayBeLost(name)),
    ];
    const status = photosOf([...records, ...replaced]).some(lacks) ? 'syncing' : 'synced';
    if (device.status() !== status) found.push(`Ended ${device.status()}`);
    if (!isEqual(dated(records), dated(ends[0].records)))
      found.push('Differs from the first device');
    found.push(...lacking.map(name => `Lacks ${name}`));
    found.forEach(fault => faults.add(`Device ${place}: ${fault}`));
    if (replaced.length > 0) happened.add('replaced version');
  }
  model.checkEnd(ends, checks.everInCloud());
  if (checks.expired.size > 0) happened.add('expired photo');
  return { faults: [...faults], happened };
}
