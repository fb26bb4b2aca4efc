import type { RefObject } from 'react';

/** A phone has no focus to move and no Escape key. The browser's twin deals with those. */
export function useSheetInput(_sheet: RefObject<unknown>, _onClose: () => void): void {}
