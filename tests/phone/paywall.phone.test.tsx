import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { Linking, Platform } from 'react-native';
import { TERMS_URL } from '@/utils/device/ownerSettings';
import { account, approve, emitPurchase, ErrorCode, own } from '../libraries/react-native-iap';
import { mountPhoneApp } from '../support/mountPhoneApp';

const isIos = Platform.OS === 'ios';
const press = async (name, role = 'button') =>
  fireEvent.press(await screen.findByRole(role, { name }));

async function purchaseEndingIn(answer) {
  const requests = account.requests.length;
  account.nextAnswer = answer;
  await press('Purchase');
  await waitFor(() => expect(account.requests).toHaveLength(requests + 1));
  await screen.findByRole('button', { name: 'Purchase', busy: false });
}

test('the Paywall sees a purchase through every setback', async () => {
  await mountPhoneApp();
  await press('More', isIos ? 'button' : 'tab');
  account.trouble.fetchProducts = 'throws';
  await press('Get Premium');
  await screen.findByText(/could not be reached/);
  account.trouble = {};
  await press('Try again');

  expect(await screen.findByRole('radio', { name: /^Annual/ })).toBeChecked();
  expect(screen.getByText(/^About (€1\.50|1,50\s€) a month$/)).toBeOnTheScreen();
  expect(screen.getByText(/^Annual: 14 days free, then 17,99 € a year/)).toBeOnTheScreen();
  expect(screen.getByText(/^To avoid the next charge/)).toHaveTextContent(
    isIos ? /Apple Account/ : /Google Play/,
  );
  expect(screen.queryAllByText(/family/)).toHaveLength(isIos ? 1 : 0);
  expect(screen.queryByText(/Demo store/)).toBeNull();
  Linking.openURL.mockResolvedValue(undefined);
  await press('Terms');
  expect(Linking.openURL).toHaveBeenLastCalledWith(TERMS_URL[Platform.OS]);

  await purchaseEndingIn(ErrorCode.PurchaseError);
  expect(screen.getByText(/did not complete the purchase/)).toBeOnTheScreen();
  await purchaseEndingIn(ErrorCode.UserCancelled);
  expect(screen.queryByText(/did not complete|could not be|waiting/)).toBeNull();
  await purchaseEndingIn('pending');
  expect(screen.getByText(/waiting for approval/)).toBeOnTheScreen();

  await act(async () => emitPurchase(approve('premium_annual')));
  expect(await screen.findByText('Premium, Annual')).toBeOnTheScreen();
  expect(screen.queryByRole('button', { name: 'Purchase' })).toBeNull();
});

test('bought from the Backups row, Premium is confirmed and Backups opens', async () => {
  await mountPhoneApp();
  await press('More', isIos ? 'button' : 'tab');
  await press('Backups');
  await press('Purchase');
  await screen.findByRole('button', { name: 'Create backup' });
  expect(screen.getByText('Premium is yours')).toBeOnTheScreen();
});

test('a subscription that will not renew brings no warning', async () => {
  own('premium_monthly', { renewalInfoIOS: { willAutoRenew: false }, autoRenewingAndroid: false });
  await mountPhoneApp();
  await press('More', isIos ? 'button' : 'tab');
  await press('Switch to Lifetime');
  await screen.findByText('Lifetime: 44,99 € once');
  expect(screen.queryByText(/keeps charging/)).toBeNull();
});

test('a subscriber who buys Lifetime is warned first, and then led to the store to cancel', async () => {
  own('premium_monthly');
  await mountPhoneApp();
  await press('More', isIos ? 'button' : 'tab');
  await screen.findByText(isIos ? /^Renews on / : 'Renews automatically');
  await press('Switch to Lifetime');
  await screen.findByText(/It keeps charging until you cancel it/);
  await press('Purchase');
  await screen.findByText('Lifetime is yours');
  await press('Manage subscription');

  await screen.findByText('Premium, Lifetime');
  expect(account.timesManaged).toBe(isIos ? 1 : 0);
  if (!isIos)
    expect(Linking.openURL).toHaveBeenLastCalledWith(expect.stringMatching(/subscriptions$/));
});
