import truncate from 'lodash/truncate';

const MOST_SHOWN = 40;

/** A product's name as a message quotes it. */
export const shortName = (name: string): string =>
  truncate(name.trim(), { length: MOST_SHOWN, omission: '…' });
