import { screen } from '@testing-library/react-native';
import { Platform, StyleSheet } from 'react-native';
import { mountPhoneApp } from '../support/mountPhoneApp';
import { press } from '../support/phoneActions';

jest.mock('react-native-reanimated', () => ({
  ...jest.requireActual('react-native-reanimated'),
  __esModule: true,
  useReducedMotion: () => true,
}));

function isLaidOut(element) {
  if (!element) return true;
  return StyleSheet.flatten(element.props.style)?.display !== 'none' && isLaidOut(element.parent);
}

// A list that is not laid out measures its cards as nothing, so a restore would mount them all.
test('with Reduce Motion on, Collection stays laid out behind another tab and a screen', async () => {
  await mountPhoneApp();
  const collection = await screen.findByText('Nothing saved yet');

  await press('More', Platform.OS === 'ios' ? 'button' : 'tab');
  await screen.findByRole('button', { name: 'Get Premium' });
  expect(isLaidOut(collection)).toBe(true);

  await press('Get Premium');
  await screen.findByRole('button', { name: 'Close' });
  expect(collection).toBeOnTheScreen();
  expect(isLaidOut(collection)).toBe(true);
});
