import { aContent } from '@tests/support/products';
import { findAllSameName } from './sameName';
import { summaryOf } from '../summary';

const products = [
  summaryOf('cream', aContent({ name: 'Night cream', brand: 'L’Oréal' })),
  summaryOf('wash', aContent({ name: 'Wash & Go', brand: 'P&G' })),
  summaryOf('soap', aContent({ name: 'Soap ❤️', brand: 'Marks & Spencer' })),
  summaryOf('oil', aContent({ name: 'Vitamin E oil', brand: 'Dolce and Gabbana' })),
  summaryOf('emoji', aContent({ name: '💄', brand: 'Kiko' })),
];

test.each([
  ['new', ' NIGHT-cream ', "l'oreal", 'cream'],
  ['new', 'Nightcream', 'Loreal', 'cream'],
  ['new', 'wash go', 'PG', 'wash'],
  ['new', 'Wash and go', 'P and G', 'wash'],
  ['new', 'Wash e go', 'P&G', 'wash'],
  ['new', 'Soap', 'Marks and Spencer', 'soap'],
  ['new', 'Vitamin E oil', 'Dolce&Gabbana', 'oil'],
  ['new', 'Vitamin oil', 'Dolce&Gabbana', undefined],
  ['new', 'Night', 'L’Oréal', undefined],
  ['new', 'Night cream', 'Nivea', undefined],
  ['new', 'Night cream', '', undefined],
  ['new', '🌸', 'Kiko', undefined],
  ['cream', 'Night cream', 'L’Oréal', undefined],
])('product %s, typed as %p by %p, is pointed to %s', (id, name, brand, found) => {
  expect(findAllSameName(products, { id, name, brand })[0]?.id).toBe(found);
});

test.each([
  ['Peroxide 2.5%', 'Peroxide 25%', false],
  ['Olia 5,3', 'Olia 53', false],
  ['Effaclar Duo+', 'Effaclar Duo', false],
  ['Effaclar Duo +', 'Effaclar Duo', false],
  ['Effaclar Duo(+) gel', 'Effaclar Duo gel', false],
  ['SPF50+ fluid', 'SPF 50 fluid', false],
  ['Peroxide 2.5%', 'peroxide 2,5 %', true],
  ['2.5% peroxide', '2,5 Peroxide', true],
  ['Effaclar Duo+', 'Effaclar Duo (+)', true],
  ['Effaclar Duo+', 'Effaclar Duo Plus', true],
  ['Vitamin C+E', 'Vitamin C + E', true],
  ['Niacinamide + Zinc', 'Niacinamide Zinc', true],
  ['Niacinamide + Zinc', 'Niacinamide and Zinc', true],
])('whether %p and %p are the same name', (one, other, isSame) => {
  const isPointedTo = (name, typed) =>
    findAllSameName([summaryOf('saved', aContent({ name, brand: 'Kiko' }))], {
      id: 'new',
      name: typed,
      brand: 'Kiko',
    }).length > 0;
  expect([isPointedTo(one, other), isPointedTo(other, one)]).toEqual([isSame, isSame]);
});

test('a whole page pasted into a field matches nothing', () => {
  const page = 'night cream loreal '.repeat(10_000);
  expect(findAllSameName(products, { id: 'new', name: page, brand: 'Loreal' })[0]).toBeUndefined();
  expect(
    findAllSameName(products, { id: 'new', name: 'Night cream', brand: page })[0],
  ).toBeUndefined();
});
