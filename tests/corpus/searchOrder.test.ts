import fc from 'fast-check';
import difference from 'lodash/difference';
import overEvery from 'lodash/overEvery';
import overSome from 'lodash/overSome';
import uniq from 'lodash/uniq';
import { selectAllProducts } from '@/store/products/productsSlice';
import { fold } from '@/utils/domain/search/fold';
import { likenessTo } from '@/utils/domain/search/likeness';
import { launchApp } from '../support/testApp';
import { wholeSearchOf } from '../support/wholeSearch';
import { hasWord, liesIn, products, slowSearch, wordsOf } from './plainSearch';

const SIZE = 100;

// Notes and queries are made of long plain words, so that only the order is in question.
const plainWordsIn = ({ name, brand }) =>
  `${name} ${brand}`
    .toLowerCase()
    .split(' ')
    .filter(word => /^[a-z]{5,}$/.test(word));

const usable = products.filter(
  each => each.name.length < 100 && each.brand && plainWordsIn(each).length > 1,
);
const drawn = fc.sample(fc.noBias(fc.constantFrom(...usable)), { seed: 1, numRuns: 2 * SIZE });
const saved = drawn.slice(0, SIZE).map(({ name, brand }, place) => ({
  name,
  brand,
  categoryKey: 'other',
  note: plainWordsIn(drawn[SIZE + place])
    .slice(0, 2)
    .join(' '),
}));

const SLIPS = [
  word => word,
  word => word.replace(/s?$/, 's'),
  word => word.replace(/(?<=...)./, 'q'),
  () => 'zzzzz',
];
const queries = fc.sample(
  fc.constantFrom(...saved).chain(product => {
    const aWord = fc.constantFrom(...plainWordsIn(product), ...product.note.split(' '));
    const typed = fc.tuple(aWord, fc.constantFrom(...SLIPS)).map(([word, slip]) => slip(word));
    return fc.array(typed, { minLength: 1, maxLength: 3 });
  }),
  { seed: 1, numRuns: 400 },
);

// The order, stated slowly. The app says only whether two words are alike.

const isPlural = (typed, word) =>
  [`${word}s`, word.replace(/y$/, 'ies')].includes(typed) || typed.replace(/y$/, 'ies') === word;
const isAlike = (typed, word) => likenessTo(typed)(word) > 0;

const inName = typed => hasWord(liesIn, typed);
const inNameAs =
  (isLike, typed) =>
  ({ name, brand }) =>
    `${name} ${brand}`
      .split(' ')
      .flatMap(written => [fold(written), ...wordsOf(written).flat()])
      .some(word => /^\D+$/.test(word) && isLike(typed, word));
const inNoteAs =
  (how, typed) =>
  ({ note }) =>
    note.split(' ').some(word => word[how](typed) || isPlural(typed, word));

const onlyInNote = typed => product =>
  inNoteAs('includes', typed)(product) && !inName(typed)(product);
const withNote = typed =>
  overSome(inName(typed), inNameAs(isPlural, typed), inNoteAs('includes', typed));
const inAnySpelling = typed =>
  overSome(inName(typed), inNameAs(isAlike, typed), inNoteAs('startsWith', typed));

function slowOrder(words, shelf) {
  const exact = slowSearch(words.join(' '), shelf);
  const inNotes = shelf
    .filter(overEvery(words.map(withNote)))
    .filter(overSome(words.map(onlyInNote)));
  const respelt = difference(shelf.filter(overEvery(words.map(inAnySpelling))), exact, inNotes);
  const isAnswered = exact.length + inNotes.length + respelt.length > 0;
  const withSomeWord = isAnswered ? [] : shelf.filter(overSome(words.map(inAnySpelling)));
  return { exact, inNotes, respelt, withSomeWord };
}

const idsOf = found => found.map(({ id }) => id);

test('names, notes, other spellings and most words follow each other as the plain order says', async () => {
  const app = await launchApp();
  const ids = await app.seed(saved);
  const shelf = app.select(selectAllProducts).map(({ id }) => ({ id, ...saved[ids.indexOf(id)] }));
  const search = wholeSearchOf(app);
  const stepsSeen = new Set();
  for (const words of queries) {
    const steps = slowOrder(words, shelf);
    const found = await search(words.join(' '));
    // The weights choose among those with some of the words, but one at least must be chosen.
    const chosen = steps.withSomeWord.filter(({ id }) => idsOf(found.close).includes(id));
    const close = [...steps.respelt, ...chosen];
    expect({
      words,
      exact: idsOf(found.exact),
      inNotes: idsOf(found.inNotes).sort(),
      close: idsOf(found.close).sort(),
      lacked: found.lacked,
      hasGuess: chosen.length > 0,
    }).toEqual({
      words,
      exact: idsOf(steps.exact),
      inNotes: idsOf(steps.inNotes).sort(),
      close: idsOf(close).sort(),
      lacked: close.length > 0 ? uniq(words).filter(word => !close.some(inAnySpelling(word))) : [],
      hasGuess: chosen.length > 0 || steps.withSomeWord.some(overSome(words.map(inName))),
    });
    Object.keys(steps).forEach(step => steps[step].length > 0 && stepsSeen.add(step));
  }
  expect(stepsSeen.size).toBe(4);
});
