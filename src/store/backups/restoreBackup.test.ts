import { aJpeg } from '@tests/sync/support/jpeg';
import fc from 'fast-check';
import { describeArchiveContract } from '@tests/backups/archiveContract';
import {
  CLEAN,
  CROPPED_ENTRY,
  ORIGINAL_ENTRY,
  RESTORED,
  ROWS,
  withFirst,
} from '@tests/support/archives';
import {
  aPhoto,
  backUp,
  beforeNext,
  collectionOf,
  listOf,
  restoreAgreeing,
  restoreBytes,
} from '@tests/support/backups';
import { launchApp, stopAllApps } from '@tests/support/testApp';
import { contentsOf, zipOf } from '@tests/support/zip';
import omit from 'lodash/omit';
import * as v from 'valibot';
import { CATEGORY_KEYS, contentSchema } from '@/utils/domain/product';
import { deleteProduct } from '../products/productTasks';
import { selectProductCount } from '../products/productsSlice';
import { selectMessages } from '../messages/messagesSlice';
import { BATCH } from '../pacing';
import { plainTerms } from '@/utils/domain/backup/restoreTerms';
import { refreshQuestion, restoreBackup } from './restoreBackup';

describeArchiveContract(launchApp);

const text = maxLength => fc.string({ unit: 'binary', minLength: 1, maxLength });
const time = fc.integer({ min: -1e13, max: 3e14 });
const pixels = fc.string({ minLength: 4, maxLength: 300 });

const anyContent = fc
  .record({
    status: fc.constantFrom('reviewed', 'to_try'),
    name: text(120),
    brand: text(80),
    categoryKey: fc.constantFrom(...CATEGORY_KEYS),
    rating: fc.integer({ min: 1, max: 5 }),
    note: fc.oneof(text(2000), fc.constantFrom('', 'a\r\n"b"\\', '\uFFFD', '🌞'.repeat(2000))),
    // One constant is often shared, as after sync. Most of the others are Code 128, not GTINs.
    barcode: fc.option(fc.oneof(fc.constant('4006381333931'), fc.stringMatching(/^\d{8,14}$/))),
    photo: fc.constant(null),
    createdAt: time,
    reviewedAt: fc.option(time),
  })
  .map(fields => v.safeParse(contentSchema, fields))
  .filter(result => result.success)
  .map(result => result.output);

const anyPhoto = fc.record({
  original: pixels,
  cropped: pixels,
  crop: fc.record({
    scale: fc.double({ min: 2, max: 5, noNaN: true }),
    offsetX: fc.double({ min: 0.001, max: 0.2, noNaN: true }),
    offsetY: fc.double({ min: -0.2, max: -0.001, noNaN: true }),
  }),
});

test('a backup restored on another device keeps every field and every photo byte', async () => {
  const collections = fc.array(fc.tuple(anyContent, fc.option(anyPhoto, { freq: 2 })));
  await fc.assert(
    fc.asyncProperty(collections, async products => {
      const [first, second] = [await launchApp(), await launchApp()];
      for (const [index, [content, photo]] of products.entries()) {
        await first.seedDuplicates([
          { ...content, photo: photo && (await aPhoto(first, index, photo)) },
        ]);
      }
      const file = first.disk.get(`backups/${await backUp(first)}`);
      second.clock.advance(60_000);

      await restoreBytes(second, file);

      expect(await collectionOf(second)).toEqual(await collectionOf(first));
      expect(await second.products()).toEqual(await first.products());
      stopAllApps();
    }),
    { seed: 5, numRuns: 40 },
  );
});

test('a collection of several batches is replaced whole, in memory too', async () => {
  const app = await launchApp();
  await app.seed(Array.from({ length: BATCH * 2 }, (_, index) => ({ name: `Old ${index}` })));
  const [before, name] = [await collectionOf(app), await backUp(app)];
  await app.seed(Array.from({ length: BATCH + 1 }, () => ({})));

  await app.run(restoreBackup, name);

  expect(await collectionOf(app)).toEqual(before);
  expect(app.select(selectProductCount)).toBe(BATCH * 2);
  expect((await listOf(app))[0]).toMatchObject({ kind: 'safety', productCount: BATCH * 3 + 1 });
});

test.each([
  ['both files', omit(CLEAN, ORIGINAL_ENTRY, CROPPED_ENTRY)],
  ['the original', omit(CLEAN, ORIGINAL_ENTRY)],
  ['any bytes in the crop', { ...CLEAN, [CROPPED_ENTRY]: '' }],
])(
  'a product whose photo lacks %s is restored without it, once she agrees',
  async (_, contents) => {
    const app = await launchApp();
    await app.files.writeBytes('backups/a.zip', await zipOf(contents));
    const outcome = await restoreAgreeing(app, 'a.zip');
    expect(outcome).toMatchObject({ kind: 'restored' });
    expect(await collectionOf(app)).toEqual(RESTORED.map(product => ({ ...product, photo: null })));
  },
);

