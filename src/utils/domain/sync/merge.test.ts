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
    merge(current, incoming, []).winner === 'incoming' ? incoming : current,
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

const version = (ancestry, note, fields = {}) => ({
  id: 'id',
  updatedAt: Math.max(...Object.values(ancestry)),
  ancestry,
  content: note && aContent({ note, ...fields }),
});

test('the same change made on two devices leaves nothing to keep', () => {
  const current = version({ a: 1 }, 'Same', { reviewedAt: 1 });
  expect(merge(current, version({ b: 2 }, 'Same', { reviewedAt: 2 }), []).replaced).toEqual([]);
  expect(merge(current, version({ b: 2 }, 'Other'), []).replaced).toEqual([current]);
});

test('only the last of the versions that lost is kept, in whatever order they arrive', () => {
  const [first, second] = [version({ a: 1 }, 'First'), version({ a: 2 }, 'Second')];
  const all = [first, second, second, version({ b: 3 }, null), version({ c: 4 }, 'Winner')];
  fc.assert(
    fc.property(fc.shuffledSubarray(all, { minLength: all.length }), records => {
      let [current, replaced] = [undefined, []];
      for (const incoming of records) {
        const merged = merge(current, incoming, replaced);
        [current, replaced] = [merged.winner === 'incoming' ? incoming : current, merged.replaced];
      }
      expect([current.content.note, replaced]).toEqual(['Winner', [second]]);
    }),
    { seed: 1 },
  );
});

test('a record whose date an earlier release has dropped is the same version', () => {
  const record = version({ a: 2 }, 'Restored');
  expect(merge({ ...record, editedAt: 1 }, record, [])).toEqual({ winner: 'same', replaced: [] });
});
