import type { ReactElement, ReactNode } from 'react';
import { useMemo, useSyncExternalStore } from 'react';
import { useDevice } from '@/store/hooks';
import { languageFor, StringsContext, stringsFor } from '@/utils/i18n/strings';

/** The language and the region can change without a restart, so they are read on each return. */
export function LanguageProvider({ children }: { children: ReactNode }): ReactElement {
  const { system } = useDevice();
  const { onActiveChange } = system;
  const language = useSyncExternalStore(onActiveChange, () => languageFor(system.languageTags()));
  const country = useSyncExternalStore(onActiveChange, system.country);
  const uses24HourClock = useSyncExternalStore(onActiveChange, system.uses24HourClock);
  const strings = useMemo(
    () => stringsFor(language, { country, uses24HourClock }),
    [language, country, uses24HourClock],
  );
  return <StringsContext value={strings}>{children}</StringsContext>;
}
