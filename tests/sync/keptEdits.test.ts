import { messagesCleared } from '@/store/messages/messagesSlice';
import { loadKeptPage, resolveKeptEdits } from '@/store/sync/keptEdits';
import { aPair, syncInTurn } from './support/devices';

const BARCODE = '4006381333931';

/** Each version as its note and its photo's label, which is null if the files are gone. */
async function versionsOn(device) {
  await device.settle();
  const told = ({ note, photo }) => [note, photo && device.labelOf(photo)];
  return {
    current: (await device.products()).map(told),
    kept: (await device.kept()).map(edit => told(edit.product)),
  };
}

const resolveFirst = async (device, choice) =>
  device.run(resolveKeptEdits, choice, (await device.kept())[0]);

/** A's edit has lost to what B then did. */
async function afterLosingTo(change, fields = {}) {
  const { a, b, id } = await aPair();
  await a.edit(id, { note: 'Earlier', photo: a.newPhoto('earlier'), ...fields });
  b.clock.advance(60_000);
  await change(b, id);
  await syncInTurn(a, b, a);
  return { a, b, id };
}

const anEdit = (b, id) => b.edit(id, { note: 'Later', photo: b.newPhoto('later') });
const aDelete = (b, id) => b.remove(id);
const EARLIER = ['Earlier', 'earlier'];
const LATER = ['Later', 'later'];

test('Restore keeps the note and photo that it replaces, which can be restored in turn', async () => {
  const pair = await afterLosingTo(anEdit);
  await resolveFirst(pair.a, 'restore');
  await syncInTurn(pair.a, pair.b);
  expect(await versionsOn(pair.b)).toEqual({ current: [EARLIER], kept: [] });

  const a = await pair.a.relaunch();
  await a.store.services.photos.sweep();
  expect(await versionsOn(a)).toEqual({ current: [EARLIER], kept: [LATER] });
  await resolveFirst(a, 'restore');
  await syncInTurn(a, pair.b);
  expect(await versionsOn(pair.b)).toEqual({ current: [LATER], kept: [] });
});

test('Restore all takes the latest for a product, and loses none of the others', async () => {
  const { a, b, id } = await afterLosingTo(anEdit);
  await a.edit(id, { note: 'Second loss', photo: null });
  b.clock.advance(60_000);
  await b.edit(id, { note: 'Second win', photo: null });
  await syncInTurn(b, a);

  await a.run(resolveKeptEdits, 'restore', (await a.run(loadKeptPage, 0, 10)).all);
  expect(await versionsOn(a)).toEqual({
    current: [['Second loss', null]],
    kept: [['Second win', null], EARLIER],
  });
});

test('Dismiss can be undone, photo and all', async () => {
  const { a } = await afterLosingTo(anEdit);
  await resolveFirst(a, 'dismiss');
  await a.store.services.photos.sweep();
  expect(await versionsOn(a)).toEqual({ current: [LATER], kept: [] });
  await a.undo();
  expect(await versionsOn(a)).toEqual({ current: [LATER], kept: [EARLIER] });
});

test('a dismissed edit’s photo goes once Undo is no longer offered', async () => {
  const { a } = await afterLosingTo(anEdit);
  const [{ product }] = await a.kept();
  await resolveFirst(a, 'dismiss');
  a.store.dispatch(messagesCleared());
  await a.settle();
  expect(a.labelOf(product.photo)).toBeNull();
});

test('Restore obeys the free limit, and the edit stays kept', async () => {
  const { a } = await afterLosingTo(aDelete);
  const [other] = await a.seed([{}, {}, {}]);
  expect(await resolveFirst(a, 'restore')).toEqual({ kind: 'limitReached' });
  expect(await a.products()).toHaveLength(3);

  await a.remove(other);
  await resolveFirst(a, 'restore');
  expect((await versionsOn(a)).current).toContainEqual(EARLIER);
});

test('Restore does not repeat a barcode, and the edit stays kept', async () => {
  const { a } = await afterLosingTo(anEdit, { barcode: BARCODE });
  const id = await a.add({ barcode: BARCODE });
  expect(await resolveFirst(a, 'restore')).toMatchObject({ kind: 'duplicate', existing: { id } });
  expect((await versionsOn(a)).kept).toEqual([EARLIER]);
});
