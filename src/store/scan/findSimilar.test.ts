import { launchApp } from '@tests/support/testApp';
import { findSimilar } from './findSimilar';

async function similarTo(barcode, saved) {
  const app = await launchApp();
  await app.seed(saved.map(code => ({ barcode: code })));
  return (await app.run(findSimilar, barcode)).map(product => product.barcode);
}

test('codes that share seven digits or more come closest first, without the code itself', async () => {
  const similar = ['4006381333948', '4006381333900', '4006381339999', '4006381000000'];
  const others = ['4006382333931', '4006381333931', '40063813', null];
  expect(await similarTo('4006381333931', [...others, ...similar].reverse())).toEqual([
    '4006381333948',
    '4006381333900',
    '4006381339999',
    '4006381000000',
  ]);
});

test('the zeros that pad a short code are not digits that it shares', async () => {
  expect(await similarTo('96385074', ['96123454', '96385005'])).toEqual([]);
  expect(await similarTo('1234567890', ['1234567111', '1234000000'])).toEqual(['1234567111']);
});

test('similar codes come from the barcode index', async () => {
  const app = await launchApp();
  await app.run(findSimilar, '4006381333931');
  const query = app.faults.steps.findLast(step => step.includes('BETWEEN')).replace(/^sql/, '');
  expect(app.sqlite.execute(`EXPLAIN QUERY PLAN ${query}`).map(row => row.detail)).toEqual([
    expect.stringContaining('USING INDEX products_by_barcode'),
  ]);
});
