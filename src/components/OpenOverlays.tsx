import type { ReactElement, ReactNode } from 'react';
import { createContext, useContext, useEffect, useState } from 'react';
import { hideApp } from './a11y/hideApp';

const IsCovered = createContext(false);
const SetCount = createContext<(change: (count: number) => number) => void>(() => {});

/** Whether a sheet or a dialog is open over the caller. */
export const useIsUnderOverlay = (): boolean => useContext(IsCovered);

/** Counts the sheets and dialogs that are open. */
export function OpenOverlays({ children }: { children: ReactNode }): ReactElement {
  const [count, setCount] = useState(0);
  const isCovered = count > 0;
  useEffect(() => (isCovered ? hideApp() : undefined), [isCovered]);
  return (
    <SetCount value={setCount}>
      <IsCovered value={isCovered}>{children}</IsCovered>
    </SetCount>
  );
}

/** Counts as one open overlay for as long as it is mounted. */
export function OnTop({ children }: { children: ReactNode }): ReactElement {
  const setCount = useContext(SetCount);
  useEffect(() => {
    setCount(count => count + 1);
    return () => setCount(count => count - 1);
  }, [setCount]);
  return <IsCovered value={false}>{children}</IsCovered>;
}
