import { aPhoto } from '@tests/support/backups';
import { someFields } from '@tests/support/products';
import { launchApp } from '@tests/support/testApp';
import { movedToTry, photoNames } from '@/utils/domain/product';
import { photoPath } from '../photos/paths';
import { loadAllConflicts } from '../replacedVersions/conflicts';
import { changeCollection } from '../products/changeCollection';
import { deleteProduct } from '../products/productTasks';
import { prepareFraming } from './draftPhoto';
import {
  draftBarcodeScanned,
  draftClosed,
  draftEdited,
  draftFinished,
  keptDraftDiscarded,
  selectDraft,
  selectHasUnsavedWork,
  selectKeptDrafts,
  selectWriteFailure,
} from './draftSlice';
import { openDraft } from './openDraft';

const kept = app => app.select(selectKeptDrafts);
const keptNames = app =>
  kept(app)
    .map(draft => draft.fields.name)
    .sort();
const replacedVersions = async app =>
  (await app.run(loadAllConflicts)).flatMap(each => each.replaced.map(edit => edit.content));
const photoFiles = app => [...app.disk.keys()].filter(path => path.endsWith('.jpg'));

async function restart(app) {
  await app.settleDrafts();
  const next = await app.relaunch();
  await next.settleDrafts();
  return next;
}

const continueKept = app => app.run(openDraft, 'editor', { draftId: kept(app)[0].id });

test('a draft comes back as typed, with its photo and its scanned code, and is saved once', async () => {
  const first = await launchApp();
  const photo = await aPhoto(first, 'jar');
  await first.draft({ ...someFields, name: ' Half a  name ', note: 'a\0'.repeat(1500), photo });
  first.store.dispatch(draftBarcodeScanned('1234567890'));
  const { fields } = first.select(selectDraft);

  const app = await restart(first);
  await app.store.services.photos.sweep();
  expect(await continueKept(app)).toEqual({ kind: 'opened' });
  expect(app.select(selectDraft).fields).toEqual(fields);
  expect(kept(app)).toEqual([]);
  expect(await app.save()).toEqual({ kind: 'saved' });

  const last = await restart(app);
  expect(await last.products()).toMatchObject([{ photo, barcode: '1234567890' }]);
  expect(photoFiles(last)).toEqual(photoNames(photo).map(photoPath));
  expect(kept(last)).toEqual([]);
});

test('a burst of typing takes two writes, and the last letter is in them', async () => {
  const app = await launchApp();
  await app.draft({});
  const start = app.faults.steps.length;
  for (let length = 1; length <= 50; length++)
    app.store.dispatch(draftEdited({ name: 'a'.repeat(length) }));
  await app.settleDrafts();
  expect(app.faults.steps.slice(start).filter(step => step.includes('COMMIT'))).toHaveLength(2);
  expect(keptNames(await restart(app))).toEqual(['a'.repeat(50)]);
});

test.each([
  ['blank', app => app.draft({}), 0],
  [
    'an untouched edit',
    async app => app.draft({}, { productId: await app.add(), status: 'reviewed' }),
    0,
  ],
  [
    'typed and cleared',
    app => app.draft({ name: 'A' }).then(() => app.store.dispatch(draftEdited({ name: '' }))),
    0,
  ],
  [
    'discarded',
    app => app.draft(someFields).then(() => app.store.dispatch(draftFinished('discarded'))),
    0,
  ],
  ['only a scanned code', app => app.draft({}, { status: 'to_try', barcode: '4006381333931' }), 1],
  [
    'only a scanned code, then cancelled',
    app =>
      app
        .draft({}, { status: 'to_try', barcode: '4006381333931' })
        .then(() => app.store.dispatch(draftClosed('editor'))),
    0,
  ],
])('what a restart offers of a draft that is %s', async (_, act, count) => {
  const app = await launchApp();
  await act(app);
  expect(kept(await restart(app))).toHaveLength(count);
});

test('a continued draft with only its scanned code is still unsaved work', async () => {
  const first = await launchApp();
  await first.draft({}, { status: 'to_try', barcode: '4006381333931' });
  const app = await restart(first);
  await continueKept(app);
  expect(app.select(selectHasUnsavedWork)).toBe(true);
  app.store.dispatch(draftClosed('editor'));
  expect(kept(await restart(app))).toHaveLength(1);
});

