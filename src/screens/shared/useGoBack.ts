import { StackActions } from '@react-navigation/native';
import { useCallback } from 'react';
import { useStackNavigation } from './useStackNavigation';

/**
 * Closes this screen and no other, wherever it lies in the stack, and does nothing once it is gone.
 * Without a target the stack would close whichever screen is on top.
 */
export function useGoBack(): () => void {
  const navigation = useStackNavigation();
  return useCallback(
    () => navigation.dispatch(stack => ({ ...StackActions.pop(), target: stack.key })),
    [navigation],
  );
}
