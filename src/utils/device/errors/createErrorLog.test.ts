import { createClock } from '@tests/fakes/clock';
import { createFaults } from '@tests/fakes/faults';
import { createFakeFiles } from '@tests/fakes/files';
import { createErrorLog } from './createErrorLog';

function aDevice() {
  const world = { disk: new Map(), faults: createFaults(), clock: createClock() };
  const files = createFakeFiles(world);
  return { ...world, launch: () => createErrorLog(files, world.clock.now) };
}

beforeEach(() => (globalThis.__DEV__ = false));

test('keeps the place, kind, code, stack and causes, across a restart', async () => {
  const device = aDevice();
  const log = device.launch();
  const cause = new Error('[op-sqlite] statement execution error: disk I/O error');
  log.report('sync.pull', Object.assign(new TypeError('Oops', { cause }), { code: 'E_PULL' }));
  await log.read();
  expect(await device.launch().read()).toMatch(
    /^\S+Z sync\.pull\nTypeError \(E_PULL\)\n {2}at .*createErrorLog\.test.*Caused by Error \(disk I\/O error\)\n {2}at /s,
  );
});

test.each([
  new Error('Bad value: Secret cream'),
  new Error('Note\n    at Secret (shop:10:30)'),
  new Error('Outer', { cause: new SyntaxError('"Secret" is not valid JSON') }),
  Object.assign(new Error('Refused'), { code: 'Secret cream', product: { name: 'Secret' } }),
  { name: 'Secret', brand: 'Secret' },
  'Secret',
  null,
])('keeps no product content: case %#', async thrown => {
  const log = aDevice().launch();
  log.report('task', thrown);
  expect(await log.read()).toContain('task');
  expect(await log.read()).not.toContain('Secret');
});

test('keeps only the last few, and counts a repeat instead of listing it', async () => {
  const log = aDevice().launch();
  const error = new Error();
  for (let index = 0; index < 30; index++) log.report(`step${index}`, error);
  for (let index = 0; index < 30; index++) log.report('sync', error);
  const places = (await log.read()).match(/(?<=Z ).*/g);
  expect([places.length, places[0], places.at(-1)]).toEqual([20, 'sync ×30', 'step11']);
});

test('carries on in memory when the disk is full', async () => {
  const device = aDevice();
  const log = device.launch();
  device.faults.failAt(/writeText/, 'ENOSPC');
  log.report('task', new Error());
  expect(await log.read()).toContain('task');
});

test('only a development build logs', () => {
  const warn = jest.spyOn(console, 'warn').mockImplementation(() => {});
  const [log, error] = [aDevice().launch(), new Error()];
  log.report('release', error);
  globalThis.__DEV__ = true;
  log.report('development', error);
  expect(warn.mock.calls).toEqual([['development', error]]);
});
