import fc from 'fast-check';
import { aContent } from '@tests/support/products';
import { CATEGORY_LABELS } from '@/utils/i18n/strings';
import { summaryOf } from '../summary';
import { closeSearchOver } from './closeMatches';
import { withoutNotes } from './noteMatch';
import { searchOver } from './search';

/** Each is a name, or a name with its brand and category. */
const collectionOf = (...rows) =>
  rows.map(row => {
    const [name, brand = 'Kiko', categoryKey = 'other'] = [row].flat();
    return summaryOf(name, aContent({ name, brand, categoryKey }));
  });

function search(products, query) {
  const exact = searchOver(products)(query);
  const close = closeSearchOver(products, CATEGORY_LABELS)(withoutNotes(query), exact);
  const namesOf = found => found.map(({ name }) => name);
  return {
    exact: namesOf(exact),
    close: namesOf(close.products),
    lacked: close.wordsLackedBy(close.products),
  };
}

const SERUMS = ['Night', 'Eye', 'Hair', 'Lash', 'Rose', 'Vitamin C'].map(word => `${word} Serum`);

const shelf = collectionOf(
  'Vitamin E Night Cream',
  ...SERUMS,
  'Super Serum Skin Tint',
  ['Niacinamide 10% + Zinc 1%', 'The Ordinary'],
  ['Moisturising Lotion', 'CeraVe'],
  'Crema mani',
  ['Shea Butter', 'Body Shop'],
  'Hyaluronic Acid',
  ['Sky High', 'Maybelline'],
  'Moisturizer',
  'Hand Wash Refill',
  ['Ballet Slippers', 'Essie', 'nails'],
  ['Cuticle Oil', 'Essie', 'body'],
  'Lipstick 105',
  'Lipstick 10',
  ['Anthelios SPF 30', 'La Roche-Posay', 'sun'],
  ['Libre', 'YSL', 'fragrance'],
  ['Toleriane', 'La Roche-Posay', 'skincare'],
  ['Rossetto', 'Müller'],
  ['Elvive', 'L’Oréal'],
  'Fußcreme',
  '수분 크림',
  '化粧水',
);

test.each([
  ['the ordinary niacinamide serum', 'Niacinamide 10% + Zinc 1%'],
  ['the ordinary niacinamide 30 ml', 'Niacinamide 10% + Zinc 1%'],
  ['the ordinary niacinamide 1 fl oz', 'Niacinamide 10% + Zinc 1%'],
  ['cerave cream', 'Moisturising Lotion'],
  ['hand-wash gel', 'Hand Wash Refill'],
  ['crema per le mani', 'Crema mani'],
  ['the body shop', 'Shea Butter'],
  ['hialuron', 'Hyaluronic Acid'],
  ['maybeli', 'Sky High'],
  ['washes', 'Hand Wash Refill'],
  ['essie nails', 'Ballet Slippers'],
  ['solare', 'Anthelios SPF 30'],
  ['suncare', 'Anthelios SPF 30'],
  ['anthelios fluid spf 3', 'Anthelios SPF 30'],
  ['lash sensational sky high mascara', 'Sky High'],
  ['libre eau de parfum', 'Libre'],
  ['fragrances', 'Libre'],
  ['skincare', 'Toleriane'],
  ['larocheposay spf30 fluid', 'Anthelios SPF 30'],
  ['rossetti', 'Rossetto'],
  ['mueller', 'Rossetto'],
  ['lorael', 'Elvive'],
  ['크럼', '수분 크림'],
  ['敏感肌用化粧水', '化粧水'],
])('%j matches nothing, and is closest to %s', (query, name) => {
  const { exact, close } = search(shelf, query);
  expect([exact, close[0]]).toEqual([[], name]);
});

test('"moisturis" is close to Moisturizer', () => {
  expect(search(collectionOf('Moisturizer'), 'moisturis').close).toEqual(['Moisturizer']);
});

