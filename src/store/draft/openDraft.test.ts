import { aPhoto } from '@tests/support/backups';
import { someFields } from '@tests/support/products';
import { launchApp } from '@tests/support/testApp';
import { photoNames } from '@/utils/domain/product';
import { selectMessages } from '../messages/messagesSlice';
import { photoPath } from '../photos/paths';
import { changeCollection } from '../products/changeCollection';
import { linkBarcode } from '../products/productTasks';
import {
  draftClosed,
  draftEdited,
  selectDraft,
  selectHasUnsavedWork,
  selectKeptDrafts,
} from './draftSlice';
import { findSimilarBrands } from './findSimilarBrands';
import { openDraft } from './openDraft';

test('a typed name and a scanned code are there to start from', async () => {
  const app = await launchApp();
  const start = { status: 'to_try', name: 'Rose oil', barcode: '1234567890' };
  await app.draft({ brand: 'Weleda', categoryKey: 'body' }, start);
  expect(await app.save()).toEqual({ kind: 'saved' });
  expect(await app.products()).toMatchObject([start]);
});

test('stars chosen on the way in are an unsaved change, on top of a kept draft', async () => {
  const app = await launchApp();
  const productId = await app.add({ rating: 4 });
  await app.draft({}, { productId, rating: 2 });
  expect(app.select(selectHasUnsavedWork)).toBe(true);
  app.store.dispatch(draftEdited({ note: 'Stings' }));
  app.store.dispatch(draftClosed('editor'));
  expect(await app.products()).toMatchObject([{ rating: 4 }]);

  await app.draft({}, { productId, rating: 1 });
  await app.save();
  expect(await app.products()).toMatchObject([{ rating: 1, note: 'Stings' }]);
});

test.each([
  ['scanned', {}, { barcode: '0042563008123' }],
  ['typed another way', { barcode: '0 42563 00812 3' }, {}],
])(
  'a barcode that was %s leads to its draft, on the shelf that she now chooses',
  async (_, typed, start) => {
    const app = await launchApp();
    const id = await app.draft({ note: 'Hers', ...typed }, { status: 'reviewed', ...start });
    app.store.dispatch(draftClosed('editor'));
    const request = { status: 'to_try', barcode: '0042563008123', name: 'Lip oil' };
    expect(await app.run(openDraft, 'editor', request)).toBe('continued');
    expect(app.select(selectDraft)).toMatchObject({
      id,
      fields: { status: 'to_try', name: 'Lip oil', note: 'Hers' },
    });
  },
);

test('a draft with stars stays a review, and one that becomes a copy asks for its size', async () => {
  const app = await launchApp();
  const [barcode, copyOf] = ['4006381333931', await app.add()];
  await app.draft({ rating: 5 }, { status: 'reviewed', barcode });
  app.store.dispatch(draftClosed('editor'));
  await app.draft({}, { status: 'to_try', barcode, copyOf });
  expect(app.select(selectDraft)).toMatchObject({
    isCopy: true,
    fields: { status: 'reviewed', rating: 5 },
  });
});

test('a new product never opens as the edit of one that had its barcode', async () => {
  const app = await launchApp();
  const barcode = '4006381333931';
  const productId = await app.add({ barcode });
  await app.draft({ note: 'Mine' }, { productId });
  await app.run(linkBarcode, productId, '6001067021605');
  expect(await app.run(openDraft, 'editor', { barcode })).toBe('started');
});

test('a barcode leads to the draft of a product that has since gone', async () => {
  const app = await launchApp();
  const barcode = '4006381333931';
  const productId = await app.add({ barcode });
  await app.draft({ note: 'Mine' }, { productId });
  await app.run(changeCollection, ({ edit }) => edit([{ id: productId, content: null }]));
  expect(await app.run(openDraft, 'editor', { barcode })).toBe('continued');
});

