import { aContent } from '@tests/support/products';
import { summaryOf } from '../summary';
import { nameSearchOver } from './nameSearch';

const products = [
  { name: 'Velvet Lipstick', barcode: '4006381333931' },
  { name: 'Matte Lipstick', brand: 'L’Oréal', barcode: '0042100005264' },
  { name: 'Rossetto', brand: 'Müller', barcode: '96385074' },
  { name: 'Moisturizer SPF50' },
  { name: 'Sun Oil SPF 50' },
  { name: 'Rose Mask' },
  { name: 'Primrose Musk 400638' },
  { name: 'Lipsticks Case', brand: 'Muji' },
  { name: '수분 크림' },
].map(content => summaryOf(content.name, aContent({ brand: 'Kiko', ...content })));

function search(query, { among = products, isComplete = true } = {}) {
  const { exact, close } = nameSearchOver(among, { isComplete })(query);
  return {
    exact: exact.map(({ name }) => name),
    close: close.map(({ product, meant }) => `${product.name}: ${meant.join(', ')}`),
  };
}

test.each([
  ['rossetti', ['Rossetto: Rossetto']],
  ['moisturiser', ['Moisturizer SPF50: Moisturizer']],
  ['mueller', ['Rossetto: Müller']],
  ['lorael', ['Matte Lipstick: L’Oréal']],
  ['roses', ['Rose Mask: Rose']],
  ['sfp50', ['Moisturizer SPF50: SPF50', 'Sun Oil SPF 50: SPF50']],
  ['크럼', ['수분 크림: 크림']],
  ['mesk', ['Rose Mask: Mask', 'Primrose Musk 400638: Musk']],
  ['lipstcik', ['Velvet Lipstick: Lipstick', 'Matte Lipstick: Lipstick']],
  ['velvte lipstcik', ['Velvet Lipstick: Velvet, Lipstick']],
  ['lipsticks vel', ['Velvet Lipstick: Lipstick']],
])('%j matches nothing, and is closest to %j', (query, close) => {
  expect(search(query)).toEqual({ exact: [], close });
});

test.each([
  ['a word of three letters', 'oyl'],
  ['two edits in six letters', 'valvat'],
  ['three edits in nine', 'russettas'],
  ['a number', 'spf 30'],
  ['a number in a word', 'spf30'],
  ['a long number', '400639'],
  ['one word of two', 'velvte shampoo'],
])('%s is not corrected', (_, query) => {
  expect(search(query)).toEqual({ exact: [], close: [] });
});

test('a plural is close only while no name has it, and exact matches gain no strangers', () => {
  expect(search('lipsticks')).toEqual({ exact: ['Lipsticks Case'], close: [] });
  expect(search('lipsticks', { among: products.slice(0, 1) }).close).toEqual([
    'Velvet Lipstick: Lipstick',
  ]);
});

test('nothing is called close while an exact match may still load', () => {
  expect(search('rossetti', { isComplete: false }).close).toEqual([]);
});

test.each([
  ['4006381333931', ['Velvet Lipstick']],
  ['4 006381 333931', ['Velvet Lipstick']],
  ['333931', ['Velvet Lipstick']],
  ['400638', ['Primrose Musk 400638', 'Velvet Lipstick']],
  ['042100005264', ['Matte Lipstick']],
  ['04252614', ['Matte Lipstick']],
  ['00000096385074', ['Rossetto']],
  ['963', []],
])('the digits %j find %j', (query, exact) => {
  expect(search(query)).toEqual({ exact, close: [] });
});