test.each([
  ['moisturising', 'Moisturising lotion', 'Moisturizing cream'],
  ['colour', 'Colour shampoo', 'Color shampoo'],
  ['lipsticks', 'Lipsticks case', 'Lipstick'],
  ['serums', 'Serum Skin Tint', 'Night Serum'],
  ['grey liner', 'Grey liner', 'Gray liner'],
])('%j lists another spelling beside the exact match', (query, exact, close) => {
  expect(search(collectionOf(close, exact), query)).toMatchObject({
    exact: [exact],
    close: [close],
  });
});

test.each([
  ['an exact match', 'velvet matte lipstick', ['Velvet Matte Lipstick'], []],
  ['another spelling', 'velvet matte lipstik', [], ['Velvet Matte Lipstick']],
])('beside %s, products with only most of the words are left out', (_, query, exact, close) => {
  const products = collectionOf('Velvet Matte Gloss', 'Velvet Matte Lipstick');
  expect(search(products, query)).toMatchObject({ exact, close });
});

test('a category is not another spelling, so it adds nothing to an exact match', () => {
  const products = collectionOf(['Pro Filter', 'Fenty', 'makeup'], ['Libre', 'YSL', 'fragrance']);
  expect(search(products, 'pro').close).toEqual([]);
});

test.each([
  ['vitamin c', ['Vitamin C Serum', 'Vitamin E Night Cream']],
  ['lipstick 10', ['Lipstick 10', 'Lipstick 105']],
])('%j lists whole words first', (query, exact) => {
  expect(search(shelf, query)).toMatchObject({ exact, close: [] });
});

test.each([
  ['Retinol 0.2%', 'retinol 2%', ['2%']],
  ['Olia 5.3', 'olia 3', ['3']],
  ['Shampoo 150 ml', 'shampoo 50 ml', ['50']],
  ['Studio Fix NC20', 'studio fix NW20', ['NW20']],
  ['Libre EDP 50ml', 'libre eau de parfum', ['eau', 'de', 'parfum']],
  ['Glycolic toner 7%', 'glycolic acid 7% toning solution', ['acid', 'toning', 'solution']],
  [['AM lotion SPF 30', 'CeraVe'], 'cerave am spf 50', ['50']],
  ['Anthelios SPF 30', 'anthelios SPF50+', ['SPF50+']],
  [['Mascara', 'Maybelline'], 'maybeline', []],
  [['Mascara', 'Maybelline'], 'maybeline mascaras waterproof', ['waterproof']],
  [['Ballet Slippers', 'Essie', 'nails'], 'essie nails', []],
  ['Body Lotion', 'lotion zq ZZZ zq', ['zq', 'ZZZ']],
])('%j is a close match for %j, without %j', (saved, query, lacked) => {
  const close = [[saved].flat()[0]];
  expect(search(collectionOf('Other', saved), query)).toEqual({ exact: [], close, lacked });
});

test.each([
  ['5/3', 'Olia 5.3'],
  ['olia 5-3', 'Olia 5.3'],
  ['7.43', 'Color Touch 7/43'],
  ['igora 6,0', 'Igora 6-0'],
  ['retinol .5', 'Retinol 0.5%'],
])('%j is another way to write the number of %j, and of no other', (query, name) => {
  const products = collectionOf(
    'Olia 6.3',
    'Olia 5.35',
    'Color Touch 7/430',
    'Retinol 0.55%',
    name,
  );
  expect(search(products, query)).toEqual({ exact: [], close: [name], lacked: [] });
});

test('a word that one card or another has is not named as lacking', () => {
  expect(search(shelf, 'cerave essie').lacked).toEqual([]);
});

test('a word of a saved name, typed right, gives a match whatever else is typed', () => {
  const search = closeSearchOver(shelf, CATEGORY_LABELS);
  const words = shelf.flatMap(({ name }) => name.match(/\b[a-z]{3,}\b/gi) ?? []);
  const otherWords = fc.array(fc.stringMatching(/^[a-z0-9]{1,10}$/), { maxLength: 12 });
  fc.assert(
    fc.property(fc.constantFrom(...words), otherWords, (word, others) => {
      const { products } = search(withoutNotes([...others, word].join(' ')), []);
      expect(products).not.toHaveLength(0);
    }),
    { seed: 1, numRuns: 200 },
  );
});

