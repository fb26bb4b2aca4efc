import { languageFor, STRINGS, stringsFor } from './strings';

const keysOf = (table, prefix = '') =>
  Object.entries(table).flatMap(([key, value]) =>
    typeof value === 'object'
      ? keysOf(value, `${prefix}${key}.`)
      : `${prefix}${key}: ${typeof value}`,
  );

test('Italian has every English string, and no other', () => {
  expect(keysOf(STRINGS.it).sort()).toEqual(keysOf(STRINGS.en).sort());
});

test.each([
  [['it-CH'], 'it'],
  [['it'], 'it'],
  [['fr-FR'], 'en'],
  [['de-CH', 'it-CH', 'en-US'], 'it'],
  [['en-GB', 'it-IT'], 'en'],
  [[], 'en'],
])('%j gives %s', (tags, language) => expect(languageFor(tags)).toBe(language));

test.each([
  ['en', 'US', false, 'January 5, 2027', 'Jan 5, 2027, 3:12 PM'],
  ['en', 'US', true, 'January 5, 2027', 'Jan 5, 2027, 15:12'],
  ['en', 'GB', true, '5 January 2027', '5 Jan 2027, 15:12'],
  ['en', 'AU', false, '5 January 2027', '5 Jan 2027, 3:12 PM'],
  ['en', 'IT', true, '5 January 2027', '5 Jan 2027, 15:12'],
  ['it', 'IT', true, '5 gennaio 2027', '5 gen 2027, 15:12'],
  ['it', 'US', false, '5 gennaio 2027', '5 gen 2027, 3:12 PM'],
])(
  'dates in %s follow the region %s (24 hours: %s)',
  (language, country, uses24HourClock, ...expected) => {
    const { format } = stringsFor(language, { country, uses24HourClock });
    const time = new Date(2027, 0, 5, 15, 12).getTime();
    expect([format.date(time), format.dateTime(time)]).toEqual(expected);
  },
);

test('sizes and plurals follow the language', () => {
  const { en, it } = STRINGS;
  expect([en.format.size(1_250_000), it.format.size(1_250_000)]).toEqual([
    '1.3\u00a0MB',
    '1,3\u00a0MB',
  ]);
  expect([0, 999, 48_200].map(en.format.size)).toEqual(['0\u00a0B', '999\u00a0B', '48\u00a0kB']);
  expect([1, 10_000].map(it.common.products)).toEqual(['1 prodotto', '10.000 prodotti']);
  expect([1, 4].map(it.common.stars)).toEqual(['1 stella su 5', '4 stelle su 5']);
});
