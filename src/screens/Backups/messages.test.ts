import { plainTerms } from '@/utils/domain/backup/restoreTerms';
import { STRINGS } from '@/utils/i18n/strings';
import { problemMessage, questionText, reportOf } from './messages';

const { en, it: italian } = STRINGS;

const asking = (terms, { agreedCount = terms.currentCount ?? 5, sync = 'none' } = {}) =>
  questionText(
    en,
    { name: 'a.zip', productCount: 2, terms: { ...plainTerms(5), ...terms }, agreedCount },
    sync,
  );

test('a field is named in the words of the Editor', () => {
  const problem = { kind: 'invalidProduct', position: 1, name: 'Rose', field: 'categoryKey' };
  expect(problemMessage(en, problem)).toBe('Product 1, “Rose”, has a missing or invalid category.');
  expect(problemMessage(italian, problem)).toContain(`«${italian.editor.category}»`);
});

test('a changed count is the same question with the true count', () => {
  const { message, action } = asking({}, { agreedCount: 4 });
  expect(message).toMatch(/has changed.*5 products.*2 products.*safety backup/);
  expect(action).toBe('Replace collection');
});

test('with the cloud disconnected, a restore says that it will reach her other devices', () => {
  for (const currentCount of [0, 5]) {
    expect(asking({ currentCount }, { sync: 'off' }).message).toContain(
      'reaches your other devices',
    );
  }
});

test('a backup says that it lacks the versions which await her choice', () => {
  const created = { kind: 'created', productCount: 5, missingPhotos: 0, isCaughtUp: true };
  expect(reportOf(en, { ...created, conflicts: 0 }).tone).toBe('good');
  expect(reportOf(en, { ...created, conflicts: 2 }).message).toContain(
    'lacks the replaced versions of 2 products',
  );
});

test('going back is not promised when the safety backup would lack photos', () => {
  const unsavedPhotos = [...'ABCDE'].map(name => ({ id: name, name }));
  const { message, action } = asking({ unsavedPhotos });
  expect(message).toMatch(/“A”, “B”, “C” and 2 more are not on this device.*lost for good/);
  expect(message).not.toContain('safety backup');
  expect(action).toBe('Replace anyway');
});

test('an empty collection is not said to be replaced, and the button keeps its name', () => {
  expect(asking({ currentCount: 0 })).toMatchObject({
    message: 'This adds 2 products to your collection.',
    action: 'Replace collection',
  });
});

test('other devices are mentioned only where there is a cloud', () => {
  expect(asking({}).message).not.toContain('device');
  expect(asking({}, { sync: 'on' }).message).toContain('every device that you sync');
});

describe.each([
  ['is not connected', {}, 'off'],
  ['cannot be read', { isBehindCloud: true }, 'on'],
])('when the cloud %s', (_, terms, sync) => {
  test('she is told first what becomes of changes that could not be fetched', () => {
    expect(asking(terms, { sync }).message).toMatch(
      /edits and deletes made elsewhere are undone.*new to this device/,
    );
  });

  test('a new phone says that her later changes are kept', () => {
    const { message } = asking({ ...terms, currentCount: 0 }, { sync });
    expect(message).toContain('later edits and deletes in your cloud are kept');
    expect(message).not.toMatch(/replaced|undone/);
  });
});

test('a backup that may lack products is no plain success', () => {
  const created = { kind: 'created', productCount: 1, missingPhotos: 0 };
  expect(reportOf(en, { ...created, isCaughtUp: true }).tone).toBe('good');
  expect(reportOf(en, { ...created, isCaughtUp: false })).toEqual({
    tone: 'info',
    message: expect.stringMatching(/may lack recent changes/),
  });
});

test('free space is blamed only when it is the cause', () => {
  const said = failure => reportOf(en, { kind: 'failed', job: 'safety', failure }).message;
  expect(said('noSpace')).toContain('space');
  expect(said('unexpected')).not.toContain('space');
});
