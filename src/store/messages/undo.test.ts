import { launchApp } from '@tests/support/testApp';
import { deleteProduct, linkBarcode } from '../products/productTasks';
import { selectMessages } from './messagesSlice';
import { undo } from './undo';

const [BARCODE, OTHER_BARCODE] = ['4006381333931', '96385074'];

const namesIn = async app => (await app.products()).map(({ name }) => name).sort();
const named = (...names) => names.map(name => ({ name }));

test('Undo survives an unrelated save and a second delete', async () => {
  const app = await launchApp();
  const [a, b] = await app.seed(named('A', 'B'));
  await app.run(deleteProduct, a);
  await app.add({ name: 'C' });
  await app.run(deleteProduct, b);

  await app.undo();
  await app.undo();
  expect(await namesIn(app)).toEqual(['A', 'B', 'C']);
  expect(app.select(selectMessages)).toEqual([]);
});

test('Undo does not give one barcode to two products, and works once the code is free', async () => {
  const app = await launchApp();
  const [a, b] = await app.seed([{ name: 'A', barcode: BARCODE }, { name: 'B' }]);
  await app.run(deleteProduct, a);
  await app.edit(b, { barcode: BARCODE });
  expect(await app.undo()).toMatchObject({ kind: 'duplicate', existing: { id: b } });
  expect(await namesIn(app)).toEqual(['B']);

  await app.edit(b, { barcode: '' });
  await app.undo();
  expect(await namesIn(app)).toEqual(['A', 'B']);
});

test('Undo does not take a free collection past its limit', async () => {
  const app = await launchApp();
  const [a] = await app.seed(named('A', 'B', 'C'));
  await app.run(deleteProduct, a);
  await app.add({ name: 'D' });
  expect(await app.undo()).toEqual({ kind: 'limitReached' });
  expect(await namesIn(app)).toEqual(['B', 'C', 'D']);
});

test('a collection that was already past the limit can undo its deletes', async () => {
  const app = await launchApp();
  const [a, b] = await app.seed(named('A', 'B', 'C', 'D', 'E'));
  await app.run(deleteProduct, a);
  await app.run(deleteProduct, b);
  await app.undo();
  await app.undo();
  expect(await app.products()).toHaveLength(5);
});

test('undoing a link puts the old code back, and keeps an edit made since', async () => {
  const app = await launchApp();
  const [id] = await app.seed([{ barcode: OTHER_BARCODE }]);
  await app.run(linkBarcode, id, BARCODE);
  await app.edit(id, { note: 'Since' });
  await app.undo();
  expect(await app.products()).toMatchObject([{ barcode: OTHER_BARCODE, note: 'Since' }]);
});

test('the older of two links says why it cannot be undone, and can be after the newer', async () => {
  const app = await launchApp();
  const [id] = await app.seed([{ barcode: null }]);
  await app.run(linkBarcode, id, BARCODE);
  await app.run(linkBarcode, id, OTHER_BARCODE);
  const [older, newer] = app.select(selectMessages);
  expect(await app.run(undo, older.key)).toEqual({ kind: 'changedSince' });

  await app.run(undo, newer.key);
  await app.run(undo, older.key);
  expect(await app.products()).toMatchObject([{ barcode: null }]);
});
