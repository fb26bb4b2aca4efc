import { aPair, DAY, failing, pass, recordsIn, working } from './support/devices';

const notesIn = cloud => recordsIn(cloud).map(record => record.content.note);

test.each(['upload', 'download', 'list'])(
  'text moves both ways while a photo call hangs: %s',
  async call => {
    const { cloud, a, b, id } = await aPair();
    await b.edit(id, { photo: b.newPhoto('tube') });
    await b.sync();
    a.link.intercept = failing(new RegExp(`${call} photos`), 'hang');
    a.clock.advance(DAY);
    await a.add({ photo: a.newPhoto('jar') });
    await pass(3000);

    await a.edit(id, { note: 'From A' });
    await pass(3000);
    expect(notesIn(cloud)).toContain('From A');

    await b.add({ note: 'From B' });
    await pass(35_000, 500);
    expect(await a.notes()).toContain('From B');
  },
);

test('a stalled upload of an edit is reported within 30 seconds, each time', async () => {
  const { a, id } = await aPair();
  for (const note of ['Second', 'Third']) {
    a.link.intercept = failing(/upload changes/, 'hang');
    await a.edit(id, { note });
    await pass(22_000, 500);
    expect(a.problem()).toBe('unreachable');
    a.link.intercept = working;
    await pass(10_000, 500);
    expect(a.status()).toBe('synced');
  }
});

test('an edit gets through a line on which its upload takes a minute', async () => {
  const { a, id } = await aPair();
  a.link.intercept = async (call, work) => {
    if (/upload changes/.test(call)) await new Promise(resolve => setTimeout(resolve, 60_000));
    return work();
  };
  await a.edit(id, { note: 'Slow' });
  await pass(100_000, 1000);
  expect(a.status()).toBe('synced');
});
