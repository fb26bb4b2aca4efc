import { render, screen } from '@testing-library/react-native';
import { Text } from 'react-native';
import { Provider } from 'react-redux';
import { preferences } from '@tests/libraries/react-native-localize';
import { createPhoneStore, setAppState } from '@tests/support/mountPhoneApp';
import { useStrings } from '@/utils/i18n/strings';
import { LanguageProvider } from './LanguageProvider';

function Afternoon() {
  return <Text>{useStrings().format.dateTime(new Date(2027, 0, 5, 15, 12).getTime())}</Text>;
}

test('dates follow the region and the clock in the settings, not the language', async () => {
  Object.assign(preferences, { languageTags: ['en-US'], country: 'US', uses24HourClock: false });
  await render(
    <Provider store={createPhoneStore()}>
      <LanguageProvider>
        <Afternoon />
      </LanguageProvider>
    </Provider>,
  );
  expect(screen.getByText('Jan 5, 2027, 3:12 PM')).toBeOnTheScreen();

  Object.assign(preferences, { country: 'IT', uses24HourClock: true });
  await setAppState('active');
  expect(screen.getByText('5 Jan 2027, 15:12')).toBeOnTheScreen();
});