test.each([
  ['every product has', 'cream', Array(300).fill('Cream')],
  ['is inside many others', 'am', ['AM', ...Array(300).fill('Cream')]],
  ['is one digit', '7', ['Koleston 7', 'Koleston 70']],
])('so does a word that %s', (_, word, names) => {
  const { close } = search(collectionOf(...names), `${word} zzzzzz`);
  expect(close[0]).toBe(names[0]);
});

test('a letter or two inside a word are too little for a guess', () => {
  expect(search(shelf, 'zzzzz er a').close).toEqual([]);
});

describe('how like a saved word a typed one must be', () => {
  test.each([
    ['no edit in three letters', 'Oil', 'oyl', false],
    ['one in four', 'Mask', 'mesk', true],
    ['no second in six', 'Velvet', 'valvat', false],
    ['two in seven', 'Shampoo', 'shempou', true],
    ['no third in nine', 'Exfoliant', 'axfuliunt', false],
    ['three in ten', 'Foundation', 'faundetiun', true],
    ['no fourth in thirteen', 'Concentration', 'cuncantretiun', false],
    ['a plural in -es', 'Box', 'boxes', true],
    ['a plural in -ies', 'Lily', 'lilies', true],
    ['no plural of one letter', 'Y', 'yes', false],
    ['a misspelt start of six letters', 'Hyaluronic', 'hialur', true],
    ['but not of five', 'Hyaluronic', 'hialu', false],
    ['nor with two edits', 'Hyaluronic', 'hielur', false],
    ['nor another first letter', 'Hyaluronic', 'kyalur', false],
    ['a misspelt start that lacks a letter', 'Maybelline', 'mayblli', true],
    ['a misspelt start with a letter too many', 'Hyaluronic', 'hyyaluro', true],
    ['no edit of a number', 'Shade 1050', '1060', false],
    ['nor of a word with a digit', 'NC20', 'nw20', false],
    ['nor into one', 'M4sk', 'mask', false],
  ])('%s', (_, name, typed, isClose) => {
    expect(search(collectionOf(name), typed).close).toEqual(isClose ? [name] : []);
  });
});

test.each([
  ['fewer edits', 'shampuo', 'Shampaa', 'Shampoo'],
  ['the same first letter', 'mesk', 'Desk', 'Mask'],
  ['a letter left out, to one added', 'mosse', 'Moss', 'Mousse'],
  ['a whole word, to an unfinished one', 'rose zq', 'Roseway', 'Rose'],
  ['an unfinished word, to a misspelt one', 'rose zq', 'Rise', 'Roseway'],
  ['a misspelt word, to the inside of one', 'rose zq', 'Primrose', 'Rise'],
  ['two edits of a whole word, to one of a start', 'hialuron', 'Hyaluronic', 'Hieloron'],
  ['a name, to a category', 'nails zq', ['Polish', 'Kiko', 'nails'], 'Nails'],
  [
    'three letters that start a word, to three inside one',
    'per balm zq',
    'Super Balm',
    'Perfect Balm',
  ],
  ['a brand, to a name', 'cerave cream', 'Cream', ['Lotion', 'CeraVe']],
  ['a long word, to a short one', 'per balsamo', 'Per', 'Balsamo'],
])('a guess prefers %s', (_, query, worse, better) => {
  expect(search(collectionOf(worse, better), query).close[0]).toBe([better].flat()[0]);
});

test('a rare word counts for more than a common one', () => {
  const products = collectionOf(...Array(20).fill('Day Cream'), 'Cicaplast');
  expect(search(products, 'cicaplast cream').close).toEqual(['Cicaplast']);
});

test('a word that her only product has still counts', () => {
  expect(search(collectionOf('Lotion'), 'lotion zzzzz').close).toEqual(['Lotion']);
  expect(search(collectionOf('Lotion', 'Lotion'), 'lotion zzzzz').close).toHaveLength(2);
});

test('a guess that is much weaker than the best is left out', () => {
  const products = collectionOf(
    'Velvet Matte Gloss',
    'Velvet Matte Lipstick',
    'Velvet Matte Lipsticks',
  );
  expect(search(products, 'velvet matte lipstick zq').close).toEqual([
    'Velvet Matte Lipstick',
    'Velvet Matte Lipsticks',
  ]);
});
