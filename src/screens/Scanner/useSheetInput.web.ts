import type { RefObject } from 'react';
import { useEffect, useLayoutEffect } from 'react';

/** The sheet takes the focus and Escape closes it, as with a Modal. */
export function useSheetInput(sheet: RefObject<unknown>, onClose: () => void): void {
  useEffect(() => (sheet.current as HTMLElement).focus({ preventScroll: true }), [sheet]);

  // Before the paint, or a quick Escape would miss a sheet that is already showing.
  useLayoutEffect(() => {
    const onKey = (event: KeyboardEvent) => event.key === 'Escape' && onClose();
    document.addEventListener('keydown', onKey);
    return () => document.removeEventListener('keydown', onKey);
  }, [onClose]);

  // A browser gives a tap to what is there when the finger lifts, though it came down on the sheet
  // before this one.
  useEffect(() => {
    const element = sheet.current as HTMLElement;
    const untouched = new AbortController();
    const options = { capture: true, signal: untouched.signal };
    const dropTap = (click: PointerEvent) =>
      click.pointerType === 'touch' && click.stopPropagation();
    element.addEventListener('click', dropTap, options);
    element.addEventListener('pointerdown', () => untouched.abort(), options);
    return () => untouched.abort();
  }, [sheet]);
}