test('an untouched copy is unsaved work once the Paywall has promised to keep it', async () => {
  const app = await launchApp();
  const [copyOf] = await app.seed([{ status: 'to_try' }, {}, {}]);
  await app.draft({}, { copyOf });
  expect(app.select(selectHasUnsavedWork)).toBe(false);
  expect(await app.save()).toEqual({ kind: 'limitReached' });
  expect(app.select(selectHasUnsavedWork)).toBe(true);
  expect(kept(await restart(app))).toMatchObject([{ copyOf }]);
});

test('a picture that was still in Crop is kept, and goes when the draft is discarded', async () => {
  const first = await launchApp();
  await first.draft({});
  const { original } = (await first.run(prepareFraming, 'camera')).framing;

  const app = await restart(first);
  await app.store.services.photos.sweep();
  expect(kept(app)).toMatchObject([{ uncroppedOriginal: original }]);
  expect(photoFiles(app)).toEqual([photoPath(original)]);

  app.store.dispatch(keptDraftDiscarded(kept(app)[0].id));
  const last = await restart(app);
  expect([kept(last), photoFiles(last)]).toEqual([[], []]);
});

test('a continued draft whose uncropped picture is lost can still be saved', async () => {
  const first = await launchApp();
  await first.draft(someFields);
  const { framing } = await first.run(prepareFraming, 'camera');
  first.disk.delete(photoPath(framing.original));
  const app = await restart(first);
  await continueKept(app);
  expect(await app.run(prepareFraming, framing)).toMatchObject({ problem: 'originalMissing' });
  expect(app.select(selectDraft).uncroppedOriginal).toBeNull();
});

test('other Editors, saved, discarded or interrupted, leave a kept draft alone', async () => {
  const first = await launchApp();
  await first.draft({ name: 'First' });
  const app = await restart(first);
  await app.add();
  await app.draft({ name: 'Discarded' });
  await app.draft({ name: 'Second' });
  await app.run(openDraft, 'another editor', { status: 'to_try', name: 'Third' });
  expect(keptNames(await restart(app))).toEqual(['First', 'Second', 'Third']);
});

test('an Editor that goes without her say, as for the recovery screen, leaves its draft', async () => {
  const app = await launchApp();
  await app.draft({ name: 'Serum' });
  app.store.dispatch(draftClosed('editor'));
  expect(keptNames(app)).toEqual(['Serum']);
});

test('an Editor closed before its draft is read does not take it', async () => {
  const first = await launchApp();
  await first.draft({ name: 'Serum' });
  const app = await restart(first);
  const opening = continueKept(app);
  app.store.dispatch(draftClosed('editor'));
  await opening;
  expect([app.select(selectDraft), keptNames(app)]).toEqual([null, ['Serum']]);
});

test('a stop at any step of Save leaves the product or the draft, and never both', async () => {
  const seen = new Set();
  for (let step = 0, struck = true; struck; step++) {
    const app = await launchApp();
    await app.draft(someFields);
    // The second of these is still waiting to be written when Save begins.
    for (const note of ['W', 'Wa']) app.store.dispatch(draftEdited({ note }));
    app.faults.killAt(step);
    await Promise.race([app.save(), app.faults.died]);
    struck = !app.faults.isArmed();
    const next = await restart(await app.relaunch());
    seen.add(`${(await next.products()).length} saved, ${kept(next).length} kept`);
    next.stop();
  }
  expect([...seen]).toEqual(['0 saved, 1 kept', '1 saved, 0 kept']);
});

test('Save deletes its draft once', async () => {
  const app = await launchApp();
  await app.draft(someFields);
  const execute = jest.spyOn(app.sqlite, 'execute');
  await app.save();
  await app.settleDrafts();
  expect(execute.mock.calls.filter(([sql]) => /DELETE FROM settings/.test(sql))).toHaveLength(1);
});

