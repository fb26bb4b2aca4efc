import { aContent } from '@tests/support/products';
import { summaryOf } from '../summary';
import { nameSearchOver } from './nameSearch';

const products = [
  ['Velvet Lipstick', '4006381333931'],
  ['Matte Lipstick', '0042100005264'],
  ['Rossetto', '96385074'],
  ['Musk 400638', null],
].map(([name, barcode]) => summaryOf(name, aContent({ name, barcode })));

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
  expect(nameSearchOver(products)(query).map(({ name }) => name)).toEqual(exact);
});
