import keyBy from 'lodash/keyBy';
import { compareVersions } from '@/utils/domain/sync/merge';
import { recordsIn } from './devices';
import { hasPicture, isPicture, replacedOn, photosOf, recordsOn, safetyPhotosOn } from './watch';

// Short of 30, since a device may count a few days on which a listing hid the photo's record.
const FEWEST_UNUSED_DAYS = 25;

/** What must hold at every step of a run, judged from the cloud's files and the devices' disks. */
export function createChecks(cloud, devices, fault) {
  const latestInCloud = new Map();
  const everInCloud = new Map();
  const listed = devices.map(() => []);
  const unusedDays = new Map();
  /** Photos that the cloud gave up after its 30 days, which a device away for longer may still name. */
  const expired = new Set();
  const wentWithPhone = new Set();
  const mayBeLost = name => expired.has(name) || wentWithPhone.has(name);

  const latestOf = id => latestInCloud.get(id) ?? 0;
  const shownInCloud = () =>
    photosOf(Object.values(keyBy(recordsIn(cloud).sort(compareVersions), 'id')));

  for (const folder of ['changes', 'photos']) {
    const files = cloud[folder];
    files.set = (name, bytes) => {
      if (folder === 'changes') everInCloud.set(name, JSON.parse(Buffer.from(bytes)).records ?? []);
      else if (!isPicture(name, bytes)) fault(`The cloud was sent a broken ${name}`);
      return Map.prototype.set.call(files, name, bytes);
    };
  }
  cloud.photos.delete = name => {
    const days = unusedDays.get(name) ?? 0;
    if (days >= FEWEST_UNUSED_DAYS) expired.add(name);
    else fault(`${name} was removed after ${days} days unused`);
    return Map.prototype.delete.call(cloud.photos, name);
  };

  function checkCloud() {
    const records = recordsIn(cloud);
    for (const id of new Set([...latestInCloud.keys(), ...records.map(each => each.id)])) {
      const latest = Math.max(...records.map(each => (each.id === id ? each.updatedAt : 0)), 0);
      if (latest < latestOf(id)) fault(`The cloud lost a version of ${id}`);
      latestInCloud.set(id, latest);
    }
  }

  function checkSynced(place, records, replaced) {
    const untrue = reason => fault(`Device ${place} says Synced, but ${reason}`);
    for (const { id, updatedAt } of listed[place].flatMap(name => everInCloud.get(name) ?? [])) {
      if (!records.some(each => each.id === id && each.updatedAt >= updatedAt))
        untrue(`has not read ${id}`);
    }
    for (const { id, updatedAt } of records)
      if (latestOf(id) < updatedAt) untrue(`has not sent ${id}`);
    for (const name of photosOf([...records, ...replaced])) {
      if (!hasPicture(devices[place], name)) untrue(`lacks ${name}`);
    }
    for (const name of photosOf(records)) {
      if (!cloud.photos.has(name) && !mayBeLost(name)) untrue(`has not sent ${name}`);
    }
  }

  const canBeHad = name =>
    cloud.photos.has(name) ||
    devices.some(device => hasPicture(device, name) || device.link.outbox.photos.has(name));

  return {
    expired,
    latestOf,
    mayBeLost,
    canBeHad,
    everInCloud: () => [...everInCloud.values()].flat(),
    isSafeInCloud: name => cloud.photos.has(name) && shownInCloud().includes(name),
    noteListing: (place, names) => (listed[place] = names),

    /** Whatever photos a phone has not sent are lost with it. */
    noteReplaced(place) {
      for (const path of devices[place].photoFiles()) {
        const name = path.split('/').pop();
        if (!cloud.photos.has(name)) wentWithPhone.add(name);
      }
      listed[place] = [];
    },

    /** Some device's clock has moved by a day or more. */
    noteDay() {
      checkCloud();
      const shown = shownInCloud();
      // A device's own listing has the photos that it has handed over and the servers have yet to get.
      const folders = [cloud, ...devices.map(device => device.link.outbox)];
      for (const name of new Set(folders.flatMap(({ photos }) => [...photos.keys()]))) {
        if (!shown.includes(name)) unusedDays.set(name, (unusedDays.get(name) ?? 0) + 1);
      }
    },

    /** Going back must not depend on the cloud's 30 days. */
    checkRestored(place, replaced, version) {
      const held = safetyPhotosOn(devices[place]).flatMap(each => (each.isHeld ? each.name : []));
      const spared = [...held, ...photosOf([version, ...replacedOn(devices[place])])];
      for (const name of photosOf(replaced ? [replaced] : [])) {
        if (!spared.includes(name)) fault(`Device ${place} restored over ${name} with no way back`);
      }
    },

    async checkAll() {
      checkCloud();
      for (const [place, device] of devices.entries()) {
        const [records, replaced] = [await recordsOn(device), replacedOn(device)];
        if (device.status() === 'synced') checkSynced(place, records, replaced);
        const leftOut = safetyPhotosOn(device).flatMap(each => (each.isHeld ? [] : each.name));
        for (const name of [...photosOf([...records, ...replaced]), ...leftOut]) {
          if (!canBeHad(name) && !mayBeLost(name))
            fault(`Device ${place} names ${name}, which is lost`);
        }
      }
    },
  };
}
