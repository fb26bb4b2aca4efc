import { aPicture, readPicture } from '@tests/fakes/images';
import { launchApp } from '@tests/support/testApp';
import { CENTRED_CROP } from '@/utils/domain/pictures/crop';
import { changeCollection } from '../products/changeCollection';
import { deleteProduct } from '../products/productTasks';
import { photoPath, thumbnailPath } from './paths';
import { LAUNCH_QUIET_MS } from '../pacing';
import { readUsedPhotos } from './photosSql';

const SQUARE = aPicture({ width: 1024, height: 1024 });

const photoOf = name => ({ original: `${name}-o.jpg`, cropped: `${name}.jpg`, crop: CENTRED_CROP });
const idle = () => new Promise(setImmediate);

async function appWithFiles(...names) {
  const app = await launchApp();
  for (const name of names) app.disk.set(photoPath(name), SQUARE);
  const { photos } = app.store.services;
  function watch(name, quality = 'thumbnail') {
    const uris = [];
    return { uris, stop: photos.watch(name, quality, uri => uris.push(uri)) };
  }
  const paths = () => [...app.disk.keys()].filter(path => /photos|thumbnail/.test(path)).sort();
  return { app, photos, watch, paths };
}

describe('the sweep', () => {
  test('takes only what no product, replaced version, draft, Undo or hold uses', async () => {
    const used = [
      'deleted.jpg',
      'draft.jpg',
      'held.jpg',
      'kept.jpg',
      'saved.jpg',
      'writing.crswap',
    ];
    const { app, photos, paths } = await appWithFiles(...used, 'stray.jpg');
    for (const name of ['saved.jpg', 'stray.jpg', 'gone.jpg'])
      app.disk.set(thumbnailPath(name), SQUARE);
    const [, deletedId] = await app.seed([
      { photo: photoOf('saved') },
      { photo: photoOf('deleted') },
    ]);
    const [product] = await app.products();
    await app.run(changeCollection, ({ keepAsReplaced }) =>
      keepAsReplaced([{ ...product, photo: photoOf('kept') }]),
    );
    await app.run(deleteProduct, deletedId);
    await app.draft({ photo: photoOf('draft') });

    const sweeping = photos.sweep();
    photos.hold(['held.jpg']);
    await sweeping;

    expect(paths()).toEqual([thumbnailPath('saved.jpg'), ...used.map(photoPath)]);
  });

  test('starts a while after launch', async () => {
    jest.useFakeTimers({ doNotFake: ['setImmediate', 'nextTick', 'queueMicrotask'] });
    try {
      const { paths } = await appWithFiles('stray.jpg');
      await jest.advanceTimersByTimeAsync(LAUNCH_QUIET_MS - 1);
      expect(paths()).toHaveLength(1);
      await jest.advanceTimersByTimeAsync(1);
      await idle();
      expect(paths()).toEqual([]);
    } finally {
      jest.useRealTimers();
    }
  });

  test('lets a save through, and spares a file that the save takes up', async () => {
    const names = Array.from({ length: 1000 }, (_, index) => `${index}.jpg`);
    const { app, photos, paths } = await appWithFiles(...names);
    const sweeping = photos.sweep();
    while (paths().length === names.length) await app.settle();
    await app.seed([{ photo: photoOf('999') }]);
    expect(paths().length).toBeGreaterThan(500);
    await sweeping;
    expect(paths()).toEqual([photoPath('999.jpg')]);
  });

  test('looks names up without reading every product', async () => {
    const { app } = await appWithFiles();
    let plan;
    await app.store.services.db.read(sql =>
      readUsedPhotos(
        async (text, values) => (plan = await sql(`EXPLAIN QUERY PLAN ${text}`, values)),
        ['a.jpg'],
      ),
    );
    const steps = plan.map(step => step.detail).filter(detail => detail.includes('products'));
    expect(steps).toEqual([expect.stringMatching(/^SEARCH/), expect.stringMatching(/^SEARCH/)]);
  });
});

