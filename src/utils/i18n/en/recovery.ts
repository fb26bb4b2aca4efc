import { common } from './core';
import { number } from './number';

export const recovery = {
  inUse: {
    title: 'Already open in another tab',
    message: 'Close the other tab, then try again.',
  },
  newer: {
    title: 'Update Beauty Log',
    message: 'Your collection was saved by a newer version.',
  },
  damaged: {
    title: 'Your collection’s file is damaged',
    message: 'Start afresh to keep everything that can still be read.',
  },
  noSpace: {
    title: 'This device is out of space',
    message: 'Free some, then try again. Nothing has been deleted.',
  },
  unexpected: {
    title: 'Something went wrong',
    message: 'Nothing has been deleted.',
  },
};

export const startAfresh = {
  action: 'Start afresh',
  title(products: number, drafts: number): string {
    if (products + drafts === 0) return 'Start with an empty collection?';
    const andDrafts = drafts === 1 ? ' and 1 draft' : ` and ${number(drafts)} drafts`;
    return `Start afresh with ${common.products(products)}${drafts > 0 ? andDrafts : ''}?`;
  },
  message:
    'If anything is missing, only sync or a backup can bring it back. The old file is not deleted.',
  failed: {
    noSpace: 'This device is out of space. Free some and try again.',
    unexpected: 'That did not work. Nothing was changed.',
  },
};

export const errorReport = {
  title: 'Error report',
  intro: 'It holds nothing about your products, and is sent only if you share it.',
  empty: 'No errors have been recorded.',
  share: 'Share',
  shareFailed: 'The report could not be shared. You can copy its text.',
};
