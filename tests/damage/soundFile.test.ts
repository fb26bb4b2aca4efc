import { findRescue } from '@/store/startup/startAfresh';
import { selectStartupPhase } from '@/store/startup/startupSlice';
import { launchApp } from '../support/testApp';
import { flush } from '../sync/support/devices';
import { FIRST, launchWithFiles, phaseOf } from './support';

const sqliteError = (message, code?) =>
  Object.assign(new Error(message), { code, extendedCode: code });

test.each([
  ['database is locked', 5],
  ['disk I/O error', 10],
  ['unable to open database file', 14],
])('Start afresh gives up on "%s", wherever it strikes', async (message, code) => {
  const device = await launchWithFiles(null);
  await device.seed(Array(3).fill({}));
  await flush();
  const file = device.lasting.databases.get(FIRST);
  const { execute } = file;
  for (let failing = 0; ; failing++) {
    let count = 0;
    file.execute = (...query) => {
      if (count++ === failing) throw sqliteError(message, code);
      return execute(...query);
    };
    const outcome = await device.run(findRescue).catch(error => error.message);
    if (count <= failing) break;
    expect(outcome).toBe(message);
  }
  file.execute = execute;
  expect((await device.run(findRescue)).products).toHaveLength(3);
  expect([...device.lasting.databases.keys()]).toEqual([FIRST]);
});

test.each([
  ['a misspelt table', sql => sql('SELECT * FROM prodcuts'), /no such table/],
  ['a misspelt column', sql => sql('SELECT nmae FROM products'), /no such column/],
  ['bad JSON in a query', sql => sql(`SELECT * FROM json_each('[')`), /malformed JSON/],
  [
    "a browser's error with the code 11",
    () => Promise.reject(new DOMException('Busy', 'InvalidStateError')),
    'Busy',
  ],
  ['a SyntaxError', async () => JSON.parse('{'), SyntaxError],
])('%s in a job is not taken for damage', async (_, job, error) => {
  const app = await launchApp();
  await expect(app.store.services.db.write(job)).rejects.toThrow(error);
  expect(app.select(selectStartupPhase)).toBe('ready');
});

test.each([11, 26])("SQLite's code %i means damage, whatever its words", async code => {
  const device = await launchWithFiles(null);
  const job = () => Promise.reject(sqliteError('[op-sqlite] Error', code));
  await expect(device.store.services.db.read(job)).rejects.toThrow('damaged');
  expect(phaseOf(device)).toBe('damaged');
});
