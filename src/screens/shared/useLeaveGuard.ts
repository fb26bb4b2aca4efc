import type { NavigationAction } from '@react-navigation/native';
import { usePreventRemove } from '@react-navigation/native';
import { useRef, useState } from 'react';
import { useStackNavigation } from './useStackNavigation';

interface Options {
  hasUnsavedWork: boolean;
  /** The work is being saved. It is too late to discard it, so the screen just stays. */
  isSaving: boolean;
  onDiscard: () => void;
}

interface LeaveGuard {
  /** Set while the user is being asked. `discard` lets them go where they were going. */
  question: { discard: () => void; stay: () => void } | null;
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

  function leave(navigate: () => void) {
    if (isLeaving.current) return;
    isLeaving.current = true;
    setBlocked(null);
    navigate();
  }

  function discard(action: NavigationAction) {
    onDiscard();
    leave(() => navigation.dispatch(action));
  }

  return {
    leave,
    question: blocked && { discard: () => discard(blocked), stay: () => setBlocked(null) },
  };
}
