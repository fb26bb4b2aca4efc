import type { Failure } from '@/utils/domain/failure';
import { number } from './number';

/** Follows a sentence that says what failed. */
export const advice: Record<Failure, string> = {
  noSpace: 'This device is out of space. Free some and try again.',
  unexpected: 'Try again.',
};

export const common = {
  appName: 'Beauty Log',
  back: 'Back',
  cancel: 'Cancel',
  close: 'Close',
  delete: 'Delete',
  done: 'Done',
  loading: 'Loading',
  ok: 'OK',
  openSettings: 'Open settings',
  tryAgain: 'Try again',
  changeFailed: (failure: Failure) => `That change could not be saved. ${advice[failure]}`,
  products: (count: number) => (count === 1 ? '1 product' : `${number(count)} products`),
  stars: (rating: number) => `${rating} of 5 stars`,
};

export const tabs = { collection: 'Collection', toTry: 'To try', more: 'More', scan: 'Scan' };

export const categories = {
  skincare: 'Skincare',
  haircare: 'Haircare',
  makeup: 'Makeup',
  fragrance: 'Fragrance',
  body: 'Body',
  nails: 'Nails',
  sun: 'Sun care',
  other: 'Other',
};

export const verdicts = { buyAgain: 'Buy again', ok: 'It was OK', skip: 'Skip it' };
