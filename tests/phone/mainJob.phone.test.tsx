import { act, screen } from '@testing-library/react-native';
import { BackHandler } from 'react-native';
import { databases } from '../libraries/@op-engineering/op-sqlite';
import { preferences } from '../libraries/react-native-localize';
import { showToCamera } from '../libraries/react-native-vision-camera';
import { mountPhoneApp, setAppState } from '../support/mountPhoneApp';
import { draftProduct, press, type } from '../support/phoneActions';

const card = () => screen.findByRole('button', { name: /^Night cream, / });
const database = () => databases.get('beauty-log.sqlite');

test('a saved product is there after a restart, and the camera recognises it', async () => {
  const firstRun = await mountPhoneApp();
  await draftProduct('Night cream');
  await type('Note', 'Too warm');
  await type('Barcode', '0042563008123');
  await press('Save');
  await card();
  await screen.unmount();
  firstRun.stop();

  await mountPhoneApp();
  await press('Scan');
  await screen.findByRole('switch', { name: 'Torch' });
  await act(async () => showToCamera({ type: 'upc-a', value: '042563008123' }));

  expect(await screen.findByText('Buy again')).toBeOnTheScreen();
  expect(screen.getByText('Too warm')).toBeOnTheScreen();
  expect(screen.getByRole('img', { name: '4 of 5 stars' })).toBeOnTheScreen();
});

test('a write that fails shows an error and keeps the draft', async () => {
  await mountPhoneApp();
  await draftProduct('Night cream');
  database().execute('PRAGMA query_only = ON');
  await press('Save');
  expect(await screen.findByText(/^Not saved, but your draft is still here/)).toBeOnTheScreen();

  database().execute('PRAGMA query_only = OFF');
  await press('Save');
  expect(await card()).toBeOnTheScreen();
});

test('a read that fails shows the recovery screen and loses nothing', async () => {
  await mountPhoneApp();
  await draftProduct('Night cream');
  await press('Save');
  await card();

  jest.spyOn(console, 'error').mockImplementationOnce(() => {});
  database().execute('ALTER TABLE versions RENAME TO elsewhere');
  await press(/^Night cream, /);
  expect(await screen.findByText('Your collection’s file is damaged')).toBeOnTheScreen();
  database().execute('ALTER TABLE elsewhere RENAME TO versions');
  await press('Try again');
  expect(await card()).toBeOnTheScreen();
});

test('an error outside rendering shows it too, instead of closing the app', async () => {
  const report = jest.fn();
  ErrorUtils.setGlobalHandler(report);
  await mountPhoneApp();
  await draftProduct('Night cream');
  await press('Save');
  await card();

  const error = new Error('Thrown by a handler');
  await act(async () => ErrorUtils.reportFatalError(error));
  expect(report.mock.calls).toEqual([[error, false]]);
  await press('Try again');
  expect(await card()).toBeOnTheScreen();
});

test('the back button asks before discarding a draft', async () => {
  const subscribe = jest.spyOn(BackHandler, 'addEventListener');
  await mountPhoneApp();
  await draftProduct('Night cream');
  await act(async () => subscribe.mock.calls.some(([, onBack]) => onBack()));
  expect(screen.getByText('Discard changes?')).toBeOnTheScreen();
});

test('a language changed in the settings shows on return', async () => {
  await mountPhoneApp();
  preferences.languageTags = ['it-CH'];
  await setAppState('active');
  expect(screen.getByRole('button', { name: 'Scansiona' })).toBeOnTheScreen();
});