test.each([
  ['wide', { scale: 1, offsetX: 0, offsetY: 0 }],
  [{ scale: null }, { scale: 1, offsetX: 0, offsetY: 0 }],
  [
    { scale: 0, offsetX: 0, offsetY: 0 },
    { scale: 1, offsetX: 0, offsetY: 0 },
  ],
  [
    { scale: 1e9, offsetX: 0, offsetY: 0 },
    { scale: 5, offsetX: 0, offsetY: 0 },
  ],
])('the crop %j is made safe', async (crop, expected) => {
  const app = await launchApp();
  await restoreBytes(app, await withFirst({ crop }));
  expect((await app.products())[0].photo.crop).toEqual(expected);
});

test('restored products and tombstones for the rest are queued for sync', async () => {
  const app = await launchApp();
  const [replaced] = await app.seed([{}]);
  app.sqlite.execute(`UPDATE versions SET cloud_file = 'uploaded'`);

  await restoreBytes(app, await zipOf(CLEAN));

  expect(app.sqlite.execute('SELECT id, origin FROM versions WHERE cloud_file IS NULL')).toEqual(
    [replaced, ...RESTORED.map(({ id }) => id)].sort().map(id => ({ id, origin: 'restore' })),
  );
});

test('a product whose date the backup does not give takes that of its review', async () => {
  const app = await launchApp();
  await restoreBytes(app, await withFirst({ updatedAt: 'yesterday' }));
  expect((await app.products()).map(product => product.updatedAt)).toEqual(
    [ROWS[0].reviewedAt, ROWS[1].updatedAt].map(Date.parse),
  );
});

test('Undo is no longer offered after a restore', async () => {
  const app = await launchApp();
  await app.run(deleteProduct, await app.add());
  await restoreBytes(app, await zipOf(CLEAN));
  expect(app.select(selectMessages)).toEqual([]);
});

test('an edit made after the safety backup is kept, photo and all', async () => {
  const app = await launchApp();
  const [edited] = await app.seed([{ name: 'Edited' }, { name: 'Untouched' }]);
  beforeNext(app, 'zip', async () =>
    app.edit(edited, { note: 'Second thoughts', photo: await aPhoto(app, 'late') }),
  );

  const outcome = await restoreBytes(app, await zipOf(CLEAN));

  expect(outcome).toMatchObject({ kind: 'restored' });
  expect(await collectionOf(app)).toEqual(RESTORED);
  const kept = app.sqlite.execute('SELECT content FROM kept_edits');
  expect(kept.map(row => JSON.parse(row.content))).toMatchObject([
    { name: 'Edited', note: 'Second thoughts', photo: { original: 'late-o.jpg' } },
  ]);
  await app.settle();
  expect(app.disk.has('data/photos/late-o.jpg')).toBe(true);
});

describe('the count that she agreed to', () => {
  test.each([
    ['the backup is checked', 'digestEntries'],
    ['the safety backup is written', 'zip'],
  ])('is asked again if a product is saved while %s', async (_, operation) => {
    const app = await launchApp();
    await app.add();
    beforeNext(app, operation, () => app.add({ name: 'Late' }));

    const outcome = await restoreBytes(app, await zipOf(CLEAN), 'a.zip');

    expect(outcome).toMatchObject({
      kind: 'question',
      agreedCount: 1,
      terms: plainTerms(2),
    });
    expect((await app.products()).map(({ name }) => name).sort()).toEqual(['Late', 'Night cream']);
    expect(await listOf(app)).toHaveLength(1);
    expect(await app.run(restoreBackup, 'a.zip', outcome.terms)).toMatchObject({
      kind: 'restored',
    });
    expect((await listOf(app))[0]).toMatchObject({ kind: 'safety', productCount: 2 });
  });

  test('is brought up to date, with nothing replaced, when she comes back to it', async () => {
    const app = await launchApp();
    const name = await backUp(app);
    await app.add();
    const question = await app.run(restoreBackup, name, plainTerms(0));
    await app.add();

    expect(await app.run(refreshQuestion, question)).toEqual({ ...question, terms: plainTerms(2) });
    expect(await app.products()).toHaveLength(2);
  });

  test('is asked again if it was out of date from the start', async () => {
    const app = await launchApp();
    await app.seed([{}, {}, {}]);
    const outcome = await app.run(restoreBackup, await backUp(app), plainTerms(1));
    expect(outcome).toMatchObject({ kind: 'question', terms: { currentCount: 3 } });
  });
});

