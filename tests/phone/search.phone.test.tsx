import { screen } from '@testing-library/react-native';
import { changeCollection } from '@/store/products/changeCollection';
import { openDatabase } from '@/utils/device/database/openDatabase';
import { createFakeErrorLog } from '../fakes/errors';
import { createPhoneStore, mountPhoneApp } from '../support/mountPhoneApp';
import { press, type } from '../support/phoneActions';
import { aContent } from '../support/products';

async function mountWithProducts(changes) {
  const store = createPhoneStore(changes);
  const edits = [
    { id: 'id1', content: aContent({ name: 'Shampoo', note: 'Made my scalp itch' }) },
    { id: 'id2', content: aContent({ name: 'Itch relief', status: 'to_try' }) },
  ];
  await store.run(changeCollection, ({ edit }) => edit(edits));
  await mountPhoneApp(store);
}

test('a search finds a note, and carries on to the other shelf', async () => {
  await mountWithProducts();
  await type('Search', 'itch');
  expect(
    await screen.findByRole('button', { name: /^Shampoo, .*scalp itch, 4 of 5 stars$/ }),
  ).toBeTruthy();

  await press('Show in To try');
  expect(await screen.findByRole('button', { name: /^Itch relief, / })).toBeTruthy();
  expect(await screen.findByText('1 match in Collection')).toBeTruthy();
});

test('notes that cannot be searched are reported, and not taken for no match', async () => {
  const errors = createFakeErrorLog();
  const broken = new Error('disk I/O error');
  await mountWithProducts({
    errors,
    async openDatabase() {
      const { sql } = await openDatabase();
      return {
        sql: (statement, parameters) =>
          statement.includes('instr(words') ? Promise.reject(broken) : sql(statement, parameters),
      };
    },
  });
  await type('Search', 'scalp');
  expect(await screen.findByText(/^Your notes could not be searched/)).toBeTruthy();
  expect(screen.queryByText('No matches')).toBeNull();
  expect(errors.reported.map(({ error }) => error)).toContain(broken);
});
