import { act, screen } from '@testing-library/react-native';
import { ProductPhoto } from '@/components/ProductPhoto';
import { changeCollection } from '@/store/products/changeCollection';
import { createPhoneStore, mountPhoneApp } from '../support/mountPhoneApp';
import { aContent } from '../support/products';

// Each card draws one photo, so these calls count the cards that render.
jest.mock('@/components/ProductPhoto', () => ({ ProductPhoto: jest.fn(() => null) }));

test('a save renders only the card that changed', async () => {
  const store = createPhoneStore();
  const save = edits => store.run(changeCollection, ({ edit }) => edit(edits, Infinity));
  await save(
    [1, 2, 3, 4].map(n => ({
      id: `id${n}`,
      content: aContent({ name: `Cream ${n}`, createdAt: n }),
    })),
  );
  await mountPhoneApp(store);
  await screen.findByRole('button', { name: /^Cream 1, / });
  ProductPhoto.mockClear();

  await act(() =>
    save([{ id: 'id2', content: aContent({ name: 'Balm', categoryKey: 'sun', createdAt: 2 }) }]),
  );
  await act(() =>
    save([
      { id: 'id5', content: aContent({ name: 'Gloss', categoryKey: 'makeup', createdAt: 5 }) },
    ]),
  );

  expect(ProductPhoto.mock.calls.map(([props]) => props.categoryKey)).toEqual(['sun', 'makeup']);
});
