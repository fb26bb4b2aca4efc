import fc from 'fast-check';
import { LIMITS } from './backup';
import { forEachBatchOfRows } from './backupRows';

async function batchesOf(text) {
  const bytes = Buffer.from(text);
  const batches = [];
  await forEachBatchOfRows(
    {
      size: bytes.length,
      readBytes: async (start, end) => bytes.subarray(start, end),
      readText: async (start, end) => bytes.toString('utf8', start, end),
    },
    rows => void batches.push(rows),
  );
  return batches;
}

const tricky = fc.string({ unit: fc.constantFrom(...'"\\,[]{}è🌞\uFFFD ') });
const padding = fc.integer({ min: 0, max: 300_000 }).map(length => 'è'.repeat(length));

test('any list gives the rows that JSON.parse does, wherever it is cut into batches', async () => {
  const lists = fc.array(fc.oneof(fc.jsonValue(), tricky, fc.tuple(tricky, padding, tricky)));
  await fc.assert(
    fc.asyncProperty(lists, fc.constantFrom(0, 2), async (rows, indent) => {
      const text = JSON.stringify(rows, null, indent);
      expect((await batchesOf(text)).flat()).toEqual(JSON.parse(text));
    }),
    { seed: 12, numRuns: 100 },
  );
});

const long = JSON.stringify('a'.repeat(499_990));

test.each(['[', '[1', '[1,', '[,]', '[1,,2]', '[1}', '[1]]', '[1] 2', '["a]', 'products', ' '])(
  '%j is not JSON',
  text => expect(batchesOf(text)).rejects.toThrow('notJson'),
);

test.each([']', ',1]', ''])('nor is a comma at the end of a batch, and then %j', async rest => {
  await expect(batchesOf(`[${long},${' '.repeat(20)}${rest}`)).rejects.toThrow('notJson');
});

test('one row, what follows the list, and the number of rows are each limited', async () => {
  const zeros = count => JSON.stringify(Array(count).fill(0));
  expect((await batchesOf(zeros(LIMITS.products))).flat()).toHaveLength(LIMITS.products);
  const tooMuch = ' '.repeat(LIMITS.valueBytes + 1);
  for (const text of [zeros(LIMITS.products + 1), `["${tooMuch}"]`, `[]${tooMuch}`]) {
    await expect(batchesOf(text)).rejects.toThrow('tooLarge');
  }
});
