import { afterRead, afterRestart, certaintyOf, withSilenced } from './sightings';

/** Reads codes at times, given as `{ time: code }`. */
const film = (reads, start = []) =>
  Object.entries(reads).reduce((seen, [time, code]) => afterRead(seen, code, Number(time)), start);

test('a code is confirmed by a second read soon after, whatever came between', () => {
  expect(certaintyOf(film({ 0: 'a' }), 'a')).toBe('read');
  expect(certaintyOf(film({ 0: 'a', 9000: 'a' }), 'a')).toBe('read');
  expect(certaintyOf(film({ 0: 'a', 50: 'b', 100: 'a' }), 'a')).toBe('confirmed');
});

test('a silenced code stays quiet for as long as it is in view, and others do not', () => {
  const quiet = withSilenced([], 'a', 0);
  const inView = film({ 1500: 'a', 3000: 'a', 3100: 'b' }, quiet);
  expect([certaintyOf(inView, 'a'), certaintyOf(inView, 'b')]).toEqual(['silenced', 'read']);
  expect(certaintyOf(film({ 3000: 'a' }, quiet), 'a')).toBe('read');
});

test('time with the camera off does not end a silence', () => {
  const quiet = afterRestart(withSilenced([], 'a', 0), 60_000);
  expect(certaintyOf(film({ 60_500: 'a' }, quiet), 'a')).toBe('silenced');
});
