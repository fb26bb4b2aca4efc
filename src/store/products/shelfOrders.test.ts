import { launchApp } from '@tests/support/testApp';
import { selectOrders, selectShelf } from './productsSlice';
import { chooseOrder } from './shelfOrders';

test('each shelf’s order survives a restart, with the right products first at once', async () => {
  const earlier = await launchApp();
  await earlier.seed(
    Array.from({ length: 100 }, (_, index) => ({ name: `Shade ${index}`, createdAt: index })),
  );
  await earlier.run(chooseOrder, 'reviewed', 'name');

  const app = await earlier.relaunch({ whileLoading: true });
  expect(app.select(selectOrders)).toEqual({ reviewed: 'name', to_try: 'newest' });
  expect(app.select(selectShelf, 'reviewed', 'name')[0].name).toBe('Shade 0');
});

test('an order that cannot be stored still sorts the shelf, and the error is reported', async () => {
  const app = await launchApp();
  await app.settle();
  app.faults.failAt(/INTO settings/);
  await app.run(chooseOrder, 'to_try', 'name');
  expect(app.select(selectOrders).to_try).toBe('name');
  expect(app.errors.reported).toMatchObject([{ where: 'shelf.storeOrder' }]);
});
