import { launchApp } from '@tests/support/testApp';
import { lookUp, lookUpScanned, lookUpTyped } from './lookUp';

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

test.each([
  ['654749361269', '47493612'],
  ['305730154987', '57301549'],
  ['004749361200', '47493612'],
  ['994749361297', '47493612'],
])('with %s saved, a camera gets no answer for %s until that is saved', async (whole, middle) => {
  const app = await launchApp();
  const miss = { barcode: middle, product: null };
  await app.seed([{ barcode: '0654749361368' }]);
  expect(await app.run(lookUpScanned, middle)).toEqual(miss);
  await app.seed([{ barcode: `0${whole}` }]);
  expect(await app.run(lookUpScanned, middle)).toBeNull();
  expect(await app.run(lookUpTyped, middle)).toEqual(miss);
  const [id] = await app.seed([{ barcode: middle }]);
  expect(await app.run(lookUpScanned, middle)).toMatchObject({ product: { id } });
});

test('a look-up reads no table from end to end', async () => {
  const app = await launchApp();
  await app.run(lookUpScanned, '96385074');
  for (const step of app.faults.steps.filter(each => each.includes('barcode_key')).slice(-2)) {
    const query = step.replace(/^sql/, 'EXPLAIN QUERY PLAN');
    const plan = app.sqlite.execute(query).map(row => row.detail);
    expect(plan).toContainEqual(expect.stringMatching(/^SEARCH.*products_by_barcode/));
    expect(plan.filter(detail => /^SCAN (products|versions)/.test(detail))).toEqual([]);
  }
});
