import { screen } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { files } from '@/utils/device/files/files';
import { own } from '../libraries/react-native-iap';
import { CLEAN } from '../support/archives';
import { mountPhoneApp, setAppState } from '../support/mountPhoneApp';
import { press } from '../support/phoneActions';
import { zipOf } from '../support/zip';

const isIos = Platform.OS === 'ios';

test('a file added to the folder while the app was away is listed and restored', async () => {
  own('premium_lifetime');
  await mountPhoneApp();
  await press('More', isIos ? 'button' : 'tab');
  await screen.findByText('Premium, Lifetime', { includeHiddenElements: true });
  await press('Backups');
  await screen.findByText('No backups yet');
  expect(screen.getByText(/deletes the.*export one/)).toHaveTextContent(
    isIos ? /Files/ : /Save to/,
  );

  await setAppState('background');
  await files.writeBytes('backups/From my sister', await zipOf(CLEAN));
  await setAppState('active');

  await screen.findByText(/^Manual backup · 2 products · /);
  expect(screen.queryAllByRole('button', { name: 'Save to…' })).toHaveLength(isIos ? 0 : 1);
  await press('Restore');
  await screen.findByText(
    'This adds 2 products to your collection. Once sync is connected, the restore reaches your other devices too. For products that are new to this device, later edits and deletes in your cloud are kept.',
  );
  await press('Replace collection');
  expect(await screen.findByText('Restored 2 products.')).toBeOnTheScreen();
  expect(screen.queryByText(/^Safety backup/)).toBeNull();
});
