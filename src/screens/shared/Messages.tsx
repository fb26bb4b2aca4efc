import { useIsFocused } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useCallback, useEffect } from 'react';
import { useDispatch } from 'react-redux';
import { MessageBar } from '@/components/MessageBar';
import { useLargeText } from '@/components/theme';
import { useAppSelector, useTask } from '@/store/hooks';
import type { ShownMessage } from '@/store/messages/messagesSlice';
import { messageClosed, selectMessages } from '@/store/messages/messagesSlice';
import { undo } from '@/store/messages/undo';
import { useStrings } from '@/utils/i18n/strings';
import { useStackNavigation } from './useStackNavigation';

const CONFIRMATION_MS = 8000;
// Long enough to reach with a screen reader or a keyboard.
const UNDO_MS = 20_000;

type Saved = Extract<ShownMessage, { kind: 'saved' }>;

/** Closes a message after a time, unless that is null, and returns a way to close it sooner. */
function useClosing(key: number, afterMs: number | null): () => void {
  const dispatch = useDispatch();
  const close = useCallback(() => void dispatch(messageClosed(key)), [dispatch, key]);
  useEffect(() => {
    if (afterMs === null) return undefined;
    const timer = setTimeout(close, afterMs);
    return () => clearTimeout(timer);
  }, [afterMs, close]);
  return close;
}

function Confirmation({ message: { key, id, name, status } }: { message: Saved }) {
  const { messages } = useStrings();
  const navigation = useStackNavigation();
  const close = useClosing(key, CONFIRMATION_MS);

  function view() {
    close();
    navigation.navigate('Detail', { id });
  }

  return (
    <MessageBar
      message={messages.saved[status](name)}
      action={{ label: messages.view, onPress: view }}
      onDismiss={close}
    />
  );
}

function UndoOffer({ message }: { message: Exclude<ShownMessage, Saved> }) {
  const { messages, common } = useStrings();
  const { start, running, failure, result: refusal } = useTask(undo);
  // Closing a delete's offer is what makes it final, so one that she has tried to take up stays.
  const close = useClosing(message.key, running || failure || refusal ? null : UNDO_MS);
  const { name } = message.product;

  function text(): string {
    if (failure) return common.changeFailed(failure);
    if (refusal?.kind === 'duplicate') return messages.duplicate(name, refusal.existing.name);
    if (refusal) return messages.limitReached(name);
    return message.kind === 'deleted'
      ? messages.deleted(name)
      : messages.linked(name, message.barcode);
  }

  return (
    <MessageBar
      message={text()}
      action={{ label: messages.undo, onPress: () => start(message.key) }}
      onDismiss={close}
    />
  );
}

/** The latest messages, on the screen in front. Earlier ones wait their turn, and do not expire. */
export function Messages(): ReactElement | null {
  const messages = useAppSelector(selectMessages);
  const room = useLargeText() ? 1 : 2;
  if (!useIsFocused()) return null;
  return (
    <>
      {messages
        .slice(-room)
        .map(message =>
          message.kind === 'saved' ? (
            <Confirmation key={message.key} message={message} />
          ) : (
            <UndoOffer key={message.key} message={message} />
          ),
        )}
    </>
  );
}
