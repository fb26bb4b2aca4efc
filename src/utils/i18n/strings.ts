import { createContext, useContext } from 'react';
import type { CategoryKey } from '../domain/product';
import { CATEGORY_KEYS } from '../domain/product';
import * as en from './en';
import type { Formats, Region } from './formats';
import { formatsFor } from './formats';
import * as it from './it';

export type Language = 'en' | 'it';
export type Strings = typeof en & { language: Language; format: Formats };

export function stringsFor(language: Language, region: Region): Strings {
  return { ...{ en, it }[language], language, format: formatsFor(language, region) };
}

/** Each language with a default region. Screens get the phone's own from `useStrings`. */
export const STRINGS: Record<Language, Strings> = {
  en: stringsFor('en', { country: 'US', uses24HourClock: false }),
  it: stringsFor('it', { country: 'IT', uses24HourClock: true }),
};

/** Each category's label in both languages, since a pack may be in either, and as in "suncare". */
export const CATEGORY_LABELS = Object.fromEntries(
  CATEGORY_KEYS.map(key => {
    const labels = Object.values(STRINGS).map(({ categories }) => categories[key]);
    return [key, labels.flatMap(label => [label, label.replace(/ /g, '')]).join(' ')];
  }),
) as Record<CategoryKey, string>;

/** The first of the user's languages that the app has, as the phones choose it. Else English. */
export function languageFor(tags: readonly string[]): Language {
  const codes = tags.map(tag => tag.split('-')[0]);
  return codes.find(code => code === 'en' || code === 'it') ?? 'en';
}

export const StringsContext = createContext(STRINGS.en);

export const useStrings = (): Strings => useContext(StringsContext);
