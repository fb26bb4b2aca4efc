import { aPicture, readPicture } from '@tests/fakes/images';
import { someFields } from '@tests/support/products';
import { launchApp } from '@tests/support/testApp';
import { CENTRED_CROP } from '@/utils/domain/pictures/crop';
import { photosOfDraft } from '@/utils/domain/draft';
import { photoNames } from '@/utils/domain/product';
import { photoPath } from '../photos/paths';
import { applyCrop, prepareFraming } from './draftPhoto';
import {
  draftClosed,
  draftEdited,
  draftFinished,
  keptDraftDiscarded,
  originalDropped,
  selectDraft,
  selectKeptDrafts,
} from './draftSlice';

const ZOOMED = { scale: 2, offsetX: 0.25, offsetY: 0 };

const draftPhoto = app => app.select(selectDraft).fields.photo;
const pictureFiles = app => [...app.disk.keys()].filter(path => path.endsWith('.jpg'));
const pictureOf = (app, name) => readPicture(app.disk.get(photoPath(name)));
const edit = (app, productId) => app.draft({}, { productId, status: 'reviewed' });

/** Does what the Editor and Crop do, and returns the first result that is not a success. */
async function frame(app, from = 'library', crop = CENTRED_CROP) {
  const prepared = await app.run(prepareFraming, from);
  if (prepared.kind !== 'ready') return prepared;
  return app.run(applyCrop, prepared.framing.original, crop);
}

async function withSavedPhoto() {
  const app = await launchApp();
  const id = await app.draft(someFields);
  await frame(app);
  await app.save();
  await app.settle();
  const [{ photo }] = await app.products();
  return { app, id, photo };
}

async function expectOnlyFilesOf(app, ...photos) {
  await app.settleDrafts();
  await app.settle();
  expect(new Set(pictureFiles(app))).toEqual(new Set(photos.flatMap(photoNames).map(photoPath)));
}

test('a photo is stored as a bounded original and a square made from it', async () => {
  const { app, photo } = await withSavedPhoto();
  expect(pictureOf(app, photo.original)).toMatchObject({ width: 2048, height: 1536 });
  expect(pictureOf(app, photo.cropped)).toMatchObject({
    width: 1024,
    height: 1024,
    region: { x: 256, y: 0, width: 1536, height: 1536 },
  });
  await expectOnlyFilesOf(app, photo);
});

test('reframing starts from the original, and saving removes the old square', async () => {
  const { app, id, photo } = await withSavedPhoto();
  await edit(app, id);
  await frame(app, draftPhoto(app), { ...ZOOMED, scale: 5 });
  await frame(app, draftPhoto(app), ZOOMED);
  await app.save();

  const [{ photo: reframed }] = await app.products();
  expect(reframed).toMatchObject({ original: photo.original, crop: ZOOMED });
  expect(pictureOf(app, reframed.cropped)).toMatchObject({
    from: pictureOf(app, photo.original),
    region: { x: 448, y: 384, width: 768, height: 768 },
  });
  await expectOnlyFilesOf(app, reframed);
});

test('Done without a change keeps the file, unless it is lost', async () => {
  const { app, id, photo } = await withSavedPhoto();
  await edit(app, id);
  await frame(app, photo);
  expect(draftPhoto(app)).toEqual(photo);

  app.disk.delete(photoPath(photo.cropped));
  await frame(app, photo);
  await expectOnlyFilesOf(app, draftPhoto(app));
});

test.each([
  ['reframed', app => frame(app, draftPhoto(app), ZOOMED)],
  ['replaced twice', app => frame(app).then(() => frame(app, 'camera'))],
  ['removed', app => app.store.dispatch(draftEdited({ photo: null }))],
  ['picked, with Crop still open', app => app.run(prepareFraming, 'library')],
])('cancelling the Editor after the photo was %s leaves the saved one alone', async (_, change) => {
  const { app, id, photo } = await withSavedPhoto();
  await edit(app, id);
  await change(app);
  app.store.dispatch(draftFinished('discarded'));
  app.store.dispatch(draftClosed('editor'));
  expect(await app.products()).toMatchObject([{ photo }]);
  await expectOnlyFilesOf(app, photo);
});

