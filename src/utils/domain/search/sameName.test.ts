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

test('a whole page pasted into a field matches nothing', () => {
  const page = 'night cream loreal '.repeat(10_000);
  expect(findAllSameName(products, { id: 'new', name: page, brand: 'Loreal' })[0]).toBeUndefined();
  expect(
    findAllSameName(products, { id: 'new', name: 'Night cream', brand: page })[0],
  ).toBeUndefined();
});
