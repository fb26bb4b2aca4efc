import { photoPath } from '@/store/photos/paths';
import { aPair, failing, flush, syncInTurn, working } from './support/devices';

/** What a screen that opens now is given to show, from then on. */
async function watchPhoto(device) {
  const [{ photo }] = await device.products();
  const shown = [];
  device.store.services.photos.watch(photo.cropped, 'full', uri => shown.push(uri));
  await flush();
  return shown;
}

/** B has the photo "first", and the text of two later ones that have not reached a full cloud. */
async function awaitingReplacement() {
  const pair = await aPair(a => ({ photo: a.newPhoto('first') }));
  const { a, b, id } = pair;
  a.link.intercept = failing(/upload photos/, 'full');
  for (const label of ['second', 'third']) {
    await a.edit(id, { photo: a.newPhoto(label) });
    await syncInTurn(a, b);
  }
  return pair;
}

test('a device shows a photo until its replacement has arrived, also after a restart', async () => {
  const { a, b: before } = await awaitingReplacement();
  const b = await before.relaunch();
  await b.store.services.photos.sweep();
  const shown = await watchPhoto(b);
  a.link.intercept = working;
  await syncInTurn(a, b);
  expect(shown).toEqual(['first-c', 'third-c'].map(name => expect.stringContaining(name)));
  expect(b.photoFiles().sort()).toEqual(['third-c.jpg', 'third-o.jpg'].map(photoPath));
});

test('the previous photo goes with its product', async () => {
  const { a, b, id } = await awaitingReplacement();
  await a.remove(id);
  await syncInTurn(a, b);
  expect([b.photoFiles(), b.status()]).toEqual([[], 'synced']);
});
