import { useEffect, useRef } from 'react';
import { useAppSelector } from '@/store/hooks';
import type { Message } from '@/store/messages/messagesSlice';
import { selectMessages } from '@/store/messages/messagesSlice';

type Save = Extract<Message, { kind: 'saved' | 'linked' }>;

/** Calls back each time the user saves a product or links a barcode, on whichever screen. */
export function useAfterSave(onSave: (save: Save) => void): void {
  const latest = useAppSelector(state => selectMessages(state).at(-1));
  const lastKey = useRef(latest?.key ?? 0);
  useEffect(() => {
    if (!latest || latest.key <= lastKey.current) return;
    lastKey.current = latest.key;
    if (latest.kind === 'saved' || latest.kind === 'linked') onSave(latest);
  }, [latest, onSave]);
}
