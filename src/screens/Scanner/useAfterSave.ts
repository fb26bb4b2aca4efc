import { useEffect, useRef } from 'react';
import { useAppSelector } from '@/store/hooks';
import { selectMessages } from '@/store/messages/messagesSlice';

/** Calls back each time the user saves a product or gives one a barcode, on whichever screen. */
export function useAfterSave(onSave: () => void): void {
  const latest = useAppSelector(state => selectMessages(state).at(-1));
  const lastKey = useRef(latest?.key ?? 0);
  useEffect(() => {
    if (!latest || latest.key <= lastKey.current) return;
    lastKey.current = latest.key;
    if (latest.kind === 'saved' || latest.kind === 'linked') onSave();
  }, [latest, onSave]);
}
