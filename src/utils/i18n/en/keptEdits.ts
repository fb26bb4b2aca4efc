import { number } from './number';

export const keptEdits = {
  title: 'Kept edits',
  notice: (count: number) =>
    count === 1
      ? '1 edit was replaced by a later change. It has been kept for you.'
      : `${number(count)} edits were replaced by later changes. They have been kept for you.`,
  review: 'Review',
  intro:
    'Restoring an edit puts it back on all your devices, and the version that it replaces is kept here. Dismissing an edit deletes it.',
  editedAt: (when: string) => `Edited ${when}`,
  deleted: 'This product has since been deleted.',
  same: 'The product now says the same.',
  keptPhoto: 'Kept photo',
  currentPhoto: 'Current photo',
  none: 'None',
  kept: (value: string) => `Kept: ${value}`,
  now: (value: string) => `Now: ${value}`,
  restore: 'Restore',
  restored: 'Restored. Any version that it replaced is kept here until you dismiss it.',
  range: (from: number, to: number, total: number) =>
    `${number(from)}–${number(to)} of ${number(total)}`,
  previous: 'Previous',
  next: 'Next',
  all: { restore: 'Restore all', dismiss: 'Dismiss all' },
  confirmAll: (count: number) => ({
    restore: `All ${number(count)} kept edits will replace the current versions, on every device that you sync. Where a product has several, the latest is used. What they replace is kept here.`,
    dismiss: `All ${number(count)} kept edits will be deleted, with their photos. Your current products stay as they are.`,
  }),
};
