import { changeCollection } from '@/store/products/changeCollection';
import { aContent } from '../support/products';
import {
  aPair,
  changeNames,
  launchDevice,
  liveThrough,
  recordsIn,
  syncInTurn,
} from './support/devices';

const rewrite = (device, id, note) =>
  device.run(changeCollection, ({ edit }) => edit([{ id, content: aContent({ note }) }]));

async function callsOfSync(device) {
  device.link.calls = [];
  await device.sync();
  // Drive answers isUploaded without a request.
  return device.link.calls.filter(call => !call.includes('isUploaded'));
}

test("a deleted product's note leaves the cloud within a day, and its photos after 30", async () => {
  const { cloud, a, b, id } = await aPair(a => ({ note: 'Secret', photo: a.newPhoto('secret') }));
  await a.seed([...Array(300).fill({}), { photo: a.newPhoto('stays') }]);
  await a.sync();
  await a.remove(id);
  await a.sync();
  expect(JSON.stringify(recordsIn(cloud))).toContain('Secret');

  await liveThrough(1, a, b);
  expect(JSON.stringify(recordsIn(cloud))).not.toContain('Secret');
  await liveThrough(29, a, b);
  expect(cloud.photos.size).toBe(4);
  await liveThrough(1, a, b);
  expect([...cloud.photos.keys()].sort()).toEqual(['stays-c.jpg', 'stays-o.jpg']);
});

test('cloud use stays bounded under endless edits', async () => {
  const { cloud, a, b } = await aPair();
  const ids = await a.seed(Array(20).fill({}));
  const peak = { files: 0, records: 0 };
  for (let turn = 0; turn < 150; turn++) {
    await rewrite(a, ids[turn % 20], `A ${turn}`);
    await rewrite(b, ids[(turn * 7) % 20], `B ${turn}`);
    // At the same moment, so that neither sees the other's upload.
    await Promise.all([a.sync(), b.sync()]);
    peak.files = Math.max(peak.files, changeNames(cloud).length);
    peak.records = Math.max(peak.records, recordsIn(cloud).length);
  }
  expect(peak.files).toBeLessThanOrEqual(8);
  expect(peak.records).toBeLessThanOrEqual(21 * 5);
});

test('two devices that compact at once do not remove each other’s file', async () => {
  const { cloud, a, b } = await aPair();
  const [name] = changeNames(cloud);
  const [first, second] = ['1', '2'].map(digit => name.replace(/^0/, digit));
  const seeOnly = (device, hidden) => (device.link.unlisted = new Set([hidden]));
  [first, second].forEach(copy => cloud.changes.set(copy, cloud.changes.get(name)));
  seeOnly(a, second);
  seeOnly(b, first);
  await syncInTurn(a, b);
  [a, b].forEach(device => device.link.unlisted.clear());
  await Promise.all([a.sync(), b.sync()]);
  expect(changeNames(cloud)).toEqual([second]);
});

test('a replaced file stays until the servers have its successor', async () => {
  const { cloud, a, id } = await aPair();
  a.link.uploadsLate = true;
  await a.edit(id, { note: 'Second' });
  await a.sync();
  expect(recordsIn(cloud)).toMatchObject([{ content: { note: 'First' } }]);
  a.link.deliver();
  await a.sync();
  expect(recordsIn(cloud)).toMatchObject([{ content: { note: 'Second' } }]);
});

test('an idle sync is one call, a text edit three, and a new device needs few', async () => {
  const { cloud, a, id } = await aPair(a => ({ photo: a.newPhoto('jar') }));
  const ids = await a.seed(Array(999).fill({}));
  await a.sync();
  expect(await callsOfSync(a)).toHaveLength(1);
  await a.edit(id, { note: 'Only the text' });
  expect((await callsOfSync(a)).length).toBeLessThanOrEqual(3);
  for (const other of ids.slice(0, 20)) {
    await rewrite(a, other, 'Edited');
    expect((await callsOfSync(a)).length).toBeLessThanOrEqual(3);
  }

  const newcomer = await launchDevice(cloud);
  await newcomer.sync();
  expect(await newcomer.products()).toEqual(await a.products());
  expect(
    newcomer.link.calls.filter(call => /(list|download) changes/.test(call)).length,
  ).toBeLessThanOrEqual(10);
});

test('an idle sync scans no table that grows with the collection', async () => {
  const { a } = await aPair();
  const start = a.faults.steps.length;
  await a.poll();
  const statements = a.faults.steps
    .slice(start)
    .filter(step => /^sql (SELECT|UPDATE|DELETE)/.test(step));
  const plans = statements.flatMap(step => a.sqlite.execute(`EXPLAIN QUERY PLAN ${step.slice(4)}`));
  const scanned = plans.flatMap(({ detail }) => /^SCAN (\w+)/.exec(detail)?.[1] ?? []);
  expect([...new Set(scanned)].sort()).toEqual([
    'cloud_files',
    'invalid_records',
    'json_each',
    'photo_downloads',
    'photo_uploads',
  ]);
});
