import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import range from 'lodash/range';
import sortBy from 'lodash/sortBy';
import { selectKeptDrafts } from '@/store/draft/draftSlice';
import { writeDrafts } from '@/store/draft/draftsSql';
import { findRescue } from '@/store/startup/startAfresh';
import { newDraft } from '@/utils/domain/draft';
import { keptDraftOf } from '@/utils/domain/keptDraft';
import { contentOf } from '@/utils/domain/product';
import { createCloudAccount } from '../fakes/cloud';
import { someFields } from '../support/products';
import { flush } from '../sync/support/devices';
import {
  bytesOf,
  damage,
  goOnAfresh,
  launchWithFiles,
  PAGE,
  phaseOf,
  query,
  rootPageOf,
  zeroPage,
} from './support';

const contentsOf = products => products.map(product => [product.id, contentOf(product)]);

/** Products on several pages, which have been synced, and a draft. The cloud is then out of reach. */
async function aCollection(count) {
  const device = await launchWithFiles(createCloudAccount());
  await device.seed(
    range(count).map(n => ({
      name: `Product ${n}.`,
      note: `Note ${n} `.padEnd(600, 'x'),
      photo: device.newPhoto(`p${n}`),
    })),
  );
  await device.sync();
  await device.draft({ ...someFields, name: 'Half typed' });
  const products = await device.products();
  const pageCount = query(device, 'PRAGMA page_count')[0].page_count;
  return { device, products, pages: range(1, pageCount + 1), bytes: bytesOf(device) };
}

/** Launches on these bytes, and takes the way out once the check after launch has offered it. */
async function recover({ device: sound }, bytes) {
  const device = await launchWithFiles(null, bytes, { disk: new Map(sound.disk) });
  await device.store.services.photos.sweep();
  await flush();
  const counted = phaseOf(device) === 'ready' ? null : await goOnAfresh(device);
  await device.store.services.photos.sweep();
  const products = await device.products();
  expect([phaseOf(device), device.photoFiles()]).toEqual(['ready', sound.photoFiles()]);
  expect(counted?.products ?? products.length).toBe(products.length);
  const drafts = device.select(selectKeptDrafts).length;
  device.stop();
  return { products, drafts };
}

const pageOf = (bytes, page) => bytes.subarray((page - 1) * PAGE, page * PAGE);

const [TABLE_LEAF, INDEX_LEAF] = [0x0d, 0x0a];

/** The pages that hold products. The root keeps stale copies from before it was split. */
const productPages = (bytes, pages) =>
  pages.filter(
    page => pageOf(bytes, page)[0] === TABLE_LEAF && pageOf(bytes, page).includes('Product '),
  );

const stillIn = (bytes, { pages, products }) =>
  products.filter(({ name }) =>
    productPages(bytes, pages).some(page => pageOf(bytes, page).includes(name)),
  );

test('whichever page is zeroed, she ends with every product that can be read', async () => {
  const collection = await aCollection(15);
  const { device, bytes } = collection;
  const counts = new Set();

  for (const page of collection.pages) {
    const damaged = zeroPage(page)(Buffer.from(bytes));
    // SQLite finds a table's pages only through the schema and the table's root.
    const losesTable = table =>
      [1, rootPageOf(device, table)].includes(page) ||
      pageOf(bytes, page).includes(`CREATE TABLE ${table} `);
    const readable = losesTable('products') ? [] : stillIn(damaged, collection);
    const { products, drafts } = await recover(collection, damaged);
    expect({ page, products: contentsOf(products), drafts }).toEqual({
      page,
      products: contentsOf(readable),
      drafts: losesTable('settings') ? 0 : 1,
    });
    counts.add(products.length);
  }
  expect(counts).toEqual(new Set([0, 10, 15]));
});

test('whichever page has its end zeroed, she ends with a sound collection', async () => {
  const collection = await aCollection(5);
  const counts = [];
  for (const page of collection.pages.slice(1)) {
    const { products } = await recover(
      collection,
      zeroPage(page, 300)(Buffer.from(collection.bytes)),
    );
    counts.push(products.length);
  }
  expect(counts.filter(count => count !== 5)).toEqual([]);
});

test.each([
  [
    'several pages are zeroed',
    (bytes, leaves) => [1, 2, 5, 8].reduce((each, place) => zeroPage(leaves[place])(each), bytes),
  ],
  ['the file is cut short', (bytes, leaves) => bytes.subarray(0, leaves[6] * PAGE)],
])('when %s, only the products there are lost', async (_, spoil) => {
  const collection = await aCollection(60);
  const { bytes } = collection;
  const leaves = productPages(bytes, collection.pages);
  const damaged = spoil(Buffer.from(bytes), leaves);
  const { products } = await recover(collection, damaged);
  expect(products.length).toBeGreaterThan(30);
  expect(contentsOf(products)).toEqual(contentsOf(stillIn(damaged, collection)));
});

test('drafts on both sides of a damaged page are rescued', async () => {
  const device = await launchWithFiles(null);
  const drafts = range(30).map(n =>
    keptDraftOf(newDraft(device.device.newId(), 'to_try', { name: `Draft ${n}.` })),
  );
  await device.store.services.db.write(sql => writeDrafts(sql, drafts));
  const bytes = bytesOf(device);
  const inOrder = sortBy(drafts, 'id');
  const pageWith = ({ id }) =>
    range(1, bytes.length / PAGE + 1).find(
      page => pageOf(bytes, page)[0] === INDEX_LEAF && pageOf(bytes, page).includes(id),
    );
  const middle = pageWith(inOrder[15]) ?? pageWith(inOrder[16]);
  const readable = inOrder.filter(draft => pageWith(draft) !== middle);
  expect(readable).toEqual(expect.arrayContaining([inOrder[0], inOrder.at(-1)]));

  await damage(device, zeroPage(middle));
  const rescued = (await device.run(findRescue)).drafts;
  expect(rescued).toEqual(expect.arrayContaining(readable));
  expect(rescued.length).toBeLessThan(drafts.length);
});

test.each(['v1', 'v3', 'v5', 'v6'])('the sound database of %s passes the check', async version => {
  const file = join(__dirname, '../fixtures', version, 'database/beauty-log.sqlite');
  const device = await launchWithFiles(null, readFileSync(file));
  await device.store.services.photos.sweep();
  expect([phaseOf(device), device.errors.reported]).toEqual(['ready', []]);
});
