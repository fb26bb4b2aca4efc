import { useEffectEvent, useLayoutEffect } from 'react';
import { onBackButton } from './onBackButton';

/** While the caller is mounted, Android's or the browser's Back calls this and does nothing else. */
export function useBackButton(onBack: () => void): void {
  const handle = useEffectEvent(onBack);
  // Before the paint, or a quick press would close the screen under a sheet that is already showing.
  useLayoutEffect(() => onBackButton(() => handle()), []);
}
