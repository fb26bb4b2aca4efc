import { useEffect, useEffectEvent } from 'react';
import { onBackButton } from './onBackButton';

/** While the caller is mounted, Android's or the browser's Back calls this and does nothing else. */
export function useBackButton(onBack: () => void): void {
  const handle = useEffectEvent(onBack);
  useEffect(() => onBackButton(() => handle()), []);
}
