import { isoDate, LIMITS, manifestOf, photoEntries, timeOf } from './backup';
import { checkEntryCount, layoutOf } from './backupLayout';

test.each([
  '2026-03-01T00:00:00.000Z',
  '2026-03-01T00:00:00.000123Z',
  '2026-03-01 00:00:00+00',
  '2026-03-01T05:30+0530',
  '2026-02-28T23:00:00-01:00',
  '2026-03-01T00:00:00',
])('%s is read', text => expect(timeOf(text)).toBe(Date.UTC(2026, 2, 1)));

test('a day without a time is noon on this device', () => {
  expect(timeOf('2026-03-01')).toBe(new Date(2026, 2, 1, 12).getTime());
});

test.each([
  '01/03/2026',
  'March 1',
  '2026-02-30',
  '2026-13-01',
  '2026-03-01T25:00Z',
  1772323200,
  null,
])('%s is not guessed at', value => expect(timeOf(value)).toBeNaN());

test('a time past the last date cannot stop a backup', () => {
  expect(timeOf(isoDate(Number.MAX_SAFE_INTEGER))).toBe(8.64e15);
});

test('a manifest stops a restore only by its version', () => {
  expect(manifestOf({ formatVersion: 1, id: 7, kind: 'weekly', productCount: 'many' })).toEqual({
    isNewerFormat: false,
    label: null,
    productCount: null,
  });
  expect(manifestOf({ formatVersion: 1.1 }).isNewerFormat).toBe(true);
  expect(() => manifestOf({ formatVersion: '2' })).toThrow('notJson');
});

const entry = (name, size = 1) => ({ name, size, isEncrypted: false });

test('the limits admit 50,000 products with long notes and photos, zipped again on a Mac', () => {
  const photos = Array.from({ length: 50_000 }, (_, id) => Object.values(photoEntries(id))).flat();
  const entries = [
    entry('products.json', 50_000 * 2700),
    ...photos.flatMap(name => [entry(name, 1e6), entry(`__MACOSX/${name}`)]),
  ];
  expect(layoutOf(entries, 100e9).photosOf('49999').cropped.size).toBe(1e6);
});

test('too many entries are refused', () => {
  expect(() => checkEntryCount(LIMITS.entries)).not.toThrow();
  expect(() => checkEntryCount(LIMITS.entries + 1)).toThrow('tooLarge');
});
