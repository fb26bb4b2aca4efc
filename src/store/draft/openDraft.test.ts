import { aPhoto } from '@tests/support/backups';
import { launchApp } from '@tests/support/testApp';
import { photoNames } from '@/utils/domain/product';
import { selectMessages } from '../messages/messagesSlice';
import { photoPath } from '../photos/paths';
import { draftClosed, draftEdited, selectHasUnsavedWork } from './draftSlice';
import { findSimilarBrands } from './findSimilarBrands';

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