describe('showing a photo', () => {
  test('a thumbnail is made once, and removed with its photo', async () => {
    const { app, photos, watch, paths } = await appWithFiles('a.jpg');
    const cards = [watch('a.jpg'), watch('a.jpg')];
    await idle();
    expect(cards.map(card => card.uris)).toEqual([
      [thumbnailPath('a.jpg')],
      [thumbnailPath('a.jpg')],
    ]);
    expect(readPicture(app.disk.get(thumbnailPath('a.jpg')))).toMatchObject({
      width: 256,
      height: 256,
    });
    expect(app.faults.steps.filter(step => step.startsWith('files.move'))).toHaveLength(1);

    await photos.removeUnused(['a.jpg']);
    expect(paths()).toEqual([]);
  });

  test('cards that have scrolled away cost no thumbnail and keep no address', async () => {
    const { app, watch, paths } = await appWithFiles('a.jpg', 'b.jpg');
    const [passed, passedDetail, shown] = [watch('a.jpg'), watch('a.jpg', 'full'), watch('b.jpg')];
    passed.stop();
    passedDetail.stop();
    await idle();
    expect(paths()).not.toContain(thumbnailPath('a.jpg'));
    expect([...passed.uris, ...passedDetail.uris]).toEqual([]);
    expect(app.device.images.displays.size).toBe(1);
    shown.stop();
    expect(app.device.images.displays.size).toBe(0);
  });

  test('a file that arrives updates those who show it, and nobody else', async () => {
    const { app, photos, watch } = await appWithFiles('other.jpg');
    const [card, detail, other] = [
      watch('late.jpg'),
      watch('late.jpg', 'full'),
      watch('other.jpg'),
    ];
    await idle();
    app.disk.set(photoPath('late.jpg'), SQUARE);
    photos.arrived(['late.jpg']);
    await idle();
    expect(card.uris).toEqual([null, thumbnailPath('late.jpg')]);
    expect(detail.uris).toEqual([null, photoPath('late.jpg')]);
    expect(other.uris).toHaveLength(1);
  });

  test('a half-written photo gets no thumbnail', async () => {
    const { app, watch, paths } = await appWithFiles();
    app.disk.set(photoPath('a.jpg'), new Uint8Array([0xff, 0xd8, 0xff, 0xda, 0, 2, 7]));
    const card = watch('a.jpg');
    await idle();
    expect(card.uris).toEqual([null]);
    expect(paths()).toEqual([photoPath('a.jpg')]);
  });

  test('on a full disk a card shows the photo itself', async () => {
    const { app, watch, paths } = await appWithFiles('a.jpg');
    app.faults.failAt(/writeBytes/);
    const card = watch('a.jpg');
    await idle();
    expect(card.uris).toEqual([photoPath('a.jpg')]);
    expect(paths()).toEqual([photoPath('a.jpg')]);
  });

  test('a stop at any step leaves no half of a thumbnail to be shown', async () => {
    for (let step = 0, struck = true; struck; step++) {
      const { app, watch, paths } = await appWithFiles('a.jpg');
      app.faults.killAt(step);
      watch('a.jpg');
      await idle();
      struck = !app.faults.isArmed();
      const next = await app.relaunch();
      const uri = await new Promise(resolve =>
        next.store.services.photos.watch('a.jpg', 'thumbnail', resolve),
      );
      expect(readPicture(next.disk.get(uri)).width).toBe(256);
      expect(paths()).toHaveLength(2);
    }
  });

  test('a photo removed while its thumbnail is being made leaves none', async () => {
    const { app, watch, paths } = await appWithFiles('a.jpg');
    const { open } = app.device.images;
    app.device.images.open = path => open(path).finally(() => app.disk.delete(path));
    const card = watch('a.jpg');
    await idle();
    expect(card.uris).toEqual([null]);
    expect(paths()).toEqual([]);
  });
});
