import { act, fireEvent, screen } from '@testing-library/react-native';
import { selectDraft } from '@/store/draft/draftSlice';
import { CategoryField } from '@/screens/Editor/CategoryField';
import { createDevice } from '@/utils/device/createDevice';
import { databases } from '../libraries/@op-engineering/op-sqlite';
import { picker } from '../libraries/react-native-image-picker';
import { createPhoneStore, mountPhoneApp } from '../support/mountPhoneApp';
import { draftProduct, press, type } from '../support/phoneActions';
import { aJpeg } from '../support/pictures';

// The form draws this field once, so its calls count the form's renders.
jest.mock('@/screens/Editor/CategoryField', () => ({
  CategoryField: jest.fn(jest.requireActual('@/screens/Editor/CategoryField').CategoryField),
}));

const database = () => databases.get('beauty-log.sqlite');
const settle = store => act(() => store.services.db.read(async () => {}));

async function startCropping() {
  picker.next = await aJpeg();
  await press('Take photo');
  await screen.findByRole('button', { name: 'Done' });
}

test('closed with Crop open, the app offers the draft and its picture back', async () => {
  const first = await mountPhoneApp();
  await draftProduct('Serum');
  await startCropping();
  await settle(first);
  first.stop();
  await screen.unmount();

  const store = await mountPhoneApp();
  await press('Continue draft');
  await press('Done');
  await screen.findByRole('button', { name: 'Reframe' });
  expect(selectDraft(store.getState()).fields).toMatchObject({
    name: 'Serum',
    rating: 4,
    photo: expect.any(Object),
  });
});

test('closed while a photo is being prepared, the draft says so until she adds it again', async () => {
  const neverRead = { size: 1, read: () => new Promise(() => {}) };
  const pick = async () => ({ kind: 'picked', file: neverRead });
  const first = await mountPhoneApp(
    createPhoneStore({ images: { ...createDevice().images, pick } }),
  );
  await press('Add product');
  await press('Choose from library');
  await settle(first);
  first.stop();
  await screen.unmount();

  await mountPhoneApp();
  await press('Continue draft');
  await screen.findByText(/^The photo was not ready/);
  await startCropping();
  await press('Done');
  await screen.findByRole('button', { name: 'Reframe' });
  expect(screen.queryByText(/^The photo was not ready/)).toBeNull();
});

test('Android may destroy the screens and keep the store, and the draft is still offered', async () => {
  const store = await mountPhoneApp();
  await draftProduct('Serum');
  await startCropping();
  await screen.unmount();

  await mountPhoneApp(store);
  await press('Continue draft');
  expect(await screen.findByRole('button', { name: 'Done' })).toBeOnTheScreen();
});

test('Save does not render the form again', async () => {
  await mountPhoneApp();
  await draftProduct('Serum');
  expect(CategoryField).toHaveBeenCalled();
  CategoryField.mockClear();
  await press('Save');
  await screen.findByText('Saved to Collection');
  expect(CategoryField).not.toHaveBeenCalled();
});

test('Next on Brand opens the categories', async () => {
  await mountPhoneApp();
  await press('Add product');
  await type('Brand', 'Avène');
  await fireEvent(screen.getByLabelText('Brand'), 'submitEditing');
  expect(await screen.findByRole('radio', { name: 'Skincare' })).toBeOnTheScreen();
});

test.each([
  ['database or disk is full', /still here\. This device is out of space/],
  ['undefined is not a function', /still here\. Try again\./],
])('when writing fails with “%s”, the draft and the save each say so', async (message, advice) => {
  await mountPhoneApp();
  jest.spyOn(console, 'error').mockImplementation(() => {});
  for (const table of ['settings', 'products']) {
    database().execute(
      `CREATE TRIGGER fail_${table} BEFORE INSERT ON ${table} BEGIN SELECT RAISE(ABORT, '${message}'); END`,
    );
  }
  await draftProduct('Serum');
  await screen.findByText(/^This draft could not be stored/);
  await press('Save');
  expect(await screen.findByText(advice)).toBeOnTheScreen();
});