test('a draft that cannot be stored says so, and is stored at the next change', async () => {
  const app = await launchApp();
  const storedId = await app.draft({ name: 'Old' });
  app.store.dispatch(draftClosed('editor'));
  app.faults.failAt(/INTO settings/, 'ENOSPC');
  const id = await app.draft({ name: 'Serum' });
  const failureOf = draftId => selectWriteFailure(app.store.getState(), draftId);
  expect([failureOf(id), failureOf(storedId)]).toEqual(['noSpace', null]);
  expect(app.errors.reported).toMatchObject([{ where: 'draft.keep', error: { code: 'ENOSPC' } }]);

  app.store.dispatch(draftEdited({ brand: 'Crème Co' }));
  await app.settleDrafts();
  expect(failureOf(id)).toBeNull();
  expect(keptNames(await restart(app))).toEqual(['Old', 'Serum']);
});

test('a draft that could not be stored is tried again without a change', async () => {
  jest.useFakeTimers({ doNotFake: ['setImmediate', 'nextTick', 'queueMicrotask'] });
  const app = await launchApp();
  app.faults.failAt(/INTO settings/, 'ENOSPC');
  await app.draft({ name: 'Serum' });
  await jest.advanceTimersByTimeAsync(5000);
  jest.useRealTimers();
  expect(keptNames(await restart(app))).toEqual(['Serum']);
});

test('the latest draft is first, and neither continuing one nor a restart changes the order', async () => {
  const app = await launchApp();
  const order = each =>
    kept(each)
      .map(draft => draft.fields.name)
      .join('');
  for (const name of 'ABCD') {
    await app.draft({ name });
    app.store.dispatch(draftClosed('editor'));
  }
  await app.run(openDraft, 'editor', { draftId: kept(app)[2].id });
  app.store.dispatch(draftClosed('editor'));
  expect([order(app), order(await restart(app))]).toEqual(['DCBA', 'DCBA']);
});

test('deleting a product takes its draft, and Undo brings that back with its photo', async () => {
  const app = await launchApp();
  const productId = await app.add();
  await app.draft({ note: 'Long', photo: await aPhoto(app, 'jar') }, { productId });
  app.store.dispatch(draftClosed('editor'));
  await app.run(deleteProduct, productId);
  await app.settleDrafts();
  expect(kept(app)).toEqual([]);
  await app.undo();
  const last = await restart(app);
  expect(kept(last)).toMatchObject([{ fields: { note: 'Long' } }]);
  expect(photoFiles(last)).toHaveLength(2);
});

describe('a kept draft of a product that has changed since', () => {
  async function keptThenChanged(typed, change, status = 'reviewed') {
    const first = await launchApp();
    const id = await first.add({ status, note: 'First' });
    await first.draft(typed, { productId: id, status });
    const app = await restart(first);
    const [product] = await app.products();
    await app.run(changeCollection, ({ edit }) =>
      edit([{ id, content: { ...product, ...change } }]),
    );
    await continueKept(app);
    await app.save();
    return app;
  }

  test('changes only the fields that she changed', async () => {
    const app = await keptThenChanged({ note: 'Mine' }, { rating: 1 });
    expect(await app.products()).toMatchObject([{ note: 'Mine', rating: 1 }]);
    expect(await replacedVersions(app)).toEqual([]);
  });

  test('wins a field that both changed, and the other edit is kept', async () => {
    const app = await keptThenChanged({ note: 'Mine' }, { note: 'Theirs' });
    expect(await app.products()).toMatchObject([{ note: 'Mine' }]);
    expect(await replacedVersions(app)).toMatchObject([{ note: 'Theirs' }]);
  });

  test('does not take a product that has been rated back to To try', async () => {
    const app = await keptThenChanged(
      { note: 'Mine' },
      { status: 'reviewed', rating: 5, reviewedAt: 1 },
      'to_try',
    );
    expect(await app.products()).toMatchObject([{ note: 'Mine', status: 'reviewed', rating: 5 }]);
  });

  test('needs no rating once its product has moved to To try', async () => {
    const app = await keptThenChanged({ note: 'Mine' }, movedToTry({}));
    expect(await app.products()).toMatchObject([{ note: 'Mine', status: 'to_try' }]);
  });

  test('keeps the stars that she gave it, though its product has moved to To try', async () => {
    const app = await keptThenChanged({ rating: 1 }, movedToTry({}));
    expect(await app.products()).toMatchObject([{ status: 'reviewed', rating: 1 }]);
  });

  test('still asks for stars if it began with “I’ve tried it”', async () => {
    const first = await launchApp();
    const productId = await first.add({ status: 'to_try' });
    await first.draft({ note: 'Mine' }, { productId, status: 'reviewed' });
    const app = await restart(first);
    await continueKept(app);
    expect(await app.save()).toEqual({ kind: 'invalid', problems: { rating: 'required' } });
  });

  test('can go back to To try after “I’ve tried it”', async () => {
    const app = await launchApp();
    const productId = await app.add({ status: 'to_try' });
    await app.draft({ note: 'Mine' }, { productId, status: 'reviewed' });
    app.store.dispatch(draftClosed('editor'));
    await app.draft({ status: 'to_try' }, { draftId: productId });
    app.store.dispatch(draftClosed('editor'));
    await continueKept(app);
    await app.save();
    expect(await app.products()).toMatchObject([{ note: 'Mine', status: 'to_try' }]);
  });

  test('is a new product once that one is deleted elsewhere, and counts against the free limit', async () => {
    const first = await launchApp();
    const [id] = await first.seed([{ barcode: '1234567890' }, {}, {}, {}]);
    await first.draft({ note: 'Mine' }, { productId: id, status: 'reviewed' });
    const app = await restart(first);
    await app.run(changeCollection, ({ edit }) => edit([{ id, content: null }]));
    await continueKept(app);
    expect(await app.save()).toEqual({ kind: 'limitReached' });
  });
});

