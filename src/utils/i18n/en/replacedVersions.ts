import { common } from './core';
import { number } from './number';

export const replacedVersions = {
  notice: (count: number) =>
    `${common.products(count)} ${count === 1 ? 'has' : 'have'} more than one version.`,
  review: 'Review',
  title: 'Choose a version',
  states: { current: 'Current', replaced: 'Replaced', deleted: 'Deleted' },
  photo: 'Photo',
  noPhoto: 'No photo',
  photoNotHere: 'Photo not on this device',
  none: 'None',
  choose: 'Keep this version',
  leaveDeleted: 'Leave deleted',
  chosen: (name: string) => `Version chosen for “${name}”`,
  chosenForAll: (count: number) => `${number(count)} versions chosen`,
  range: (from: number, to: number, total: number) =>
    `${number(from)}–${number(to)} of ${number(total)}`,
  previous: 'Previous',
  next: 'Next',
  all: { current: 'Keep all current', replaced: 'Keep all replaced' },
  confirmAll: (count: number) => ({
    current: `Leave ${common.products(count)} as they are now? The other versions will be deleted.`,
    replaced: `Bring back the latest replaced version of ${common.products(count)}? The other versions will be deleted.`,
  }),
};
