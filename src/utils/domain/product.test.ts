import * as v from 'valibot';
import { fieldSchemas, MAX_LENGTH } from './product';

test.each(['name', 'brand', 'note'])('a %s that cannot fit is refused unnormalised', field => {
  const normalize = jest.spyOn(String.prototype, 'normalize');
  const { issues } = v.safeParse(fieldSchemas[field], `a${'\u0301\u0316'.repeat(200_000)}`);
  expect(issues.map(issue => issue.message)).toEqual(['tooLong']);
  expect(normalize).not.toHaveBeenCalled();
  normalize.mockRestore();
});

test('decomposed text is measured once it is composed', () => {
  const note = '각'.repeat(MAX_LENGTH.note);
  expect(v.parse(fieldSchemas.note, note.normalize('NFD'))).toBe(note);
});