describe('the stored format', () => {
  const ID = '0b0e5f3c-6a53-4d0c-9c57-1f2f0a7b9e11';
  // As this format was first released. Never edit it: a later format gets a sample of its own.
  const FORMAT_1 = `{"format":1,"id":"${ID}",
    "initial":{"status":"reviewed","name":"","brand":"","categoryKey":null,"rating":null,"note":"","barcode":"1234567890","photo":null},
    "fields":{"status":"reviewed","name":"Serum","brand":"Avène","categoryKey":"sun","rating":4,"note":"Light","barcode":"1234567890",
      "photo":{"original":"jar-o.jpg","cropped":"jar-c.jpg","crop":{"scale":2,"offsetX":0.125,"offsetY":0}}},
    "scannedBarcode":"1234567890","uncroppedOriginal":null}`;
  const COPY_BY_1_3_0 = `{"format":1,"id":"${ID}",
    "initial":{"status":"reviewed","name":"Double Wear 2N1","brand":"Estée Lauder","categoryKey":"makeup","rating":5,"note":"My shade","barcode":"1234567890","photo":null},
    "fields":{"status":"reviewed","name":"Double Wear 2N1 mini","brand":"Estée Lauder","categoryKey":"makeup","rating":5,"note":"My shade","barcode":"1234567890","photo":null},
    "scannedBarcode":"1234567890","uncroppedOriginal":null,"isPhotoUnfinished":false,"isCopy":true,"startedAt":1798761600000}`;

  async function launchedWith(text) {
    const app = await launchApp();
    await aPhoto(app, 'jar');
    app.sqlite.execute('INSERT INTO settings VALUES (?, ?)', [`draft:${ID}`, text]);
    return restart(app);
  }

  test('format 1 opens whole', async () => {
    const app = await launchedWith(FORMAT_1);
    await continueKept(app);
    await app.save();
    expect(await app.products()).toMatchObject([{ id: ID, ...JSON.parse(FORMAT_1).fields }]);
  });

  test('a copy kept by 1.3.0 opens whole, with the stars and note that it took', async () => {
    const app = await launchedWith(COPY_BY_1_3_0);
    const { format, isCopy, ...stored } = JSON.parse(COPY_BY_1_3_0);
    await continueKept(app);
    expect(app.select(selectDraft)).toMatchObject(stored);
    await app.save();
    expect(await app.products()).toMatchObject([{ id: ID, ...stored.fields }]);
  });

  test.each([
    ['in a later format', FORMAT_1.replace('"format":1', '"format":2')],
    ['damaged', FORMAT_1.slice(0, -20)],
  ])('a draft that is %s is not offered, and stays with its photo', async (_, text) => {
    const app = await launchedWith(text);
    await app.add();
    await app.store.services.photos.sweep();
    expect(kept(app)).toEqual([]);
    expect(app.sqlite.execute("SELECT value FROM settings WHERE key LIKE 'draft:%'")).toEqual([
      { value: text },
    ]);
    expect(photoFiles(app)).toHaveLength(2);
  });
});
