import { chooseVersions } from '@/store/replacedVersions/chooseVersions';
import { loadAllConflicts } from '@/store/replacedVersions/conflicts';
import { messagesCleared } from '@/store/messages/messagesSlice';
import { aPair, DAY, launchDevice, syncInTurn } from './support/devices';

const BARCODE = '4006381333931';

/** Each version as its note and its photo's label, which is null if the files are gone. */
async function versionsOn(device) {
  await device.settle();
  const told = ({ note, photo }) => [note, photo && device.labelOf(photo)];
  return {
    current: (await device.products()).map(told),
    replaced: (await device.replaced()).map(edit => told(edit.product)),
  };
}

/** A's edit has lost to what B then did. */
async function afterLosingTo(change, fields = {}) {
  const { cloud, a, b, id } = await aPair();
  await a.edit(id, { note: 'Earlier', photo: a.newPhoto('earlier'), ...fields });
  b.clock.advance(60_000);
  await change(b, id);
  await syncInTurn(a, b, a);
  return { cloud, a, b, id };
}

const anEdit = (b, id) => b.edit(id, { note: 'Later', photo: b.newPhoto('later') });
const aDelete = (b, id) => b.remove(id);
const EARLIER = ['Earlier', 'earlier'];
const LATER = ['Later', 'later'];

test('a note is offered back after the phone that wrote it has been replaced', async () => {
  const { cloud, a: phone, b: tablet, id } = await aPair();
  await phone.edit(id, { note: 'A long note' });
  await phone.sync();
  phone.stop();
  const newPhone = await launchDevice(cloud);
  tablet.clock.advance(60_000);
  await tablet.edit(id, { rating: 1 });
  await syncInTurn(tablet, newPhone);

  for (const device of [tablet, newPhone]) {
    expect(await device.replaced()).toMatchObject([
      { product: { note: 'A long note' }, current: { note: 'First', rating: 1 } },
    ]);
  }
});

test.each([EARLIER, LATER])('choosing “%s” ends the question on every device', async (...told) => {
  const { cloud, a, b } = await afterLosingTo(anEdit);
  const [{ product, current }] = await b.replaced();
  const repeated = new Map(cloud.changes);
  await b.choose(told[0]);
  await syncInTurn(b, a);
  repeated.forEach((bytes, name) => cloud.changes.set(name.replace(/^0/, '1'), bytes));
  await syncInTurn(a, b);

  for (const device of [a, b, await launchDevice(cloud)]) {
    expect(await versionsOn(device)).toEqual({ current: [told], replaced: [] });
    // The version keeps its own date.
    expect([product, current]).toContainEqual((await device.products())[0]);
  }
});

test('another edit is no answer, even on the device whose edit lost', async () => {
  const { a, b, id } = await afterLosingTo(anEdit);
  a.clock.advance(DAY);
  await a.edit(id, { rating: 1 });
  await syncInTurn(a, b);
  for (const device of [a, b]) expect((await versionsOn(device)).replaced).toEqual([EARLIER]);
});

test('a choice does not cover a version that arrived after she was asked', async () => {
  const { a, b, id } = await afterLosingTo(anEdit);
  const [conflict] = await a.run(loadAllConflicts);
  await b.edit(id, { note: 'Since', photo: null });
  await syncInTurn(b, a);

  await a.run(chooseVersions, [{ conflict, version: conflict.replaced[0] }]);
  expect(await versionsOn(a)).toEqual({ current: [EARLIER], replaced: [['Since', null]] });
});

test.each(['Earlier', 'Later'])('choosing “%s” can be undone, photos and all', async note => {
  const pair = await afterLosingTo(anEdit);
  const before = await pair.a.replaced();
  await pair.a.choose(note);
  await syncInTurn(pair.a, pair.b);
  await pair.a.store.services.photos.sweep();
  await pair.a.undo();
  await syncInTurn(pair.a, pair.b, pair.a);

  const a = await pair.a.relaunch();
  await a.store.services.photos.sweep();
  expect(await a.replaced()).toEqual(before);
  expect(await versionsOn(a)).toEqual({ current: [LATER], replaced: [EARLIER] });
  expect((await versionsOn(pair.b)).current).toEqual([LATER]);
});

test('undoing a choice keeps an edit that was made since', async () => {
  const { a, id } = await afterLosingTo(anEdit);
  await a.choose('Earlier');
  await a.edit(id, { note: 'Since', photo: null });
  await a.undo();
  expect(await versionsOn(a)).toEqual({ current: [LATER], replaced: [['Since', null], EARLIER] });
});

test('the photo that she did not choose goes once Undo is no longer offered', async () => {
  const { a } = await afterLosingTo(anEdit);
  const [{ product }] = await a.replaced();
  await a.choose('Later');
  a.store.dispatch(messagesCleared());
  await a.settle();
  expect(a.labelOf(product.photo)).toBeNull();
});

test('a product can be left deleted', async () => {
  const { a, b } = await afterLosingTo(aDelete);
  await a.choose();
  await syncInTurn(a, b);
  for (const device of [a, b])
    expect(await versionsOn(device)).toEqual({ current: [], replaced: [] });
});

test('a choice obeys the free limit, and the edit stays kept', async () => {
  const { a } = await afterLosingTo(aDelete);
  const [other] = await a.seed([{}, {}, {}]);
  expect(await a.choose('Earlier')).toEqual({ kind: 'limitReached' });
  expect(await a.products()).toHaveLength(3);

  await a.remove(other);
  await a.choose('Earlier');
  expect((await versionsOn(a)).current).toContainEqual(EARLIER);
});

test('a choice does not repeat a barcode, and the edit stays kept', async () => {
  const { a } = await afterLosingTo(anEdit, { barcode: BARCODE });
  const id = await a.add({ barcode: BARCODE });
  expect(await a.choose('Earlier')).toMatchObject({ kind: 'duplicate', existing: { id } });
  expect((await versionsOn(a)).replaced).toEqual([EARLIER]);
});

test('Undo of a delete brings the note back when the product has come back meanwhile', async () => {
  const { a, b, id } = await aPair();
  await a.edit(id, { note: 'Earlier', photo: a.newPhoto('earlier') });
  await a.remove(id);
  b.clock.advance(60_000);
  await anEdit(b, id);
  await syncInTurn(b, a);

  await a.undo();
  expect(await versionsOn(a)).toEqual({ current: [EARLIER], replaced: [LATER] });
});
