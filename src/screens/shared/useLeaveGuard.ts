import type { NavigationAction } from '@react-navigation/native';
import { usePreventRemove } from '@react-navigation/native';
import { useCallback, useRef, useState } from 'react';
import { useStackNavigation } from './useStackNavigation';

interface Options {
  hasUnsavedWork: boolean;
  /** The work is being saved. It is too late to discard it, so the screen just stays. */
  isSaving: boolean;
  onDiscard: () => void;
}

interface LeaveGuard {
  /** Set while she is being asked. `goOn` and `discard` both take her where she was going. */
  question: { goOn: () => void; discard: () => void; stay: () => void } | null;
  /** Navigates away without asking, once. */
  leave: (navigate: () => void) => void;
}

/** Catches every way out of a screen with unsaved work: Cancel, the back button and the swipe. */
export function useLeaveGuard({ hasUnsavedWork, isSaving, onDiscard }: Options): LeaveGuard {
  const navigation = useStackNavigation();
  const [blocked, setBlocked] = useState<NavigationAction | null>(null);
  const isLeaving = useRef(false);

  usePreventRemove(hasUnsavedWork || isSaving, ({ data: { action } }) => {
    if (isLeaving.current) navigation.dispatch(action);
    else if (!isSaving) setBlocked(action);
  });

  const leave = useCallback((navigate: () => void) => {
    if (isLeaving.current) return;
    isLeaving.current = true;
    setBlocked(null);
    navigate();
  }, []);

  if (!blocked) return { leave, question: null };
  const goOn = () => leave(() => navigation.dispatch(blocked));
  function discard() {
    onDiscard();
    goOn();
  }
  return { leave, question: { goOn, discard, stay: () => setBlocked(null) } };
}