describe('a draft whose barcode is saved already', () => {
  const barcode = '4006381333931';

  test('carries the stars of a copy, but no photo over that of the product’s own draft', async () => {
    const app = await launchApp();
    const [productId, copyOf] = [
      await app.add({ rating: 1, barcode }),
      await app.add({ rating: 5 }),
    ];
    const photo = await aPhoto(app, 'own');
    await app.draft({ photo }, { productId });
    app.store.dispatch(draftClosed('editor'));
    const mergedId = await app.draft({ barcode, photo: await aPhoto(app, 'new') }, { copyOf });
    await app.run(openDraft, 'editor', { productId, mergedId });
    expect(app.select(selectDraft).fields).toMatchObject({ rating: 5, photo });
  });

  test('is told so along with its other problems', async () => {
    const app = await launchApp();
    const id = await app.add({ barcode });
    await app.draft({ barcode });
    expect(await app.save()).toMatchObject({
      kind: 'invalid',
      problems: { name: 'required' },
      existing: { id },
    });
  });

  test.each([
    ['reviewed', 'Own note', 'Own note\n\nNew note'],
    ['to_try', '', 'New note'],
    ['reviewed', 'New note', 'New note'],
    ['reviewed', 'New', 'New note'],
    ['reviewed', 'No New note', 'No New note\n\nNew note'],
  ])('carries its stars and note into a %s product with the note %j', async (status, own, note) => {
    const app = await launchApp();
    const productId = await app.add({ name: 'Saved', status, note: own, barcode });
    const mergedId = await app.draft({ ...someFields, rating: 1, note: 'New note ', barcode });
    expect(await app.run(openDraft, 'editor', { productId, mergedId })).toBe('merged');
    expect([app.select(selectKeptDrafts), app.select(selectHasUnsavedWork)]).toEqual([[], true]);
    expect(await app.products()).toMatchObject([{ note: own }]);
    await app.save();
    expect(await app.products()).toMatchObject([
      { name: 'Saved', status: 'reviewed', rating: 1, note },
    ]);
  });
});

test('the message of one save does not wait for the next Editor to close', async () => {
  const app = await launchApp();
  await app.add();
  expect(app.select(selectMessages)).toMatchObject([{ kind: 'saved' }]);
  await app.draft({});
  expect(app.select(selectMessages)).toEqual([]);
});

test('another size has all but the barcode, and keeps the photo when the first drops it', async () => {
  const app = await launchApp();
  const photo = await aPhoto(app, 'jar');
  const [first] = await app.seed([{ photo, note: 'Light', barcode: '4006381333931' }]);
  const [{ name, brand, categoryKey, rating }] = await app.products();

  const id = await app.draft({}, { status: 'reviewed', copyOf: first, barcode: '6001067021605' });
  await app.save();
  await app.edit(first, { photo: null });

  expect(await app.products()).toHaveLength(2);
  expect(await app.products()).toContainEqual(
    expect.objectContaining({
      id,
      name,
      brand,
      categoryKey,
      rating,
      photo,
      note: 'Light',
      barcode: '6001067021605',
    }),
  );
  expect(photoNames(photo).map(file => app.disk.has(photoPath(file)))).toEqual([true, true]);
});

test('brands of similar barcodes come closest first, each once, and a failure gives none', async () => {
  const app = await launchApp();
  await app.seed([
    { brand: 'Far', barcode: '4006381900003' },
    { brand: 'Avène', barcode: '4006381333900' },
    { brand: 'AVENE', barcode: '4006381330008' },
    { brand: 'Unrelated', barcode: '6001067021605' },
  ]);
  expect(await app.run(findSimilarBrands, '4006381333931')).toEqual(['Avène', 'Far']);

  app.faults.failAt(0);
  expect(await app.run(findSimilarBrands, '4006381333931')).toEqual([]);
  expect(app.errors.reported).toMatchObject([{ where: 'draft.similarBrands' }]);
});
