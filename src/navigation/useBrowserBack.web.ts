import type { NavigationContainerRef } from '@react-navigation/native';
import { useEffect, useState } from 'react';
import { onBackButton } from '@/components/onBackButton.web';
import type { StackRoutes } from './routes';

type Navigation = NavigationContainerRef<StackRoutes>;

/** Gives a screen that is uncovered the focus that it had, unless it has placed the focus itself. */
function restoreFocusOnReturn(navigation: Navigation): () => void {
  // One element for each screen in the stack. Dialogs lie outside the root, so none is recorded.
  const lastFocused: (HTMLElement | undefined)[] = [];
  const root = document.getElementById('root')!;
  const depth = () => navigation.getRootState()?.index ?? 0;
  const remember = (event: FocusEvent) => (lastFocused[depth()] = event.target as HTMLElement);
  root.addEventListener('focusin', remember);

  let previousDepth = 0;
  const stopListening = navigation.addListener('state', () => {
    if (depth() < previousDepth && document.activeElement === document.body) {
      lastFocused[depth()]?.focus({ preventScroll: true });
    }
    previousDepth = depth();
  });

  return () => {
    root.removeEventListener('focusin', remember);
    stopListening();
  };
}

/**
 * The browser's Back closes the top screen once no sheet is open. React Navigation's own linking
 * knows nothing of sheets, and would close the screen under one.
 */
export function useBrowserBack(navigation: Navigation): void {
  const [canGoBack, setCanGoBack] = useState(false);
  useEffect(
    () => navigation.addListener('state', () => setCanGoBack(navigation.canGoBack())),
    [navigation],
  );
  useEffect(
    () => (canGoBack ? onBackButton(() => navigation.goBack(), { isFallback: true }) : undefined),
    [canGoBack, navigation],
  );
  useEffect(() => restoreFocusOnReturn(navigation), [navigation]);
}
