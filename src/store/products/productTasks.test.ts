import { launchApp } from '@tests/support/testApp';
import { messagesCleared, selectMessages } from '../messages/messagesSlice';
import { photoPath } from '../photos/paths';
import { selectProductCount } from './productsSlice';
import { deleteProduct, linkBarcode, loadDetails, moveBackToTry } from './productTasks';

const BARCODE = '4006381333931';
const photo = { original: 'a.jpg', cropped: 'b.jpg', crop: { scale: 2, offsetX: 0, offsetY: 0 } };

async function appWithDeletedProduct() {
  const app = await launchApp();
  const paths = [photo.original, photo.cropped].map(photoPath);
  const [id] = await app.seed([{ photo, note: 'Too warm' }]);
  paths.forEach(path => app.disk.set(path, Uint8Array.of(1)));
  const [before] = await app.products();
  await app.run(deleteProduct, id);
  const photoFiles = async () => (
    await app.settle(),
    paths.filter(path => app.disk.has(path)).length
  );
  return { app, id, before, photoFiles };
}

test('deleting leaves a tombstone in the sync queue', async () => {
  const { app, id, before } = await appWithDeletedProduct();
  expect(await app.products()).toEqual([]);
  expect(app.select(selectProductCount)).toBe(0);
  const [queued] = app.sqlite.execute(
    'SELECT id, updated_at FROM versions WHERE cloud_file IS NULL',
  );
  expect(queued.id).toBe(id);
  expect(queued.updated_at).toBeGreaterThan(before.updatedAt);
});

test('Undo brings back the product, its date and its photo, stamped later than the tombstone', async () => {
  const { app, before, photoFiles } = await appWithDeletedProduct();
  const [tombstone] = app.sqlite.execute('SELECT updated_at FROM versions');
  app.clock.advance(-60_000);
  await app.undo();

  expect(await app.products()).toEqual([before]);
  expect(app.sqlite.execute('SELECT updated_at FROM versions')).toEqual([
    { updated_at: tombstone.updated_at + 1 },
  ]);
  expect(await photoFiles()).toBe(2);
  expect(app.select(selectMessages)).toEqual([]);
});

test('the photo goes once Undo is no longer offered', async () => {
  const { app, photoFiles } = await appWithDeletedProduct();
  expect(await photoFiles()).toBe(2);
  app.store.dispatch(messagesCleared());
  expect(await photoFiles()).toBe(0);
});

test('moving back to To try clears the rating and keeps the note', async () => {
  const app = await launchApp();
  await app.run(moveBackToTry, await app.add({ note: 'Too warm' }));
  expect(await app.products()).toMatchObject([
    { status: 'to_try', rating: null, reviewedAt: null, note: 'Too warm' },
  ]);
});

test('a code is linked to a product without one, and never to two', async () => {
  const app = await launchApp();
  const [first, second] = await app.seed([{}, {}]);
  expect(await app.run(linkBarcode, first, BARCODE)).toMatchObject({ kind: 'linked' });
  expect(await app.run(linkBarcode, second, BARCODE)).toMatchObject({
    kind: 'duplicate',
    existing: { id: first },
  });
  expect((await app.run(loadDetails, second)).product.barcode).toBeNull();
});

test('details point to a product with the same barcode', async () => {
  const app = await launchApp();
  const [one, duplicate, other] = await app.seedDuplicates([
    { barcode: BARCODE },
    { barcode: BARCODE },
    { barcode: '96385074' },
  ]);
  expect(await app.run(loadDetails, one)).toMatchObject({
    product: { id: one },
    duplicate: { id: duplicate },
  });
  expect(await app.run(loadDetails, other)).toMatchObject({ duplicate: null });
});