test('a picked original outlasts a sweep while Crop is open, and goes when it is cancelled', async () => {
  const app = await launchApp();
  await app.draft(someFields);
  const { framing } = await app.run(prepareFraming, 'library');
  await app.store.services.photos.sweep();
  expect(pictureFiles(app)).toEqual([photoPath(framing.original)]);

  app.store.dispatch(originalDropped(framing.original));
  expect(draftPhoto(app)).toBeNull();
  await expectOnlyFilesOf(app);
});

test('work that ends after its Editor has closed leaves nothing', async () => {
  const app = await launchApp();
  await app.draft(someFields);
  const { framing } = await app.run(prepareFraming, 'library');
  const late = [app.run(applyCrop, framing.original, ZOOMED), app.run(prepareFraming, 'library')];
  app.store.dispatch(draftFinished('discarded'));
  app.store.dispatch(draftClosed('editor'));
  expect(await Promise.all(late)).toEqual([{ kind: 'done' }, { kind: 'cancelled' }]);
  await expectOnlyFilesOf(app);
});

test.each([
  ['library', new Uint8Array([1, 2, 3]), { kind: 'failed', problem: 'unreadable' }],
  ['camera', 'denied', { kind: 'failed', problem: 'camera.denied' }],
  ['library', 'unavailable', { kind: 'failed', problem: 'library.unavailable' }],
  ['camera', 'cancelled', { kind: 'cancelled' }],
])('the draft is intact when the %s gives %p', async (source, nextPick, result) => {
  const { app, id, photo } = await withSavedPhoto();
  await edit(app, id);
  const draft = app.select(selectDraft);
  app.device.images.nextPick = nextPick;
  expect(await frame(app, source)).toEqual(result);
  expect(app.select(selectDraft)).toEqual(draft);
  await expectOnlyFilesOf(app, photo);
});

test('a crop from elsewhere is clamped, and a missing original is reported', async () => {
  const { app, photo } = await withSavedPhoto();
  const wild = { ...photo, crop: { scale: -3, offsetX: 0, offsetY: 1e300 } };
  expect(await app.run(prepareFraming, wild)).toMatchObject({ framing: { crop: CENTRED_CROP } });

  app.disk.delete(photoPath(photo.original));
  const missing = { kind: 'failed', problem: 'originalMissing' };
  expect(await app.run(prepareFraming, photo)).toEqual(missing);
  expect(await app.run(applyCrop, photo.original, ZOOMED)).toEqual(missing);
});

test.each(['killAt', 'failAt'])(
  '%s any step of replacing a photo leaves a whole one',
  async fault => {
    const widthsSeen = new Set();
    for (let step = 0, struck = true; struck; step++) {
      const { app, id } = await withSavedPhoto();
      await edit(app, id);
      app.device.images.nextPick = aPicture({ width: 500, height: 400 });
      app.faults[fault](step);
      const replacing = frame(app).then(app.save).then(app.settle);
      await Promise.race([replacing.catch(() => {}), app.faults.died]);
      struck = !app.faults.isArmed();

      const next = await app.relaunch();
      await next.store.services.photos.sweep();
      const [{ photo }] = await next.products();
      expect(pictureOf(next, photo.cropped).from).toEqual(pictureOf(next, photo.original));
      const drafts = next.select(selectKeptDrafts);
      for (const name of drafts.flatMap(photosOfDraft))
        expect(pictureOf(next, name).width).toBeGreaterThan(0);
      drafts.forEach(draft => next.store.dispatch(keptDraftDiscarded(draft.id)));
      await expectOnlyFilesOf(next, photo);
      widthsSeen.add(pictureOf(next, photo.original).width);
      next.stop();
    }
    expect(widthsSeen).toEqual(new Set([2048, 500]));
  },
);
