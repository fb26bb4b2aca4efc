import { changeCollection } from '@/store/products/changeCollection';
import { createPhoneStore } from '@tests/support/mountPhoneApp';
import { aContent } from '@tests/support/products';

test('300 products are stored at once, also where SQLite has no temporary folder', async () => {
  const store = createPhoneStore({ cloud: null });
  const products = Array.from({ length: 300 }, (_, index) => ({
    id: `product-${index}`,
    content: aContent(),
  }));

  await store.run(changeCollection, ({ restore }) => restore(products));

  const rows = await store.services.db.read(sql => sql('SELECT id FROM products'));
  expect(rows).toHaveLength(300);
});
