import { useEffect, useEffectEvent } from 'react';

// Keys further apart than this belong to different codes.
const PAUSE_MS = 2000;
const END_KEYS = ['Enter', 'Tab'];

interface Props {
  /** Only phones need this, since a page hears every key. */
  isExpected: boolean;
  onCode: (text: string) => void;
}

/** Takes a code typed anywhere outside the number field, as a scanner that types would. */
export function KeyboardScanner({ onCode }: Props): null {
  const submit = useEffectEvent(onCode);
  useEffect(() => {
    let typed = '';
    let lastKeyAt = 0;
    function onKey(event: KeyboardEvent) {
      if (event.target instanceof HTMLInputElement) return;
      if (event.timeStamp - lastKeyAt > PAUSE_MS) typed = '';
      lastKeyAt = event.timeStamp;
      if (event.key.length === 1) typed += event.key;
      if (!END_KEYS.includes(event.key) || !/\d/.test(typed)) return;
      // This key ends the code, and must neither press a button nor move the focus.
      event.preventDefault();
      event.stopPropagation();
      submit(typed);
      typed = '';
    }
    document.addEventListener('keydown', onKey, true);
    return () => document.removeEventListener('keydown', onKey, true);
  }, []);
  return null;
}
