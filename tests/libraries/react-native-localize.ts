import type * as Library from 'react-native-localize';

const BRITISH = { languageTags: ['en-GB'], country: 'GB', uses24HourClock: true };

export const preferences = { ...BRITISH };

beforeEach(() => void Object.assign(preferences, BRITISH));

export const getCountry: typeof Library.getCountry = () => preferences.country;

export const uses24HourClock: typeof Library.uses24HourClock = () => preferences.uses24HourClock;

export const getLocales: typeof Library.getLocales = () =>
  preferences.languageTags.map(languageTag => {
    const [languageCode = '', countryCode = ''] = languageTag.split('-');
    return { languageTag, languageCode, countryCode, isRTL: false };
  });

export const openAppLanguageSettings: typeof Library.openAppLanguageSettings = jest.fn();
