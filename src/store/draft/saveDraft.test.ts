import { someFields } from '@tests/support/products';
import { launchApp } from '@tests/support/testApp';
import { changeCollection } from '../products/changeCollection';
import { selectShelf } from '../products/productsSlice';
import { deleteProduct } from '../products/productTasks';
import { draftBarcodeScanned, selectDraft } from './draftSlice';
import { saveDraft } from './saveDraft';

const names = (app, status) => app.select(selectShelf, status, 'newest').map(({ name }) => name);

test('a saved product is listed, queued for sync and there after a restart', async () => {
  const app = await launchApp();
  const id = await app.add({
    name: '  Night   cream ',
    note: 'Too warm\n',
    barcode: '4 006381 333931',
  });

  expect(names(app, 'reviewed')).toEqual(['Night cream']);
  expect(app.sqlite.execute('SELECT id FROM versions WHERE cloud_file IS NULL')).toEqual([{ id }]);
  expect(await (await app.relaunch()).products()).toMatchObject([
    { id, name: 'Night cream', note: 'Too warm', barcode: '4006381333931', rating: 4 },
  ]);
});

test('SQL in a field stays text', async () => {
  const app = await launchApp();
  const name = `'); DROP TABLE products; -- "%_?`;
  await app.add({ name });
  expect(await app.products()).toMatchObject([{ name }]);
});

test('an invalid draft saves nothing and stays as typed', async () => {
  const app = await launchApp();
  await app.draft({ ...someFields, name: '   ', rating: null });

  expect(await app.save()).toEqual({
    kind: 'invalid',
    problems: { name: 'required', rating: 'required' },
  });
  expect(await app.products()).toEqual([]);
  expect(app.select(selectDraft).fields.name).toBe('   ');
});

test('two saves at once make one product', async () => {
  const app = await launchApp();
  await app.draft({ ...someFields, barcode: '4006381333931' });
  const results = await Promise.all([app.run(saveDraft), app.run(saveDraft)]);

  expect(results).toEqual([{ kind: 'saved' }, { kind: 'saved' }]);
  expect(await app.products()).toHaveLength(1);
});

test('a failure at any database step changes nothing, and the draft can still be saved', async () => {
  const app = await launchApp();
  await app.draft(someFields);
  for (const step of [/BEGIN/, /INTO versions/, /INTO products/, /COMMIT/]) {
    app.faults.failAt(step);
    await expect(app.save()).rejects.toThrow('Injected');
    expect(await app.products()).toEqual([]);
    expect(app.sqlite.execute('SELECT id FROM versions WHERE cloud_file IS NULL')).toEqual([]);
    expect(names(app, 'reviewed')).toEqual([]);
  }
  expect(await app.save()).toEqual({ kind: 'saved' });
});

test.each([
  ['042563008123', '0042563008123'],
  ['078000003864', '07838604'],
  ['5400000002649', '05400000002649'],
])('%s is a duplicate when typed as %s', async (saved, typed) => {
  const app = await launchApp();
  const id = await app.add({ barcode: saved });
  await app.draft({ ...someFields, barcode: typed });
  expect(await app.save()).toMatchObject({ kind: 'duplicate', existing: { id } });
});

test('products that already share a barcode stay editable', async () => {
  const app = await launchApp();
  const [id] = await app.seedDuplicates([
    { barcode: '4006381333931' },
    { barcode: '4006381333931' },
  ]);
  await app.edit(id, { note: 'Still mine' });
  expect(await app.products()).toContainEqual(expect.objectContaining({ id, note: 'Still mine' }));
});

test('a scanned Code 128 with no check digit is saveable and stays editable', async () => {
  const app = await launchApp();
  const id = await app.draft(someFields);
  app.store.dispatch(draftBarcodeScanned('1234567890'));
  expect(await app.save()).toEqual({ kind: 'saved' });
  await app.edit(id, { rating: 1 });
  expect(await app.products()).toMatchObject([{ barcode: '1234567890', rating: 1 }]);
});

test('trying a product moves it to the Collection and dates the review once', async () => {
  const app = await launchApp();
  const id = await app.add({ status: 'to_try' });
  expect(await app.products()).toMatchObject([{ rating: null, reviewedAt: null }]);

  app.clock.advance(60_000);
  await app.edit(id, { status: 'reviewed', rating: 5 });
  const [{ createdAt, reviewedAt }] = await app.products();
  expect(reviewedAt).toBeGreaterThan(createdAt + 60_000);
  expect([names(app, 'reviewed'), names(app, 'to_try')]).toEqual([['Night cream'], []]);

  await app.edit(id, { note: 'Later' });
  expect(await app.products()).toMatchObject([{ createdAt, reviewedAt }]);
});

test('an edit is stamped later than the last, even when the clock has gone back', async () => {
  const app = await launchApp();
  const id = await app.add();
  const [before] = await app.products();
  app.clock.advance(-86_400_000);
  await app.edit(id, { note: 'Later' });
  expect((await app.products())[0].updatedAt).toBe(before.updatedAt + 1);
});

describe('when the product changes under the open Editor', () => {
  async function openEditor() {
    const app = await launchApp();
    const id = await app.add();
    await app.draft({}, { productId: id, status: 'reviewed' });
    return { app, id, product: (await app.products())[0] };
  }

  test('saving an untouched draft leaves the change in place', async () => {
    const { app, id, product } = await openEditor();
    await app.run(changeCollection, ({ edit }) =>
      edit([{ id, content: { ...product, note: 'Theirs' } }]),
    );
    await app.save();
    expect(await app.products()).toMatchObject([{ note: 'Theirs' }]);
  });

  test('saving brings back a product that was deleted', async () => {
    const { app, id } = await openEditor();
    await app.run(deleteProduct, id);
    await app.save();
    expect(await app.products()).toMatchObject([{ id }]);
  });
});
