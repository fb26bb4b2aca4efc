import fc from 'fast-check';
import { aContent } from '@tests/support/products';
import { changeEntries, changeText, checkEntries } from './cloudFormat';
import { compareVersions, merge } from './merge';

// Few distinct values, so that ties are common.
const versions = fc.record({
  id: fc.constant('11111111-1111-4111-8111-111111111111'),
  updatedAt: fc.integer({ min: 1, max: 2 }),
  ancestry: fc.dictionary(fc.constantFrom('a', 'b', 'restore'), fc.integer({ min: 1, max: 2 })),
  content: fc.option(fc.constantFrom('', 'Crème', '💄 "x"\n,y').map(note => aContent({ note }))),
});

const mergeAll = records =>
  records.reduce((current, incoming) =>
    merge({ ...current, isMadeHere: false }, incoming).winner === 'incoming' ? incoming : current,
  );

test('the winner does not depend on the order of arrival, or on repeats', () => {
  fc.assert(
    fc.property(fc.array(versions, { minLength: 1 }), records => {
      expect(mergeAll([...records, ...records].reverse())).toEqual(mergeAll(records));
    }),
    { seed: 1 },
  );
});

test('a version is the same version after a trip through the cloud, whatever its key order', () => {
  fc.assert(
    fc.property(versions, record => {
      const [read] = checkEntries(changeEntries(changeText([record]))).records;
      expect(compareVersions(read, record)).toBe(0);
    }),
    { seed: 1 },
  );
});

test('the same change made on two devices leaves nothing to keep', () => {
  const version = (writer, updatedAt, note) => ({
    id: 'id',
    updatedAt,
    ancestry: { [writer]: updatedAt },
    content: aContent({ note }),
  });
  const current = { ...version('a', 1, 'Same'), isMadeHere: true };
  expect(merge(current, version('b', 2, 'Same')).keep).toBeUndefined();
  expect(merge(current, version('b', 2, 'Other')).keep).toBe(current);
});