describe('the same picture is the same photo', () => {
  async function withBackup() {
    const app = await launchApp();
    const [id] = await app.seed([{ photo: await aPhoto(app, 'jar') }]);
    const contents = await contentsOf(app.disk.get(`backups/${await backUp(app)}`));
    const [{ photo }] = await app.products();
    return { app, id, contents, photo };
  }

  test('a picture that is here already is not unpacked', async () => {
    const { app, id, contents } = await withBackup();
    await app.edit(id, { note: 'Changed' });
    const stepsBefore = app.faults.steps.length;

    await restoreBytes(app, await zipOf(contents));

    expect(app.faults.steps.slice(stepsBefore).join()).not.toContain('writeBytes data/photos');
  });

  test('another device gives it the same names', async () => {
    const { contents, photo } = await withBackup();
    const other = await launchApp();
    await restoreBytes(other, await zipOf(contents));
    expect(await other.products()).toMatchObject([{ photo }]);
  });

  test('also from a backup that records no names', async () => {
    const app = await launchApp();
    await restoreBytes(app, await zipOf(CLEAN));
    const before = await app.products();
    await restoreBytes(app, await zipOf(CLEAN));
    expect(await app.products()).toEqual(before);
  });

  test('a picture that differs from its recorded digest never takes the recorded name', async () => {
    const { id, contents } = await withBackup();
    const other = await launchApp();
    const changed = await zipOf({ ...contents, [`photos/${id}_crop.jpg`]: aJpeg('JAR cropped') });

    const { terms } = await restoreBytes(other, changed, 'a.zip');
    await other.run(restoreBackup, 'a.zip', terms);

    expect(terms.badPhotos).toMatchObject([{ id }]);
    expect(await other.products()).toMatchObject([{ id, photo: null }]);
  });

  test('a name that another picture has here is not taken from it', async () => {
    const { id, contents } = await withBackup();
    const other = await launchApp();
    const photo = await aPhoto(other, 'jar', { original: 'mine', cropped: 'mine too' });
    await other.seed([{ photo }]);
    const before = await collectionOf(other);

    await restoreBytes(other, await zipOf(contents));

    expect(await collectionOf(other)).toMatchObject([
      { id, photo: { original: expect.stringContaining('jar') } },
    ]);
    await other.run(restoreBackup, (await listOf(other))[0].name);
    expect(await collectionOf(other)).toEqual(before);
  });

  test('a photo that is damaged in the backup but whole here is no loss', async () => {
    const { app, id, contents, photo } = await withBackup();
    app.disk.set('backups/a.zip', await zipOf({ ...contents, [`photos/${id}_crop.jpg`]: 'x' }));
    expect(await restoreAgreeing(app, 'a.zip')).toMatchObject({ kind: 'restored' });
    expect(await app.products()).toMatchObject([{ photo }]);
  });
});

test('without a cloud, a lost photo stops no restore, and going back keeps what was left', async () => {
  const app = await launchApp();
  await app.seed([{ photo: await aPhoto(app, 'half') }]);
  const [{ photo }] = await app.products();
  app.disk.set('data/photos/half-o.jpg', new Uint8Array());

  expect(await restoreBytes(app, await zipOf(CLEAN))).toMatchObject({ kind: 'restored' });

  await restoreAgreeing(app, (await listOf(app))[0].name);
  expect(await app.products()).toMatchObject([{ photo }]);
  expect(app.disk.get('data/photos/half-c.jpg')).toEqual(aJpeg('half cropped'));
});

test.each([
  ['has a bad checksum', file => (file[Buffer.from(file).indexOf('mine original')] ^= 1)],
  ['is cut short', file => file.fill(0, file.length - 30)],
  ['lacks a photo', file => (file[Buffer.from(file).lastIndexOf('_crop')] ^= 1)],
])('nothing is replaced if the safety backup %s', async (_, spoil) => {
  const app = await launchApp();
  await app.seed([{ photo: await aPhoto(app, 'mine') }]);
  const before = await app.products();
  const { zip } = app.device.archive;
  app.device.archive.zip = async (sources, target, onProgress) => {
    await zip(sources, target, onProgress);
    spoil(app.disk.get(target));
  };

  expect(await restoreBytes(app, await zipOf(CLEAN))).toEqual({
    kind: 'failed',
    job: 'safety',
    failure: 'unexpected',
  });

  expect(await app.products()).toEqual(before);
  expect(await listOf(app)).toMatchObject([{ kind: 'manual' }]);
});
