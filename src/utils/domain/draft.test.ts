import { aContent, someFields } from '@tests/support/products';
import { checkDraft, draftOf, newDraft } from './draft';

function check(fields) {
  const draft = newDraft('id', 'reviewed');
  return checkDraft({ ...draft, fields: { ...draft.fields, ...fields } }, 0);
}

test('a blank draft names every required field at once', () => {
  expect(check({}).problems).toEqual({
    name: 'required',
    brand: 'required',
    categoryKey: 'required',
    rating: 'required',
  });
});

test.each([
  ['name', ' \u00a0\u200b', 'required'],
  ['name', 'a'.repeat(121), 'tooLong'],
  ['brand', 'a'.repeat(81), 'tooLong'],
  ['note', 'a'.repeat(2001), 'tooLong'],
  ['barcode', '4006381333932', 'invalid'],
  ['barcode', '1234567890', 'invalid'],
])('a bad %s is flagged (%#)', (field, value, problem) => {
  expect(check({ ...someFields, [field]: value }).problems).toEqual({ [field]: problem });
});

test.each([
  ['name', ` ${'a'.repeat(120)} `],
  ['name', '💄'.repeat(120)],
  ['brand', 'e\u0301'.repeat(80)],
  ['note', '語'.repeat(2000)],
  ['barcode', '  '],
])('a %s at its limit is accepted (%#)', (field, value) => {
  expect(check({ ...someFields, [field]: value }).valid).toBe(true);
});

test('what the Editor does not show is taken from the saved product', () => {
  const saved = aContent({ createdAt: 7, reviewedAt: 8 });
  const draft = draftOf({ ...saved, id: 'id', updatedAt: 9 }, 'reviewed');
  expect(checkDraft(draft, 100).content).toEqual(saved);
});

test('a product to try needs no rating and keeps none', () => {
  expect(check({ ...someFields, status: 'to_try' }).content).toMatchObject({
    rating: null,
    reviewedAt: null,
  });
});
