import type { ReactElement, ReactNode } from 'react';
import { useSyncExternalStore } from 'react';
import { useDevice } from '@/store/hooks';
import { languageFor, STRINGS, StringsContext } from '@/utils/i18n/strings';

/** Android changes an app's language without restarting it, so it is read again on each return. */
export function LanguageProvider({ children }: { children: ReactNode }): ReactElement {
  const { system } = useDevice();
  const language = useSyncExternalStore(system.onActiveChange, () =>
    languageFor(system.languageTags()),
  );
  return <StringsContext value={STRINGS[language]}>{children}</StringsContext>;
}
