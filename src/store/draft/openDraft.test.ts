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

const BARCODE = '0042563008123';
const open = (app, request) => app.run(openDraft, 'editor', request);
const fieldsIn = app => app.select(selectDraft).fields;

async function leaveDraft(app, fields, request) {
  const id = await app.draft(fields, request);
  app.store.dispatch(draftClosed('editor'));
  return id;
}

test('digits from a search are checked as typed ones, also after a restart', async () => {
  const first = await launchApp();
  const draftId = await first.draft(someFields, { typedBarcode: '4006381333932' });
  const app = await first.relaunch();
  await app.settleDrafts();
  await open(app, { draftId });
  expect(await app.save()).toEqual({ kind: 'invalid', problems: { barcode: 'invalid' } });
});

test('stars chosen on the way in are an unsaved change', async () => {
  const app = await launchApp();
  const productId = await app.add({ rating: 4 });
  await open(app, { productId, rating: 2 });
  expect([fieldsIn(app).rating, app.select(selectHasUnsavedWork)]).toEqual([2, true]);
  expect(await app.products()).toMatchObject([{ rating: 4 }]);
});

describe('a request that meets a draft opens nothing, and leaves the drafts as they are', () => {
  async function expectToMeet(app, draftId, request) {
    const before = app.select(selectKeptDrafts);
    expect(await open(app, request)).toEqual({ kind: 'metDraft', draftId });
    expect([app.select(selectDraft), app.select(selectKeptDrafts)]).toEqual([null, before]);
  }

  test('of a saved product', async () => {
    const app = await launchApp();
    const productId = await app.add({ status: 'to_try' });
    await leaveDraft(app, { note: 'Hers' }, { productId });
    const opinionOf = await leaveDraft(app, { rating: 1 });
    for (const more of [{}, { status: 'reviewed' }, { rating: 2 }, { opinionOf }])
      await expectToMeet(app, productId, { productId, ...more });
  });

  test.each([
    ['scanned', {}, { barcode: BARCODE }],
    ['typed another way', { barcode: '0 42563 00812 3' }, {}],
  ])('of a new product whose barcode was %s', async (_, typed, start) => {
    const app = await launchApp();
    const copyOf = await app.add();
    const draftId = await leaveDraft(app, { note: 'Hers', ...typed }, start);
    for (const more of [{ status: 'to_try' }, { name: 'Lip oil' }, { copyOf }])
      await expectToMeet(app, draftId, { barcode: BARCODE, ...more });
    await expectToMeet(app, draftId, { typedBarcode: '042563008123' });
  });

  test('of a product that has since gone, by its barcode', async () => {
    const app = await launchApp();
    const productId = await app.add({ barcode: BARCODE });
    await leaveDraft(app, { note: 'Mine' }, { productId });
    await app.run(changeCollection, ({ edit }) => edit([{ id: productId, content: null }]));
    await expectToMeet(app, productId, { barcode: BARCODE });
  });
});

test('a new product never meets the edit of one that had its barcode', async () => {
  const app = await launchApp();
  const productId = await app.add({ barcode: BARCODE });
  await leaveDraft(app, { note: 'Mine' }, { productId });
  await app.run(linkBarcode, productId, '6001067021605');
  expect(await open(app, { barcode: BARCODE })).toEqual({ kind: 'opened' });
  expect(fieldsIn(app).note).toBe('');
});

test('a typed Code 128 counts as scanned once its draft is continued from a scan', async () => {
  const app = await launchApp();
  const draftId = await app.draft({ ...someFields, barcode: '12345 67890' });
  expect(await app.save()).toEqual({ kind: 'invalid', problems: { barcode: 'invalid' } });
  await open(app, { draftId, barcode: '1234567890' });
  await app.save();
  expect(await app.products()).toMatchObject([{ barcode: '1234567890' }]);
});

describe('a draft whose barcode is saved already', () => {
  const barcode = '4006381333931';

  test('gives its photo only to a product that has none', async () => {
    const app = await launchApp();
    const [own, photo] = [await aPhoto(app, 'own'), await aPhoto(app, 'new')];
    const shown = [];
    for (const productId of await app.seed([{ photo: own }, {}])) {
      await open(app, { productId, opinionOf: await app.draft({ photo }) });
      shown.push(fieldsIn(app).photo);
    }
    expect(shown).toEqual([own, photo]);
  });

  test('gives no stars that it does not show', async () => {
    const app = await launchApp();
    const productId = await app.add({ rating: 1 });
    const opinionOf = await app.draft({ status: 'to_try', rating: 5, note: 'Again?' });
    await open(app, { productId, opinionOf });
    expect(fieldsIn(app)).toMatchObject({ status: 'reviewed', rating: 1, note: 'Again?' });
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
    ['reviewed', 'Own note', 'New note\n\nOwn note'],
    ['to_try', '', 'New note'],
    ['reviewed', 'New note', 'New note'],
    ['reviewed', 'New', 'New note\n\nNew'],
    ['reviewed', 'New notes', 'New note\n\nNew notes'],
    ['reviewed', 'No New note', 'New note\n\nNo New note'],
  ])('carries its stars and note into a %s product with the note %j', async (status, own, note) => {
    const app = await launchApp();
    const productId = await app.add({ name: 'Saved', status, note: own, barcode });
    const opinionOf = await app.draft({ ...someFields, rating: 1, note: 'New note ', barcode });
    await open(app, { productId, opinionOf });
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

test('a copy has no stars or note, and keeps the photo when the original drops it', async () => {
  const app = await launchApp();
  const photo = await aPhoto(app, 'jar');
  const [first] = await app.seed([{ photo, note: 'Light', barcode: '4006381333931' }]);
  const [{ name, brand, categoryKey }] = await app.products();

  const id = await app.draft({}, { copyOf: first, barcode: '6001067021605' });
  expect(await app.save()).toEqual({ kind: 'invalid', problems: { rating: 'required' } });
  app.store.dispatch(draftEdited({ rating: 2 }));
  await app.save();
  await app.edit(first, { photo: null });

  expect(await app.products()).toHaveLength(2);
  expect(await app.products()).toContainEqual(
    expect.objectContaining({
      id,
      name,
      brand,
      categoryKey,
      rating: 2,
      photo,
      note: '',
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
