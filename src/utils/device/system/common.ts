import { AppState, Linking } from 'react-native';
import { getCountry, getLocales, uses24HourClock } from 'react-native-localize';
import { version } from '../../../../package.json';
import type { System } from './types';

/** The part of the system that works alike on phones and in the browser. */
export const common = {
  appVersion: version,
  languageTags: () => getLocales().map(locale => locale.languageTag),
  country: getCountry,
  uses24HourClock,
  onActiveChange(listener) {
    const subscription = AppState.addEventListener('change', state => listener(state === 'active'));
    return () => subscription.remove();
  },
  openUrl: url => Linking.openURL(url),
} satisfies Partial<System>;
