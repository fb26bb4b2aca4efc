import { aContent } from '@tests/support/products';
import { CATEGORY_LABELS } from '@/utils/i18n/strings';
import { summaryOf } from '../summary';
import { wordsLacked } from './closeMatches';
import { nameSearchOver } from './nameSearch';

/** Each is a name, or a name with its brand and category. */
const collectionOf = (...rows) =>
  rows.map(row => {
    const [name, brand = 'Kiko', categoryKey = 'other', barcode = null] = [row].flat();
    return summaryOf(name, aContent({ name, brand, categoryKey, barcode }));
  });

function search(products, query, isComplete = true) {
  const { exact, close } = nameSearchOver(products, {
    isComplete,
    categoryLabels: CATEGORY_LABELS,
  })(query);
  return { exact: exact.map(({ name }) => name), close: close.map(({ name }) => name) };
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

test('a match that only runs on into part of the next word holds back no close match', () => {
  expect(search(shelf, 'serums')).toEqual({ exact: ['Super Serum Skin Tint'], close: SERUMS });
  expect(search(shelf, 'serumskin').close).toEqual([]);
  expect(search(collectionOf('Lipsticks Case', 'Lipstick'), 'lipsticks').close).toEqual([]);
});

test.each([
  ['vitamin c', ['Vitamin C Serum', 'Vitamin E Night Cream']],
  ['lipstick 10', ['Lipstick 10', 'Lipstick 105']],
])('%j lists whole words first', (query, exact) => {
  expect(search(shelf, query)).toEqual({ exact, close: [] });
});

test.each([
  'spf 50',
  'spf50',
  'anthelios spf 50',
  'anthelios fp50',
  'la roche-posay anthelios SPF50+',
])('SPF 30 is not offered for %j', query =>
  expect(search(shelf, query).close).not.toContain('Anthelios SPF 30'),
);

test.each([
  ['50 spf 200 ml', 'SPF 50', true],
  ['spf 50', '50 SPF 200 ml', true],
  ['spf 50', '30 SPF', false],
  ['spf 10', 'SPF 100', false],
  ['factor 50', 'Factor 15', false],
])('whether %j can be close to %j', (typed, saved, isClose) => {
  const { close } = search(collectionOf(`Soltan ${saved}`), `soltan fluid ${typed}`);
  expect(close).toHaveLength(Number(isClose));
});

test('SPF 30 in a 50 ml tube comes after SPF 50', () => {
  const products = collectionOf('Anthelios SPF 30 50 ml', 'Anthelios SPF50+');
  expect(search(products, 'anthelios spf 50').exact[0]).toBe('Anthelios SPF50+');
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
    ['a slip beside a number', 'SPF50', 'sfp50', true],
    ['but no other number', 'Shade 1050', '1060', false],
  ])('%s', (_, name, typed, isClose) => {
    expect(search(collectionOf(name), typed).close).toEqual(isClose ? [name] : []);
  });

  // With a word that both lack, there is no exact match. The second product wins only by the part.
  test.each([
    ['a start of three letters', 'Balm Velvet', 'vel', true],
    ['but not of two', 'Balm Velvet', 've', false],
    ['four letters inside a word', 'Balm Fußcreme', 'crem', true],
    ['but not three', 'Balm Super', 'per', false],
    ['no part of a number', 'Balm 1050', '105', false],
  ])('%s', (_, name, part, counts) => {
    const { close } = search(collectionOf('Balm', name), `${part} zq balm`);
    expect(close[0]).toBe(counts ? name : 'Balm');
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

test.each([
  ['one word of three is too little', 'Body Lotion', 2, false],
  ['unless it is the whole name', 'Lotion', 5, true],
  ['which is too little in seven', 'Lotion', 6, false],
])('%s', (_, name, otherWords, isClose) => {
  const { close } = search(collectionOf(name), `lotion${' zzzzz'.repeat(otherWords)}`);
  expect(close).toEqual(isClose ? [name] : []);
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

test.each([
  ['The Ordinary niacinamide SERUM', ['SERUM']],
  ['essie nails', []],
  ['cerave essie', []],
  ['hialuron acid', ['hialuron']],
])('the close matches of %j lack %j', (query, lacked) => {
  const { close } = nameSearchOver(shelf, { isComplete: true, categoryLabels: CATEGORY_LABELS })(
    query,
  );
  expect(wordsLacked(close, CATEGORY_LABELS, query)).toEqual(lacked);
});

test('a word that is typed many times over is still one word of a name', () => {
  const name = `${'la '.repeat(30)}rose`;
  expect(search(collectionOf(name), `${'la '.repeat(30)}lily`).close).toEqual([name]);
});

test('nothing is called close while an exact match may still load', () => {
  expect(search(shelf, 'rossetti', false).close).toEqual([]);
});

test.each([
  ['4006381333931', ['Velvet Lipstick']],
  ['4 006381 333931', ['Velvet Lipstick']],
  ['333931', ['Velvet Lipstick']],
  ['400638', ['Musk 400638', 'Velvet Lipstick']],
  ['042100005264', ['Matte Lipstick']],
  ['04252614', ['Matte Lipstick']],
  ['00000096385074', ['Rossetto']],
  ['963', []],
  ['400639', []],
])('the digits %j find %j', (query, exact) => {
  const coded = (name, barcode) => [name, 'Kiko', 'other', barcode];
  const products = collectionOf(
    coded('Velvet Lipstick', '4006381333931'),
    coded('Matte Lipstick', '0042100005264'),
    coded('Rossetto', '96385074'),
    'Musk 400638',
  );
  expect(search(products, query)).toEqual({ exact, close: [] });
});
