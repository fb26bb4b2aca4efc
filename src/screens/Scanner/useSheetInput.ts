import type { RefObject } from 'react';
import { useEffect } from 'react';
import { BackHandler } from 'react-native';

/** Android's back button closes the sheet, as it would a Modal. */
export function useSheetInput(_sheet: RefObject<unknown>, onClose: () => void): void {
  useEffect(() => {
    const subscription = BackHandler.addEventListener('hardwareBackPress', () => {
      onClose();
      return true;
    });
    return () => subscription.remove();
  }, [onClose]);
}
