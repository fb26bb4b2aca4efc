import { launchApp } from '@tests/support/testApp';
import { lookUp, lookUpTyped } from './lookUp';

test.each([
  ['042563008123', '0042563008123'],
  ['078000003864', '07838604'],
  ['07838604', '078000003864'],
  ['5400000002649', '05400000002649'],
  ['4006381333931', '4 006381 333931'],
  ['4044782317112', '(01)04044782317112(17)270101'],
])('saved as %s, it is found by typing %s', async (barcode, typed) => {
  const app = await launchApp();
  const id = await app.add({ barcode });
  expect(await app.run(lookUpTyped, typed)).toMatchObject({ product: { id } });
});

test('a Code 128 is found by typing it, though it has no check digit', async () => {
  const app = await launchApp();
  await app.seed([{ barcode: '1234567890' }]);
  expect(await app.run(lookUpTyped, '12345 67890')).toMatchObject({
    product: { barcode: '1234567890' },
  });
});

test('an unknown number is a miss in its stored form, and a bad one is neither', async () => {
  const app = await launchApp();
  await app.add({ barcode: '4006381333931' });
  expect(await app.run(lookUpTyped, '042563008123')).toEqual({
    product: null,
    barcode: '0042563008123',
  });
  expect(await app.run(lookUpTyped, '4006381333932')).toBeNull();
  expect(await app.run(lookUpTyped, '')).toBeNull();
});

test('of two products with one code, the latest is shown', async () => {
  const app = await launchApp();
  const ids = await app.seedDuplicates([{ barcode: '96385074' }, { barcode: '96385074' }]);
  for (const id of ids) {
    await app.edit(id, { note: 'Touched' });
    expect(await app.run(lookUp, '96385074')).toMatchObject({ product: { id } });
  }
});

test('a look-up reads no table from end to end', async () => {
  const app = await launchApp();
  await app.run(lookUp, '96385074');
  const query = app.faults.steps.findLast(step => step.includes('barcode_key')).replace(/^sql/, '');
  const plan = app.sqlite.execute(`EXPLAIN QUERY PLAN ${query}`).map(row => row.detail);
  expect(plan).toContainEqual(expect.stringContaining('products_by_barcode'));
  expect(plan.filter(step => /^SCAN (products|versions)/.test(step))).toEqual([]);
});
